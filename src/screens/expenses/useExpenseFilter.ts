import { useEffect, useState } from 'react';

import type { ExpenseFilter } from '@/domain/expense';
import { adjustFilterToShow } from '@/domain/expenseTotals';
import { savedExpenseStore } from '@/store/savedExpenseStore';

/** The list's filter. It changes by itself only when it would hide an expense that was just saved. */
export function useExpenseFilter(
  initialFilter: ExpenseFilter,
): [ExpenseFilter, (changes: Partial<ExpenseFilter>) => void] {
  const [filter, setFilter] = useState(initialFilter);
  useEffect(
    () =>
      savedExpenseStore.subscribe(({ expense }) => {
        if (expense) setFilter((current) => adjustFilterToShow(current, expense));
      }),
    [],
  );
  return [filter, (changes) => setFilter((current) => ({ ...current, ...changes }))];
}
