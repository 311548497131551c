import type { ReactNode } from 'react';

import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { useEditedExpenseQuery } from '@/hooks/useExpenses';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { RootScreenProps } from '@/navigation/types';

import { ExpenseForm } from './ExpenseForm';
import { UnavailableContent } from './UnavailableContent';

export function ExpenseFormScreen({ route }: RootScreenProps<'ExpenseForm'>): ReactNode {
  const { expenseId, vehicleId } = route.params ?? {};
  const vehiclesQuery = useVehiclesQuery();
  const expenseQuery = useEditedExpenseQuery(expenseId);
  const vehicles = vehiclesQuery.data ?? [];
  const expense = expenseQuery.data ?? null;
  const vehicle =
    vehicles.find(({ id }) => id === (expense?.vehicleId ?? vehicleId)) ?? vehicles[0];
  const isExpenseMissing = expenseId !== undefined && expense === null;

  return (
    <Screen>
      {vehicle && !isExpenseMissing ? (
        <ExpenseForm
          key={expenseId}
          expense={expense}
          vehicles={vehicles}
          initialVehicle={vehicle}
        />
      ) : (
        <UnavailableContent
          title={expenseId ? 'Edit expense' : 'Add expense'}
          queries={[vehiclesQuery, expenseQuery]}
          emptyView={
            isExpenseMissing && (
              <StatusView
                icon="receipt-text-remove"
                tone="neutral"
                title="This expense is gone"
                message="It was deleted, or belongs to another phone."
              />
            )
          }
        />
      )}
    </Screen>
  );
}
