import {
  keepPreviousData,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
  type UseMutationResult,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';

import { type Expense, type ExpenseFilter, MAINTENANCE_CATEGORIES } from '@/domain/expense';
import { countExpenses, sumPaise } from '@/domain/expenseTotals';
import type { FuelPurchase } from '@/domain/mileage';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import {
  deleteExpense,
  EXPENSE_PAGE_SIZE,
  findExpense,
  type LatestFuels,
  listChallanIds,
  listExpensePage,
  listFuelPurchases,
  listLatestFuels,
  saveExpense,
} from '@/services/database/expenseRepository';
import { listCategoryTotals } from '@/services/database/expenseTotalsRepository';
import { getMonth } from '@/utils/months';

import { useCurrentDate } from './useCurrentDate';
import { useDatabaseMutation } from './useDatabaseMutation';
import { useServices } from './useServices';

export type ExpenseSummary = {
  monthPaise: number;
  monthCount: number;
  totalCount: number;
  /** Service and repair, over all time. */
  maintenancePaise: number;
};

/** The current month and all time, for every vehicle when `vehicleId` is omitted. */
export function useExpenseSummaryQuery(vehicleId?: string): UseQueryResult<ExpenseSummary> {
  const { database } = useServices();
  const month = getMonth(useCurrentDate());
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'expenseSummary', vehicleId, month],
    queryFn: async () => {
      const filter = { vehicleId: vehicleId ?? null, category: null };
      const monthTotals = await listCategoryTotals(database, { ...filter, month });
      const allTotals = await listCategoryTotals(database, { ...filter, month: null });
      return {
        monthPaise: sumPaise(monthTotals),
        monthCount: countExpenses(monthTotals),
        totalCount: countExpenses(allTotals),
        maintenancePaise: sumPaise(
          allTotals.filter((total) => MAINTENANCE_CATEGORIES.includes(total.category)),
        ),
      };
    },
  });
}

export function useExpenseListQuery(filter: ExpenseFilter): UseInfiniteQueryResult<Expense[]> {
  const { database } = useServices();
  return useInfiniteQuery({
    queryKey: [QUERY_SCOPE.device, 'expenseList', filter],
    queryFn: ({ pageParam }) => listExpensePage(database, filter, pageParam),
    initialPageParam: 0,
    getNextPageParam: (lastPage, pages) =>
      lastPage.length === EXPENSE_PAGE_SIZE ? pages.length : undefined,
    select: flattenPages,
    placeholderData: keepPreviousData,
    // A cached list would refetch every page that was ever scrolled to.
    gcTime: 0,
  });
}

/** Read once for each opening of the form, so that the form outlives the expense's deletion. */
export function useEditedExpenseQuery(id: string | undefined): UseQueryResult<Expense | null> {
  const { database } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'expense', id],
    queryFn: () => (id === undefined ? null : findExpense(database, id)),
    staleTime: 'static',
    gcTime: 0,
  });
}

export function useFuelPurchasesQuery(vehicleId: string): UseQueryResult<FuelPurchase[]> {
  const { database } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'fuelPurchases', vehicleId],
    queryFn: () => listFuelPurchases(database, vehicleId),
  });
}

/** Read again for each opening of the form, which takes its initial fuel from the first result. */
export function useLatestFuelsQuery(): UseQueryResult<LatestFuels> {
  const { database } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'latestFuels'],
    queryFn: () => listLatestFuels(database),
    gcTime: 0,
  });
}

/** The ids of the vehicle's challans that are expenses already. */
export function useExpenseChallanIdsQuery(vehicleId: string): UseQueryResult<string[]> {
  const { database } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.device, 'expenseChallanIds', vehicleId],
    queryFn: () => listChallanIds(database, vehicleId),
  });
}

export function useSaveExpenseMutation(): UseMutationResult<void, Error, Expense> {
  return useDatabaseMutation(saveExpense);
}

export function useDeleteExpenseMutation(): UseMutationResult<void, Error, string> {
  return useDatabaseMutation(deleteExpense);
}

function flattenPages({ pages }: { pages: Expense[][] }): Expense[] {
  return pages.flat();
}
