import { standardSchemaResolver } from '@hookform/resolvers/standard-schema';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';

import { SegmentedControl } from '@/components/controls/SegmentedControl';
import { NoVehicleView } from '@/components/expenses/NoVehicleView';
import { StorageErrorView } from '@/components/feedback/QueryStatus';
import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { ScreenScrollView } from '@/components/layout/ScreenScrollView';
import { mileageFormSchema, type MileageFormValues } from '@/domain/mileageForm';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { RootScreenProps } from '@/navigation/types';

import { MileageResultCard } from './MileageResultCard';
import { RecordedMileage } from './RecordedMileage';
import { TypedMileage } from './TypedMileage';

const MODES = [
  { value: 'typed', label: 'Enter distance' },
  { value: 'recorded', label: 'From expenses' },
] as const;
type Mode = (typeof MODES)[number]['value'];

const EMPTY_FORM: MileageFormValues = { fuel: 'petrol', distance: '', quantity: '', price: '' };

export function MileageScreen({ route }: RootScreenProps<'Mileage'>): ReactNode {
  const [vehicleId, setVehicleId] = useState(route.params?.vehicleId);
  const [mode, setMode] = useState<Mode>(vehicleId ? 'recorded' : 'typed');
  // Held here, so that the typed figures survive a look at the other mode.
  const form = useForm({
    resolver: standardSchemaResolver(mileageFormSchema),
    mode: 'onChange',
    defaultValues: EMPTY_FORM,
  });
  const vehiclesQuery = useVehiclesQuery();
  const vehicles = vehiclesQuery.data ?? [];
  const vehicle = vehicles.find(({ id }) => id === vehicleId) ?? vehicles[0];
  const modeControl = (
    <SegmentedControl label="Source" options={MODES} value={mode} onChange={setMode} />
  );

  function renderContent(): ReactNode {
    if (mode === 'typed') return <TypedMileage form={form} modeControl={modeControl} />;
    if (vehicle) {
      return (
        <RecordedMileage
          vehicles={vehicles}
          vehicle={vehicle}
          onSelectVehicle={setVehicleId}
          modeControl={modeControl}
        />
      );
    }
    return (
      <ScreenScrollView>
        <MileageResultCard
          fuel="petrol"
          kmPerUnit={null}
          paisePerKm={null}
          detail={{ label: 'Average', value: null }}
        />
        {modeControl}
        {vehiclesQuery.isError && <StorageErrorView query={vehiclesQuery} />}
        {vehiclesQuery.isSuccess && (
          <NoVehicleView message="Then add two full tanks, and Pahiya works out the mileage." />
        )}
      </ScreenScrollView>
    );
  }

  return (
    <Screen>
      <ScreenHeader title="Mileage" />
      {renderContent()}
    </Screen>
  );
}
