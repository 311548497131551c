import type { ReactNode } from 'react';

import { StatusView } from '@/components/feedback/StatusView';
import { Screen } from '@/components/layout/Screen';
import { useEditedExpenseQuery, useLatestFuelsQuery } from '@/hooks/useExpenses';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { RootScreenProps } from '@/navigation/types';

import { ExpenseForm } from './ExpenseForm';
import { UnavailableContent } from './UnavailableContent';

export function ExpenseFormScreen({ route }: RootScreenProps<'ExpenseForm'>): ReactNode {
  const { expenseId, vehicleId, fuel } = route.params ?? {};
  const vehiclesQuery = useVehiclesQuery();
  const expenseQuery = useEditedExpenseQuery(expenseId);
  const latestFuelsQuery = useLatestFuelsQuery();
  const vehicles = vehiclesQuery.data ?? [];
  const expense = expenseQuery.data ?? null;
  const vehicle =
    vehicles.find(({ id }) => id === (expense?.vehicleId ?? vehicleId)) ?? vehicles[0];
  const isExpenseMissing = expenseId !== undefined && expense === null;

  return (
    <Screen>
      {vehicle && latestFuelsQuery.data && !isExpenseMissing ? (
        <ExpenseForm
          key={expenseId}
          expense={expense}
          vehicles={vehicles}
          initialVehicle={vehicle}
          initialFuel={fuel}
          latestFuels={latestFuelsQuery.data}
        />
      ) : (
        <UnavailableContent
          title={expenseId ? 'Edit expense' : 'Add expense'}
          queries={[vehiclesQuery, expenseQuery, latestFuelsQuery]}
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
