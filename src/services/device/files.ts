export type FilesAdapter = Record<string, never>;

export const phoneFiles: FilesAdapter = {};
