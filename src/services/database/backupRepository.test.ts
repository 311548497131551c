import { userDataArbitrary } from '@dev/testing/expenseArbitraries';
import { buildExpense } from '@dev/testing/expenseFactories';
import { readFixture } from '@dev/testing/readFixture';
import { openTestConnection } from '@dev/testing/sqlConnection';
import fc from 'fast-check';

import { serializeBackup } from '@/domain/backup';
import { parseBackup } from '@/domain/backupReader';

import { readUserData, replaceUserData } from './backupRepository';
import { clearUserData } from './clearUserData';
import type { SqlExecutor } from './database';
import { saveExpense } from './expenseRepository';
import { openUserDatabase } from './openUserDatabase';
import { writePreference } from './preferenceRepository';
import { writeStoryMark } from './storyMarkRepository';
import { saveVehicle } from './vehicleRepository';

const { exportedAt, data: FIXTURE_DATA } = parseBackup(readFixture('backup-v1.json'));

async function openFilledDatabase() {
  const connection = await openTestConnection();
  await connection.execAsync(readFixture('database-v1.sql'));
  return { connection, database: await openUserDatabase(connection) };
}

/** Every row of every table, so that a table that the backup omits fails the comparison. */
async function dumpRows(executor: SqlExecutor) {
  const tables = await executor.query("SELECT name FROM sqlite_schema WHERE type = 'table'");
  const rows = [];
  for (const { name } of tables as { name: string }[]) {
    rows.push(...(await executor.query(`SELECT *, '${name}' FROM ${name} ORDER BY 1, 2`)));
  }
  return rows;
}

test('export then restore reproduces every row, and keeps none of the replaced ones', async () => {
  await fc.assert(
    fc.asyncProperty(userDataArbitrary, async (data) => {
      const source = await openUserDatabase(await openTestConnection());
      for (const vehicle of data.vehicles) await saveVehicle(source, vehicle);
      for (const expense of data.expenses) await saveExpense(source, expense);
      for (const { storyId, readAt, savedAt } of data.storyMarks) {
        await writeStoryMark(source, storyId, 'readAt', readAt);
        await writeStoryMark(source, storyId, 'savedAt', savedAt);
      }
      await writePreference(source, 'settings', data.settings);
      await writePreference(source, 'compareTray', data.compareTray);
      const { database: target } = await openFilledDatabase();

      const text = serializeBackup({ exportedAt, data: await readUserData(source) });
      await replaceUserData(target, parseBackup(text).data);

      expect(await dumpRows(target)).toEqual(await dumpRows(source));
    }),
    { numRuns: 50 },
  );
});

test('a restore that fails at its last write changes nothing', async () => {
  const { database } = await openFilledDatabase();
  await database.executeScript(`
    CREATE TRIGGER failWrite BEFORE INSERT ON preferences WHEN NEW.key = 'compareTray'
    BEGIN SELECT RAISE(ABORT, 'database or disk is full'); END`);
  const expectedRows = await dumpRows(database);

  await expect(replaceUserData(database, { ...FIXTURE_DATA, expenses: [] })).rejects.toThrow();

  expect(await dumpRows(database)).toEqual(expectedRows);
});

test('restoring 20,000 expenses takes 44 write statements', async () => {
  const { connection, database } = await openFilledDatabase();
  const runAsync = jest.spyOn(connection, 'runAsync');
  const expenses = Array.from({ length: 20_000 }, () => buildExpense());

  await replaceUserData(database, { ...FIXTURE_DATA, expenses });

  expect(runAsync).toHaveBeenCalledTimes(44);
  expect(await database.query('SELECT COUNT(*) AS rowCount FROM expenses')).toEqual([
    { rowCount: 20_000 },
  ]);
});

test('a restore reports its progress after each batch of expenses', async () => {
  const { database } = await openFilledDatabase();
  const expenses = Array.from({ length: 1200 }, () => buildExpense());
  const onProgress = jest.fn();

  await replaceUserData(database, { ...FIXTURE_DATA, expenses }, onProgress);

  expect(onProgress.mock.calls).toEqual([[500], [1000], [1200]]);
});

test('clearUserData empties every table', async () => {
  const { database } = await openFilledDatabase();

  await clearUserData(database);

  expect(await dumpRows(database)).toEqual([]);
});

test('clearUserData leaves no deleted text in the file', async () => {
  const { connection, database } = await openFilledDatabase();

  await clearUserData(database);

  expect(Buffer.from(connection.exportFile()).includes('GJ01RX7788')).toBe(false);
});
