import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';

import type { ExpenseFilter } from '@/domain/expense';
import { type CategoryTotal, getChartMonths, type MonthlyTotals } from '@/domain/expenseTotals';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import { listCategoryTotals, listExpenseMonths } from '@/services/database/expenseTotalsRepository';
import { shiftMonth } from '@/utils/months';

import { useServices } from './useServices';

export type ExpenseOverview = {
  /** The filter of these figures, which lags the requested filter while the next ones load. */
  filter: ExpenseFilter;
  categoryTotals: CategoryTotal[];
  /** Null when the filter has no month. */
  previousMonth: MonthlyTotals | null;
  chartMonths: MonthlyTotals[];
  /** The months in which the filter's vehicle has an expense of any category. */
  expenseMonths: string[];
};

export function useExpenseOverviewQuery(
  filter: ExpenseFilter,
  currentMonth: string,
): UseQueryResult<ExpenseOverview> {
  const { database } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'expenseOverview', filter, currentMonth],
    queryFn: async () => {
      const readMonth = async (month: string): Promise<MonthlyTotals> => ({
        month,
        categoryTotals: await listCategoryTotals(database, { ...filter, month }),
      });
      const [categoryTotals, previousMonth, chartMonths, expenseMonths] = await Promise.all([
        listCategoryTotals(database, filter),
        filter.month === null ? null : readMonth(shiftMonth(filter.month, -1)),
        Promise.all(getChartMonths(filter.month, currentMonth).map(readMonth)),
        listExpenseMonths(database, filter.vehicleId),
      ]);
      return { filter, categoryTotals, previousMonth, chartMonths, expenseMonths };
    },
    placeholderData: keepPreviousData,
  });
}
