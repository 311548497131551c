import * as z from 'zod/v3';

import { createDatabase, type Database, type SqlConnection, type SqlExecutor } from './database';
import { MIGRATIONS } from './migrations';

export const USER_DATABASE_NAME = 'pahiya.db';

export class NewerDatabaseError extends Error {
  constructor(storedVersion: number, supportedVersion: number) {
    super(`Database user_version ${storedVersion} is newer than the supported ${supportedVersion}`);
    this.name = 'NewerDatabaseError';
  }
}

/** Applies pending migrations and enables foreign keys. A newer database is left untouched. */
export async function openUserDatabase(
  connection: SqlConnection,
  migrations: readonly string[] = MIGRATIONS,
): Promise<Database> {
  const database = createDatabase(connection);
  const [versionRow] = await database.query('PRAGMA user_version');
  const storedVersion = z.object({ user_version: z.number().int() }).parse(versionRow).user_version;
  if (storedVersion > migrations.length) {
    throw new NewerDatabaseError(storedVersion, migrations.length);
  }

  await database.executeScript(`
    -- Overwrites deleted rows in the file.
    PRAGMA secure_delete = ON;
    -- Up to 16 MB. A restore of 20,000 expenses changes 8 MB of pages, and with the default of
    -- 2 MB it would write and reread each one many times.
    PRAGMA cache_size = -16384;
  `);

  // With foreign keys on, a migration that rebuilds `vehicles` would delete every expense.
  await database.executeScript('PRAGMA foreign_keys = OFF');
  for (const [index, migration] of migrations.entries()) {
    if (index < storedVersion) continue;
    await database.runTransaction((transaction) =>
      applyMigration(transaction, migration, index + 1),
    );
  }
  await database.executeScript('PRAGMA foreign_keys = ON');
  return database;
}

async function applyMigration(
  transaction: SqlExecutor,
  sql: string,
  version: number,
): Promise<void> {
  await transaction.executeScript(`${sql}; PRAGMA user_version = ${version};`);
  const violations = await transaction.query('PRAGMA foreign_key_check');
  if (violations.length > 0) {
    throw new Error(`Migration ${version} leaves ${violations.length} foreign key violations`);
  }
}
