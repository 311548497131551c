import * as z from 'zod/v3';

import type { SqlExecutor } from './database';

export type PreferenceKey = 'settings' | 'compareTray';

/** Returns the stored fields, which may be fewer than the current release has. */
export async function readPreference(executor: SqlExecutor, key: PreferenceKey): Promise<object> {
  const rows = await executor.query('SELECT value FROM preferences WHERE key = ?', [key]);
  const [row] = z.array(z.object({ value: z.string() })).parse(rows);
  return row ? JSON.parse(row.value) : {};
}

export function writePreference(
  executor: SqlExecutor,
  key: PreferenceKey,
  value: object,
): Promise<void> {
  return executor.execute('INSERT OR REPLACE INTO preferences (key, value) VALUES (?, ?)', [
    key,
    JSON.stringify(value),
  ]);
}
