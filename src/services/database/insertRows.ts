import type { SqlExecutor, SqlValue } from './database';

/** Keeps a table of up to 65 columns under SQLite's limit of 32,766 parameters a statement. */
const BATCH_ROW_COUNT = 500;

export type ProgressListener = (insertedCount: number) => void;

/** Inserts `rows`, which all have the same keys, in batches: each statement is a native call. */
export async function insertRows(
  executor: SqlExecutor,
  table: string,
  rows: readonly Record<string, SqlValue>[],
  onProgress?: ProgressListener,
): Promise<void> {
  const columns = Object.keys(rows[0] ?? {});
  const placeholders = `(${columns.map(() => '?').join(', ')})`;
  for (let startIndex = 0; startIndex < rows.length; startIndex += BATCH_ROW_COUNT) {
    const batch = rows.slice(startIndex, startIndex + BATCH_ROW_COUNT);
    await executor.execute(
      `INSERT INTO ${table} (${columns.join(', ')}) VALUES ${batch.map(() => placeholders).join(', ')}`,
      batch.flatMap((row) => columns.map((column) => row[column] ?? null)),
    );
    onProgress?.(startIndex + batch.length);
  }
}
