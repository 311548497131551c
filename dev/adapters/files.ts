import { getDocumentAsync } from 'expo-document-picker';

import type { FilesAdapter } from '@/services/device/files';

/** Downloads a file instead of sharing it, so the app keeps no copy to delete. */
export const browserFiles: FilesAdapter = {
  async shareFile({ name, mimeType, text }) {
    const link = document.createElement('a');
    link.href = URL.createObjectURL(new Blob([text], { type: mimeType }));
    link.download = name;
    link.click();
    URL.revokeObjectURL(link.href);
  },

  async pickFile() {
    const { assets } = await getDocumentAsync({ base64: false });
    const file = assets?.[0]?.file;
    return file ? { sizeBytes: file.size, readText: () => file.text() } : null;
  },

  async deleteExportedFiles() {},
};
