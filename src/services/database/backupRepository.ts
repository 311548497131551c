import * as z from 'zod/v3';

import { storyMarkRowSchema, type UserData } from '@/domain/backup';
import { compareTraySchema, EMPTY_COMPARE_TRAY } from '@/domain/compareTray';
import { DEFAULT_SETTINGS, settingsSchema } from '@/domain/settings';
import { vehicleSchema } from '@/domain/vehicle';

import { deleteUserRows } from './clearUserData';
import type { Database, SqlExecutor } from './database';
import { insertExpenses, listAllExpenses } from './expenseRepository';
import { insertRows, type ProgressListener } from './insertRows';
import { readPreference, writePreference } from './preferenceRepository';

export async function readUserData(executor: SqlExecutor): Promise<UserData> {
  const vehicleRows = await executor.query('SELECT * FROM vehicles ORDER BY rowid');
  const storyMarkRows = await executor.query('SELECT * FROM storyMarks ORDER BY rowid');
  const settings = await readPreference(executor, 'settings');
  const compareTray = await readPreference(executor, 'compareTray');
  return {
    vehicles: z.array(vehicleSchema).parse(vehicleRows),
    expenses: await listAllExpenses(executor),
    storyMarks: z.array(storyMarkRowSchema).parse(storyMarkRows),
    settings: settingsSchema.parse({ ...DEFAULT_SETTINGS, ...settings }),
    compareTray: compareTraySchema.parse({ ...EMPTY_COMPARE_TRAY, ...compareTray }),
  };
}

/** Replaces everything in one transaction, so a failure leaves the previous data. */
export function replaceUserData(
  database: Database,
  data: UserData,
  onExpenseProgress?: ProgressListener,
): Promise<void> {
  return database.runTransaction(async (transaction) => {
    await deleteUserRows(transaction);
    await insertRows(transaction, 'vehicles', data.vehicles);
    await insertExpenses(transaction, data.expenses, onExpenseProgress);
    await insertRows(transaction, 'storyMarks', data.storyMarks);
    await writePreference(transaction, 'settings', data.settings);
    await writePreference(transaction, 'compareTray', data.compareTray);
  });
}
