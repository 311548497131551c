import { type ReactNode, useEffect, useState } from 'react';

import { Screen } from '@/components/layout/Screen';
import { ScreenHeader } from '@/components/layout/ScreenHeader';
import { parseRegistrationNumber } from '@/domain/registration';
import type { GarageVehicle } from '@/domain/vehicle';
import { createVehicleDraft } from '@/domain/vehicleForm';
import { useStoredLookup } from '@/hooks/useLookup';
import { useServices } from '@/hooks/useServices';
import { useVehicle, useVehicleByRegNo, useVehiclesQuery } from '@/hooks/useVehicles';
import type { RootScreenProps } from '@/navigation/types';
import { showToast } from '@/store/toastStore';
import { formatNumber } from '@/utils/numbers';

import { MissingVehicleView } from './MissingVehicleView';
import { VehicleForm } from './VehicleForm';

type Props = RootScreenProps<'VehicleForm'>;

export function VehicleFormScreen(props: Props): ReactNode {
  const { vehicleId } = props.route.params ?? {};
  const isLoaded = useVehiclesQuery().data !== undefined;
  const vehicle = useVehicle(vehicleId);
  return (
    <Screen>
      <ScreenHeader title={vehicleId ? 'Edit vehicle' : 'Add vehicle'} />
      {vehicle && <SavedVehicleForm key={vehicle.id} vehicle={vehicle} {...props} />}
      {!vehicle &&
        (isLoaded && !vehicleId ? <NewVehicleForm {...props} /> : <MissingVehicleView />)}
    </Screen>
  );
}

function SavedVehicleForm({ vehicle, navigation }: Props & { vehicle: GarageVehicle }): ReactNode {
  const { currentOdometerKm, ...initialVehicle } = vehicle;
  const odometerHint =
    currentOdometerKm > vehicle.odometerKm
      ? `Your expenses show ${formatNumber(currentOdometerKm)} km. The highest reading counts.`
      : undefined;
  return (
    <VehicleForm
      initialVehicle={initialVehicle}
      isNew={false}
      odometerHint={odometerHint}
      onSaved={() => {
        showToast({ kind: 'success', message: 'Changes saved' });
        navigation.goBack();
      }}
    />
  );
}

function NewVehicleForm({ navigation, route }: Props): ReactNode {
  const { device } = useServices();
  // The parameter can come from a link, so it may be any text.
  const plate = parseRegistrationNumber(route.params?.regNo ?? '');
  const regNo = plate.isValid ? plate.regNo : undefined;
  const lookup = useStoredLookup(regNo);
  const [draft] = useState(() =>
    createVehicleDraft(
      {
        id: device.createId(),
        createdAt: new Date(Date.now()).toISOString(),
        regNo: regNo ?? null,
      },
      lookup?.result,
    ),
  );
  // Read once: the plate also becomes a saved one when this form saves it.
  const [existingId] = useState(useVehicleByRegNo(regNo)?.id);

  useEffect(() => {
    if (existingId) navigation.replace('VehicleDetail', { vehicleId: existingId });
  }, [existingId, navigation]);
  if (existingId) return null;

  return (
    <VehicleForm
      initialVehicle={draft}
      isNew
      onSaved={() => {
        showToast({ kind: 'success', message: 'Saved to your Garage' });
        if (regNo) navigation.replace('VehicleDetail', { vehicleId: draft.id });
        else navigation.goBack();
      }}
    />
  );
}
