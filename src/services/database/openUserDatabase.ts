import * as z from 'zod';

import { createDatabase, type Database, type SqlConnection } from './database';
import { MIGRATIONS } from './migrations';

export const USER_DATABASE_NAME = 'pahiya.db';

export class NewerDatabaseError extends Error {
  constructor(storedVersion: number, supportedVersion: number) {
    super(`Database user_version ${storedVersion} is newer than the supported ${supportedVersion}`);
    this.name = 'NewerDatabaseError';
  }
}

/** Enables foreign keys and applies pending migrations. A newer database is left untouched. */
export async function openUserDatabase(
  connection: SqlConnection,
  migrations: readonly string[] = MIGRATIONS,
): Promise<Database> {
  const database = createDatabase(connection);
  const [versionRow] = await database.query('PRAGMA user_version');
  const storedVersion = z.object({ user_version: z.int() }).parse(versionRow).user_version;
  if (storedVersion > migrations.length) {
    throw new NewerDatabaseError(storedVersion, migrations.length);
  }

  // Foreign keys are off on every new connection. secure_delete overwrites deleted rows.
  await database.executeScript('PRAGMA foreign_keys = ON; PRAGMA secure_delete = ON;');

  for (const [index, migration] of migrations.entries()) {
    if (index < storedVersion) continue;
    await database.runTransaction((transaction) =>
      transaction.executeScript(`${migration}; PRAGMA user_version = ${index + 1};`),
    );
  }
  return database;
}
