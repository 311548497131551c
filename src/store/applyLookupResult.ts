import { describeChallanChanges, mergeRegistryRecord } from '@/domain/registrySync';
import type { LookupResult } from '@/services/api/lookupApi';
import { listStoredLookups } from '@/services/cache/storedLookups';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import { listVehicles, saveVehicle } from '@/services/database/vehicleRepository';

import type { AppServices } from './appServices';

/** Results of Garage vehicles are kept beyond this count. */
const MAX_RECENT_LOOKUPS = 20;

/**
 * Runs before a fresh `result` enters the cache. Updates the Garage vehicle with its plate, drops
 * the oldest recent lookups, and resolves to what changed for that vehicle as short sentences.
 */
export async function applyLookupResult(
  { cache, database }: AppServices,
  result: LookupResult,
): Promise<string[]> {
  const storedResults = listStoredLookups(cache.queryClient).map((lookup) => lookup.result);
  const previousResult = storedResults.find(({ regNo }) => regNo === result.regNo);
  const vehicles = await listVehicles(database);
  const savedVehicle = vehicles.find(({ regNo }) => regNo === result.regNo);
  if (!savedVehicle) {
    const otherRecentRegNos = storedResults
      .map(({ regNo }) => regNo)
      .filter((regNo) => regNo !== result.regNo)
      .filter((regNo) => !vehicles.some((vehicle) => vehicle.regNo === regNo));
    await cache.removeLookups(otherRecentRegNos.slice(MAX_RECENT_LOOKUPS - 1));
    return [];
  }

  const { vehicle, changes } = mergeRegistryRecord(savedVehicle, result);
  if (changes.length > 0) {
    await saveVehicle(database, vehicle);
    await cache.queryClient.invalidateQueries({ queryKey: [QUERY_SCOPE.device] });
  }
  return [...describeChallanChanges(result, previousResult), ...changes];
}
