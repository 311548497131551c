import { useState } from 'react';

import type { Expense } from '@/domain/expense';
import { applyExpenseDetails, type ExpenseDetails } from '@/domain/expenseForm';
import type { Vehicle } from '@/domain/vehicle';
import { useDeleteExpenseMutation, useSaveExpenseMutation } from '@/hooks/useExpenses';
import { useServices } from '@/hooks/useServices';
import { playHaptic } from '@/services/device/haptics';
import { savedExpenseStore } from '@/store/savedExpenseStore';
import { showToast } from '@/store/toastStore';

import { useOdometerCheck } from './useOdometerCheck';

type Failure = { title: string; message: string };

const SAVE_FAILURE = {
  title: 'Couldn’t save this expense',
  message: 'What you typed is still here. Try again.',
};
const DELETE_FAILURE = {
  title: 'Couldn’t delete this expense',
  message: 'Nothing was changed. Try again.',
};

type ExpenseActions = {
  /** The expense was saved or deleted. */
  isFinished: boolean;
  failure: Failure | null;
  /** Set while a save waits for `confirmReading` or `dismissWarning`. */
  odometerWarning: string | null;
  submitDetails(details: ExpenseDetails): Promise<void>;
  confirmReading(): Promise<void>;
  dismissWarning(): void;
  deleteExpense(): Promise<void>;
};

/** The writes of the expense form. `savedExpense` is null for a new expense. */
export function useExpenseActions(savedExpense: Expense | null, vehicle: Vehicle): ExpenseActions {
  const { device } = useServices();
  // With one id for the form, a second tap on Save updates the row that the first tap inserted.
  const [newId] = useState(() => device.createId());
  const [isFinished, setIsFinished] = useState(false);
  const [failure, setFailure] = useState<Failure | null>(null);
  const [pending, setPending] = useState<{ expense: Expense; warning: string } | null>(null);
  const saveMutation = useSaveExpenseMutation();
  const deleteMutation = useDeleteExpenseMutation();
  const checkOdometer = useOdometerCheck(vehicle, savedExpense);

  async function runAction(possibleFailure: Failure, action: () => Promise<void>): Promise<void> {
    setFailure(null);
    try {
      await action();
    } catch {
      playHaptic('error');
      setFailure(possibleFailure);
    }
  }

  async function saveExpense(expense: Expense): Promise<void> {
    await saveMutation.mutateAsync(expense);
    savedExpenseStore.setState({ expense });
    playHaptic('success');
    showToast({ kind: 'success', message: 'Expense saved' });
    setIsFinished(true);
  }

  function restoreExpense(expense: Expense): void {
    saveMutation.mutateAsync(expense).catch(() =>
      showToast({
        message: 'Couldn’t bring it back',
        action: { label: 'Try again', onPress: () => restoreExpense(expense) },
      }),
    );
  }

  return {
    isFinished,
    failure,
    odometerWarning: pending?.warning ?? null,
    submitDetails: (details) =>
      runAction(SAVE_FAILURE, async () => {
        const expense = savedExpense
          ? applyExpenseDetails(savedExpense, details)
          : {
              ...details,
              id: newId,
              challanId: null,
              createdAt: new Date(Date.now()).toISOString(),
            };
        const warning = await checkOdometer(expense);
        if (warning) setPending({ expense, warning });
        else await saveExpense(expense);
      }),
    confirmReading: () =>
      runAction(SAVE_FAILURE, async () => {
        setPending(null);
        if (pending) await saveExpense(pending.expense);
      }),
    dismissWarning: () => setPending(null),
    deleteExpense: () =>
      runAction(DELETE_FAILURE, async () => {
        if (!savedExpense) return;
        await deleteMutation.mutateAsync(savedExpense.id);
        showToast({
          message: 'Expense deleted',
          action: { label: 'Undo', onPress: () => restoreExpense(savedExpense) },
        });
        setIsFinished(true);
      }),
  };
}
