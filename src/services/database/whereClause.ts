import type { SqlValue } from './database';

/** Joins the conditions whose value is not null. Each key is SQL with one `?` for its value. */
export function buildWhereClause(conditions: Record<string, SqlValue>): {
  sql: string;
  parameters: SqlValue[];
} {
  const entries = Object.entries(conditions).filter(([, value]) => value !== null);
  return {
    sql: entries.length > 0 ? `WHERE ${entries.map(([sql]) => sql).join(' AND ')}` : '',
    parameters: entries.map(([, value]) => value),
  };
}
