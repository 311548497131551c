import type { FilesAdapter } from '@/services/device/files';

export function createFakeFiles() {
  return {} satisfies FilesAdapter;
}
