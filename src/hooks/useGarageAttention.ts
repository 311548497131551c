import { useMemo } from 'react';

import { type AttentionItems, listAttentionItems } from '@/domain/attention';
import type { GarageVehicle } from '@/domain/vehicle';

import { useCurrentDate } from './useCurrentDate';
import { useStoredLookups } from './useLookup';

export type VehicleAttention = { vehicle: GarageVehicle; items: AttentionItems };

/** Pairs each of `vehicles` with what needs attention. It makes no request. */
export function useGarageAttention(vehicles: GarageVehicle[]): VehicleAttention[] {
  const lookups = useStoredLookups();
  const currentDate = useCurrentDate();
  return useMemo(
    () =>
      vehicles.map((vehicle) => {
        const lookup = lookups.find(({ result }) => result.regNo === vehicle.regNo);
        return { vehicle, items: listAttentionItems(vehicle, lookup, currentDate) };
      }),
    [currentDate, lookups, vehicles],
  );
}
