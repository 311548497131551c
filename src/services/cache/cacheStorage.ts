import type { AsyncStorage } from '@tanstack/query-persist-client-core';
import * as z from 'zod/v3';

import { createDatabase, type Database, type SqlConnection } from '../database/database';

export const CACHE_DATABASE_NAME = 'cache.db';

const entriesSchema = z.array(z.object({ key: z.string(), value: z.string() }));

/** Server responses have their own file, so that they never mix with the user's data. */
export async function openCacheDatabase(connection: SqlConnection): Promise<Database> {
  const database = createDatabase(connection);
  await database.executeScript(`
    PRAGMA secure_delete = ON;
    CREATE TABLE IF NOT EXISTS responses (key TEXT PRIMARY KEY NOT NULL, value TEXT NOT NULL);
  `);
  return database;
}

/** The storage of one query persister; `entries` reads only the keys that start with `prefix`. */
export function createCacheStorage(database: Database, prefix: string): AsyncStorage {
  return {
    getItem: async (key) => {
      const rows = await database.query('SELECT * FROM responses WHERE key = ?', [key]);
      return entriesSchema.parse(rows)[0]?.value;
    },
    setItem: (key, value) =>
      database.execute('INSERT OR REPLACE INTO responses VALUES (?, ?)', [key, value]),
    removeItem: (key) => database.execute('DELETE FROM responses WHERE key = ?', [key]),
    entries: async () => {
      const rows = await database.query('SELECT * FROM responses WHERE key GLOB ?', [`${prefix}*`]);
      return entriesSchema.parse(rows).map(({ key, value }) => [key, value]);
    },
  };
}
