import type { FilesAdapter } from '@/services/device/files';

export const browserFiles: FilesAdapter = {};
