import { createStore } from 'zustand';

import type { Expense } from '@/domain/expense';

/** The expense that the form saved last. An open list follows it, so that the change is visible. */
export const savedExpenseStore = createStore<{ expense: Expense | null }>(() => ({
  expense: null,
}));
