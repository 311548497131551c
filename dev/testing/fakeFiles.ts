import type { ExportedFile, FilesAdapter, PickedFile } from '@/services/device/files';

/** `pickFile` answers as if the user cancelled, until a test mocks its result. */
export function createFakeFiles() {
  return {
    shareFile: jest.fn(async (_file: ExportedFile) => {}),
    pickFile: jest.fn(async (): Promise<PickedFile | null> => null),
    deleteExportedFiles: jest.fn(async () => {}),
  } satisfies FilesAdapter;
}
