import type { CurrencyFormat } from '@/utils/currency';
import { getMonth, getMonthDifference, shiftMonth } from '@/utils/months';

import type { Expense, ExpenseCategory, ExpenseFilter } from './expense';

const CHART_MONTH_COUNT = 6;

const MIN_AXIS_RUPEES = 100;
/** Multiples of a power of ten whose halves are round figures too. */
const AXIS_STEPS = [10, 12, 16, 20, 30, 40, 50, 60, 80, 100];
const AXIS_UNITS: Record<CurrencyFormat, [rupees: number, suffix: string][]> = {
  indian: [
    [10_000_000, 'Cr'],
    [100_000, 'L'],
    [1000, 'k'],
  ],
  international: [
    [1_000_000, 'M'],
    [1000, 'k'],
  ],
};

export type CategoryTotal = { category: ExpenseCategory; totalPaise: number; expenseCount: number };
export type MonthlyTotals = { month: string; categoryTotals: CategoryTotal[] };

export function sumPaise(totals: readonly CategoryTotal[]): number {
  return totals.reduce((sum, total) => sum + total.totalPaise, 0);
}

export function countExpenses(totals: readonly CategoryTotal[]): number {
  return totals.reduce((count, total) => count + total.expenseCount, 0);
}

/**
 * The chart's months, oldest first. History is cut into pages that end at `currentMonth`, so that
 * selecting a bar never moves the bars.
 */
export function getChartMonths(selectedMonth: string | null, currentMonth: string): string[] {
  const monthsAgo = getMonthDifference(selectedMonth ?? currentMonth, currentMonth);
  const pageIndex = Math.floor(monthsAgo / CHART_MONTH_COUNT);
  const firstOffset = 1 - (pageIndex + 1) * CHART_MONTH_COUNT;
  return Array.from({ length: CHART_MONTH_COUNT }, (_, index) =>
    shiftMonth(currentMonth, firstOffset + index),
  );
}

/** The smallest round figure, in rupees, that the tallest bar fits under. */
export function getAxisMaximum(tallestPaise: number): number {
  const rupees = Math.max(Math.ceil(tallestPaise / 100), MIN_AXIS_RUPEES);
  const magnitude = 10 ** (String(rupees).length - 2);
  return Math.min(...AXIS_STEPS.map((step) => step * magnitude).filter((value) => value >= rupees));
}

/** "₹500", "₹2.5k", "₹1.5L". */
export function formatAxisLabel(rupees: number, format: CurrencyFormat): string {
  if (rupees === 0) return '0';
  const [unitRupees, suffix] = AXIS_UNITS[format].find(([size]) => rupees >= size) ?? [1, ''];
  return `₹${rupees / unitRupees}${suffix}`;
}

/** Changes only the fields of `filter` that would hide `expense`. */
export function adjustFilterToShow(filter: ExpenseFilter, expense: Expense): ExpenseFilter {
  return {
    vehicleId: filter.vehicleId === null ? null : expense.vehicleId,
    category: filter.category === expense.category ? filter.category : null,
    month: filter.month === null ? null : getMonth(expense.date),
  };
}
