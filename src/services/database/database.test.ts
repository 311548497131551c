import { openTestConnection } from '@dev/testing/sqlConnection';

import { createDatabase, type Database, type SqlExecutor } from './database';

let database: Database;

beforeEach(async () => {
  database = createDatabase(await openTestConnection());
  await database.executeScript('CREATE TABLE items (name TEXT PRIMARY KEY)');
});

const insertItem = (executor: SqlExecutor, name: string) =>
  executor.execute('INSERT INTO items VALUES (?)', [name]);
const listItems = () => database.query('SELECT name FROM items ORDER BY rowid');

async function insertDuplicate(transaction: SqlExecutor) {
  await insertItem(transaction, 'duplicate');
  await insertItem(transaction, 'duplicate');
}

test('a failed transaction writes nothing', async () => {
  await expect(database.runTransaction(insertDuplicate)).rejects.toThrow();

  expect(await listItems()).toEqual([]);
});

test('overlapping transactions commit one after the other', async () => {
  await Promise.all(
    ['a', 'b'].map((prefix) =>
      database.runTransaction(async (transaction) => {
        await insertItem(transaction, `${prefix}1`);
        await insertItem(transaction, `${prefix}2`);
      }),
    ),
  );

  expect(await listItems()).toEqual([
    { name: 'a1' },
    { name: 'a2' },
    { name: 'b1' },
    { name: 'b2' },
  ]);
});

test('a write that overlaps a failed transaction is not rolled back with it', async () => {
  await Promise.allSettled([
    database.runTransaction(insertDuplicate),
    insertItem(database, 'kept'),
  ]);

  expect(await listItems()).toEqual([{ name: 'kept' }]);
});

test('a read that overlaps a transaction does not see its uncommitted rows', async () => {
  const transaction = database.runTransaction(insertDuplicate);

  expect(await listItems()).toEqual([]);
  await expect(transaction).rejects.toThrow();
});
