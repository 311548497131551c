import initSqlJs, { type Database as SqlJsDatabase } from 'sql.js';

import type { SqlConnection } from '@/services/database/database';

const sqlJs = initSqlJs();

export type TestConnection = SqlConnection & {
  /** Returns the database file. As on a restart, this resets the connection's pragmas. */
  exportFile(): Uint8Array;
};

/** A real SQLite engine in memory, with foreign keys off as on a phone. */
export async function openTestConnection(file?: Uint8Array): Promise<TestConnection> {
  const database: SqlJsDatabase = new (await sqlJs).Database(file);
  return {
    execAsync: async (sql) => {
      database.exec(sql);
    },
    runAsync: async (sql, parameters) => database.run(sql, parameters),
    getAllAsync: async (sql, parameters) => {
      const statement = database.prepare(sql, parameters);
      const rows = [];
      while (statement.step()) rows.push(statement.getAsObject());
      statement.free();
      return rows;
    },
    withTransactionAsync: async (task) => {
      database.exec('BEGIN');
      try {
        await task();
        database.exec('COMMIT');
      } catch (error) {
        database.exec('ROLLBACK');
        throw error;
      }
    },
    exportFile: () => database.export(),
  };
}
