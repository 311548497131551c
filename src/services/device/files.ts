import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

export type ExportedFile = { name: string; mimeType: string; text: string };

/** The size is known before the file is read, so that an oversized file is never loaded. */
export type PickedFile = { sizeBytes: number; readText(): Promise<string> };

export type FilesAdapter = {
  /** Opens the share sheet. It resolves whether or not the user chose a destination. */
  shareFile(file: ExportedFile): Promise<void>;
  /** Resolves to null if the user cancels. */
  pickFile(): Promise<PickedFile | null>;
  /** Deletes the app's own copies of the files that `shareFile` wrote. */
  deleteExportedFiles(): Promise<void>;
};

function getExportDirectory(): Directory {
  return new Directory(Paths.cache, 'exports');
}

export const phoneFiles: FilesAdapter = {
  async shareFile({ name, mimeType, text }) {
    // The file outlives the share sheet, because the receiving app may read it later.
    const file = new File(getExportDirectory(), name);
    file.create({ intermediates: true, overwrite: true });
    file.write(text);
    await shareAsync(file.uri, { mimeType });
  },

  async pickFile() {
    // Any type is offered, because messaging apps do not preserve the MIME type of a JSON file.
    const { assets } = await getDocumentAsync({ copyToCacheDirectory: false });
    const asset = assets?.[0];
    if (!asset) return null;
    const file = new File(asset.uri);
    return { sizeBytes: asset.size ?? file.size, readText: () => file.text() };
  },

  async deleteExportedFiles() {
    const directory = getExportDirectory();
    if (directory.exists) directory.delete();
  },
};
