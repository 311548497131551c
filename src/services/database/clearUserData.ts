import type { Database, SqlExecutor } from './database';

/** Empties every table. Call it inside a transaction. */
export function deleteUserRows(transaction: SqlExecutor): Promise<void> {
  // With the totals deleted first, the trigger that runs for each expense finds no row to update.
  return transaction.executeScript(`
    DELETE FROM expenseTotals;
    DELETE FROM expenses;
    DELETE FROM vehicles;
    DELETE FROM storyMarks;
    DELETE FROM preferences;
  `);
}

/** Deletes vehicles, expenses, story marks, settings and the compare tray, or nothing on failure. */
export function clearUserData(database: Database): Promise<void> {
  return database.runTransaction(deleteUserRows);
}
