import * as z from 'zod/v3';

import type { CompareTray } from './compareTray';
import type { Expense } from './expense';
import type { Settings } from './settings';
import type { Vehicle } from './vehicle';

export const BACKUP_FORMAT = 'pahiya-backup';
/** Increase this with any change that an earlier release would misread or drop. */
export const BACKUP_VERSION = 1;
export const MAX_BACKUP_MEGABYTES = 50;
export const MAX_BACKUP_BYTES = MAX_BACKUP_MEGABYTES * 1024 * 1024;

export const storyMarkRowSchema = z.object({
  storyId: z.string().min(1),
  readAt: z.string().datetime().nullable(),
  savedAt: z.string().datetime().nullable(),
});

export type UserData = {
  vehicles: Vehicle[];
  expenses: Expense[];
  storyMarks: z.infer<typeof storyMarkRowSchema>[];
  settings: Settings;
  compareTray: CompareTray;
};

export type Backup = { exportedAt: string; data: UserData };

/** `format` comes first, so that a truncated file is still recognised as a backup. */
export function serializeBackup({ exportedAt, data }: Backup): string {
  return JSON.stringify({ format: BACKUP_FORMAT, version: BACKUP_VERSION, exportedAt, ...data });
}
