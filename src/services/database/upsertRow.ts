import type { SqlExecutor, SqlValue } from './database';

/**
 * Inserts `row`, or updates the row with its id. INSERT OR REPLACE is avoided because it deletes
 * the old row, and with it every row that references it.
 */
export function upsertRow(
  executor: SqlExecutor,
  table: string,
  row: { id: string } & Record<string, SqlValue>,
): Promise<void> {
  const columns = Object.keys(row);
  const placeholders = columns.map(() => '?').join(', ');
  const assignments = columns.map((column) => `${column} = excluded.${column}`).join(', ');
  return executor.execute(
    `INSERT INTO ${table} (${columns.join(', ')}) VALUES (${placeholders})
     ON CONFLICT (id) DO UPDATE SET ${assignments}`,
    Object.values(row),
  );
}
