import { useCallback } from 'react';

import { describeChallanChanges, mergeRegistryRecord } from '@/domain/registrySync';
import type { LookupResult } from '@/services/api/lookupApi';
import { listVehicles } from '@/services/database/vehicleRepository';

import { useServices } from './useServices';
import { useSaveVehicleMutation } from './useVehicles';

type SyncGarage = (
  result: LookupResult,
  previousResult: LookupResult | undefined,
) => Promise<string[]>;

/**
 * Returns a function that updates the saved vehicle with the plate of `result`, and resolves to
 * what changed as short sentences. It rejects when the database cannot be read or written.
 */
export function useGarageSync(): SyncGarage {
  const { database } = useServices();
  const { mutateAsync: saveVehicle } = useSaveVehicleMutation();
  return useCallback(
    async (result, previousResult) => {
      const savedVehicle = (await listVehicles(database)).find(
        (vehicle) => vehicle.regNo === result.regNo,
      );
      if (!savedVehicle) return [];

      const { vehicle, changes } = mergeRegistryRecord(savedVehicle, result);
      if (changes.length > 0) await saveVehicle(vehicle);
      return [...describeChallanChanges(result, previousResult), ...changes];
    },
    [database, saveVehicle],
  );
}
