import { useState } from 'react';

import type { Option } from '@/components/controls/option';
import type { PartnerVehicle } from '@/domain/partnerLink';
import { formatRegistrationNumber, parseRegistrationNumber } from '@/domain/registration';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { RootStackParamList } from '@/navigation/types';

const NO_PLATE = 'none';

type PlateCandidate = PartnerVehicle & { id?: string; label: string; isElectric?: boolean };

type PlateChoice = {
  vehicle: PlateCandidate | undefined;
  /** Empty when there is no plate to choose. */
  options: Option<string>[];
  value: string;
  onChange: (value: string) => void;
};

/** Starts from the route's vehicle or plate, and with neither from the first plate in the Garage. */
export function usePlateChoice(params: RootStackParamList['Partners']): PlateChoice {
  const [chosenValue, setChosenValue] = useState<string>();
  const garageVehicles = useVehiclesQuery().data ?? [];
  const candidates: PlateCandidate[] = garageVehicles.flatMap(
    ({ id, regNo, type, nickname, fuel }) =>
      regNo === null ? [] : { id, regNo, type, label: nickname, isElectric: fuel === 'electric' },
  );
  const routePlate = parseRegistrationNumber(params?.regNo ?? '');
  const routeRegNo = routePlate.isValid ? routePlate.regNo : undefined;
  if (routeRegNo && !candidates.some(({ regNo }) => regNo === routeRegNo)) {
    candidates.unshift({ regNo: routeRegNo, label: formatRegistrationNumber(routeRegNo) });
  }

  const hasRouteVehicle = params?.vehicleId !== undefined || params?.regNo !== undefined;
  const initialVehicle = hasRouteVehicle
    ? candidates.find(({ id, regNo }) => regNo === routeRegNo || (id && id === params.vehicleId))
    : candidates[0];
  const vehicle = chosenValue
    ? candidates.find(({ regNo }) => regNo === chosenValue)
    : initialVehicle;

  const options = candidates.map(({ regNo, label }) => ({ value: regNo, label }));
  return {
    vehicle,
    options: options.length > 0 ? [...options, { value: NO_PLATE, label: 'Don’t send' }] : [],
    value: vehicle?.regNo ?? NO_PLATE,
    onChange: setChosenValue,
  };
}
