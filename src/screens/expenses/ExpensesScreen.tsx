import type { ReactNode } from 'react';

import { Screen } from '@/components/layout/Screen';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { RootScreenProps } from '@/navigation/types';

import { ExpenseHistory } from './ExpenseHistory';
import { UnavailableContent } from './UnavailableContent';

export function ExpensesScreen({ route }: RootScreenProps<'Expenses'>): ReactNode {
  const vehiclesQuery = useVehiclesQuery();
  const vehicles = vehiclesQuery.data ?? [];
  const initialVehicleId = vehicles.find(({ id }) => id === route.params?.vehicleId)?.id ?? null;
  return (
    <Screen>
      {vehicles.length > 0 ? (
        <ExpenseHistory
          key={initialVehicleId}
          vehicles={vehicles}
          initialVehicleId={initialVehicleId}
        />
      ) : (
        <UnavailableContent title="Expenses" queries={[vehiclesQuery]} />
      )}
    </Screen>
  );
}
