import * as z from 'zod/v3';

import { storyMarkRowSchema } from '@/domain/backup';

import type { SqlExecutor } from './database';

export type StoryMark = z.infer<typeof storyMarkRowSchema>;

/** The most recently saved story comes first. */
export async function listStoryMarks(executor: SqlExecutor): Promise<StoryMark[]> {
  const rows = await executor.query('SELECT * FROM storyMarks ORDER BY savedAt DESC');
  return z.array(storyMarkRowSchema).parse(rows);
}

/** Sets or clears one timestamp of `storyId`, and keeps the other. */
export function writeStoryMark(
  executor: SqlExecutor,
  storyId: string,
  column: 'readAt' | 'savedAt',
  timestamp: string | null,
): Promise<void> {
  return executor.execute(
    `INSERT INTO storyMarks (storyId, ${column}) VALUES (?, ?)
     ON CONFLICT (storyId) DO UPDATE SET ${column} = excluded.${column}`,
    [storyId, timestamp],
  );
}
