import { readFixture } from '@dev/testing/readFixture';
import { openTestConnection } from '@dev/testing/sqlConnection';

import { parseBackup } from '@/domain/backupReader';

import { readUserData } from './backupRepository';
import type { SqlExecutor } from './database';
import { listCategoryTotals } from './expenseTotalsRepository';
import { MIGRATIONS } from './migrations';
import { NewerDatabaseError, openUserDatabase } from './openUserDatabase';

/** Fails until a new migration has its own fixture. */
const VERSIONS = MIGRATIONS.map((_, index) => index + 1);

async function openFixture(version: number) {
  const connection = await openTestConnection();
  await connection.execAsync(readFixture(`database-v${version}.sql`));
  return connection;
}

async function readSchema(executor: SqlExecutor) {
  const rows = await executor.query('SELECT name, sql FROM sqlite_schema ORDER BY name');
  return (rows as { name: string; sql: string | null }[]).map(
    ({ name, sql }) => `${name}: ${sql?.replace(/\s+/g, ' ')}`,
  );
}

describe.each(VERSIONS)('the frozen version %s database', (version) => {
  test('migrates to the schema of a new installation', async () => {
    const migratedDatabase = await openUserDatabase(await openFixture(version));
    const newDatabase = await openUserDatabase(await openTestConnection());

    expect(await readSchema(migratedDatabase)).toEqual(await readSchema(newDatabase));
  });

  test('keeps its data', async () => {
    const database = await openUserDatabase(await openFixture(version));

    expect(await readUserData(database)).toEqual(parseBackup(readFixture('backup-v1.json')).data);
  });

  test('keeps its totals', async () => {
    const database = await openUserDatabase(await openFixture(version));
    const filter = { vehicleId: null, category: null, month: '2027-01' };

    expect(await listCategoryTotals(database, filter)).toEqual([
      { category: 'service', totalPaise: 125_050, expenseCount: 1 },
      { category: 'fuel', totalPaise: 72_300, expenseCount: 1 },
    ]);
  });
});

test('a database from a newer version is rejected, and its file is unchanged', async () => {
  const connection = await openFixture(1);
  await connection.execAsync('PRAGMA user_version = 99');
  const file = connection.exportFile();

  await expect(openUserDatabase(connection)).rejects.toThrow(NewerDatabaseError);
  expect(Buffer.compare(connection.exportFile(), file)).toBe(0);
});

test('only the pending migrations run', async () => {
  const connection = await openTestConnection();
  const migrations = ['CREATE TABLE log (version)', 'INSERT INTO log VALUES (2)'];
  await openUserDatabase(connection, migrations);

  const database = await openUserDatabase(connection, [
    ...migrations,
    'INSERT INTO log VALUES (3)',
  ]);

  expect(await database.query('SELECT * FROM log')).toEqual([{ version: 2 }, { version: 3 }]);
});

test.each([
  ['fails', 'DELETE FROM expenses; DELETE FROM missingTable'],
  ['leaves expenses without a vehicle', 'DELETE FROM vehicles'],
])('a migration that %s keeps the previous version and its rows', async (_name, migration) => {
  const connection = await openFixture(1);

  await expect(
    openUserDatabase(connection, [...MIGRATIONS.slice(0, 1), migration]),
  ).rejects.toThrow();

  const sql = 'SELECT user_version, COUNT(*) AS rowCount FROM pragma_user_version, expenses';
  expect(await connection.getAllAsync(sql, [])).toEqual([{ user_version: 1, rowCount: 4 }]);
});

test('a migration that rebuilds the vehicles table keeps the expenses', async () => {
  const migration = `
    CREATE TABLE newVehicles (id TEXT PRIMARY KEY NOT NULL);
    INSERT INTO newVehicles SELECT id FROM vehicles;
    DROP TABLE vehicles;
    ALTER TABLE newVehicles RENAME TO vehicles`;

  const database = await openUserDatabase(await openFixture(1), [
    ...MIGRATIONS.slice(0, 1),
    migration,
  ]);

  expect(await database.query('SELECT id FROM expenses')).toHaveLength(4);
});
