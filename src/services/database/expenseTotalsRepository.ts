import * as z from 'zod/v3';

import { EXPENSE_CATEGORIES, type ExpenseFilter } from '@/domain/expense';
import type { CategoryTotal } from '@/domain/expenseTotals';

import type { SqlExecutor } from './database';
import { buildWhereClause } from './whereClause';

const categoryTotalsSchema = z.array(
  z.object({
    category: z.enum(EXPENSE_CATEGORIES),
    totalPaise: z.number().int(),
    expenseCount: z.number().int(),
  }),
);
const monthsSchema = z.array(z.object({ month: z.string() }).transform((row) => row.month));

/** Largest first. */
export async function listCategoryTotals(
  executor: SqlExecutor,
  filter: ExpenseFilter,
): Promise<CategoryTotal[]> {
  const where = buildWhereClause({
    'month = ?': filter.month,
    'vehicleId = ?': filter.vehicleId,
    'category = ?': filter.category,
  });
  const rows = await executor.query(
    `SELECT category, SUM(totalPaise) AS totalPaise, SUM(expenseCount) AS expenseCount
     FROM expenseTotals ${where.sql} GROUP BY category ORDER BY 2 DESC, category`,
    where.parameters,
  );
  return categoryTotalsSchema.parse(rows);
}

/** The months that have an expense, of any vehicle when `vehicleId` is null. */
export async function listExpenseMonths(
  executor: SqlExecutor,
  vehicleId: string | null,
): Promise<string[]> {
  const where = buildWhereClause({ 'vehicleId = ?': vehicleId });
  const rows = await executor.query(
    `SELECT DISTINCT month FROM expenseTotals ${where.sql}`,
    where.parameters,
  );
  return monthsSchema.parse(rows);
}
