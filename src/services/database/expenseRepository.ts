import * as z from 'zod/v3';

import { type Expense, type ExpenseFilter, expenseSchema } from '@/domain/expense';
import type { FuelPurchase } from '@/domain/mileage';
import { shiftMonth } from '@/utils/months';

import type { SqlExecutor, SqlValue } from './database';
import { insertRows, type ProgressListener } from './insertRows';
import { upsertRow } from './upsertRow';
import { buildWhereClause } from './whereClause';

export const EXPENSE_PAGE_SIZE = 30;

const sqlBooleanSchema = z.union([z.literal(0), z.literal(1)]).transform(Boolean);
const expenseRowSchema = expenseSchema.extend({
  isFullTank: sqlBooleanSchema,
  hasMissedPreviousFill: sqlBooleanSchema,
});
const expenseRowsSchema = z.array(expenseRowSchema);
const fuelPurchaseRowsSchema = z.array(
  expenseRowSchema.pick({
    date: true,
    amountPaise: true,
    odometerKm: true,
    quantity: true,
    fuel: true,
    isFullTank: true,
    hasMissedPreviousFill: true,
  }),
);
const latestFuelRowsSchema = z.array(expenseSchema.pick({ id: true, fuel: true }));

export type LatestFuels = Record<string, Expense['fuel']>;

/** Newest first. */
export async function listExpensePage(
  executor: SqlExecutor,
  filter: ExpenseFilter,
  pageIndex: number,
): Promise<Expense[]> {
  const where = buildWhereClause({
    'vehicleId = ?': filter.vehicleId,
    'category = ?': filter.category,
    'date >= ?': filter.month && `${filter.month}-01`,
    'date < ?': filter.month && `${shiftMonth(filter.month, 1)}-01`,
  });
  const rows = await executor.query(
    `SELECT * FROM expenses ${where.sql}
     ORDER BY date DESC, createdAt DESC, rowid DESC LIMIT ? OFFSET ?`,
    [...where.parameters, EXPENSE_PAGE_SIZE, pageIndex * EXPENSE_PAGE_SIZE],
  );
  return expenseRowsSchema.parse(rows);
}

/** Oldest first. */
export async function listAllExpenses(executor: SqlExecutor): Promise<Expense[]> {
  const rows = await executor.query('SELECT * FROM expenses ORDER BY date, createdAt, rowid');
  return expenseRowsSchema.parse(rows);
}

export async function findExpense(executor: SqlExecutor, id: string): Promise<Expense | null> {
  const rows = await executor.query('SELECT * FROM expenses WHERE id = ?', [id]);
  return expenseRowsSchema.parse(rows)[0] ?? null;
}

export async function listFuelPurchases(
  executor: SqlExecutor,
  vehicleId: string,
): Promise<FuelPurchase[]> {
  const rows = await executor.query(
    `SELECT date, amountPaise, odometerKm, quantity, fuel, isFullTank, hasMissedPreviousFill
     FROM expenses WHERE vehicleId = ? AND category = 'fuel'`,
    [vehicleId],
  );
  return fuelPurchaseRowsSchema.parse(rows);
}

/** The fuel of each vehicle's newest fill, by vehicle id. */
export async function listLatestFuels(executor: SqlExecutor): Promise<LatestFuels> {
  const rows = await executor.query(`
    SELECT id, (
      SELECT fuel FROM expenses WHERE vehicleId = vehicles.id AND category = 'fuel'
      ORDER BY date DESC, createdAt DESC LIMIT 1
    ) AS fuel
    FROM vehicles
  `);
  return Object.fromEntries(latestFuelRowsSchema.parse(rows).map(({ id, fuel }) => [id, fuel]));
}

export async function listChallanIds(executor: SqlExecutor, vehicleId: string): Promise<string[]> {
  const rows = await executor.query(
    'SELECT challanId FROM expenses WHERE vehicleId = ? AND challanId IS NOT NULL',
    [vehicleId],
  );
  return z.array(z.object({ challanId: z.string() }).transform((row) => row.challanId)).parse(rows);
}

/**
 * Finds another expense of the vehicle whose reading contradicts that of `expense`: a higher one
 * before it, or a lower one after it. One day's expenses are in the order of their creation. Of
 * several, it returns the highest reading.
 */
export async function findConflictingExpense(
  executor: SqlExecutor,
  expense: Expense,
): Promise<Expense | null> {
  const { vehicleId, id, odometerKm, date, createdAt } = expense;
  const rows = await executor.query(
    `SELECT * FROM expenses
     WHERE vehicleId = ? AND id <> ?
       AND CASE WHEN (date, createdAt) <= (?, ?) THEN odometerKm > ? ELSE odometerKm < ? END
     ORDER BY odometerKm DESC LIMIT 1`,
    [vehicleId, id, date, createdAt, odometerKm, odometerKm],
  );
  return expenseRowsSchema.parse(rows)[0] ?? null;
}

export async function saveExpense(executor: SqlExecutor, expense: Expense): Promise<void> {
  await upsertRow(executor, 'expenses', toRow(expenseSchema.parse(expense)));
}

/** `expenses` must be valid and new. */
export function insertExpenses(
  executor: SqlExecutor,
  expenses: readonly Expense[],
  onProgress?: ProgressListener,
): Promise<void> {
  return insertRows(executor, 'expenses', expenses.map(toRow), onProgress);
}

export function deleteExpense(executor: SqlExecutor, id: string): Promise<void> {
  return executor.execute('DELETE FROM expenses WHERE id = ?', [id]);
}

function toRow(expense: Expense): { id: string } & Record<string, SqlValue> {
  return {
    ...expense,
    isFullTank: Number(expense.isFullTank),
    hasMissedPreviousFill: Number(expense.hasMissedPreviousFill),
  };
}
