import type { UseQueryResult } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useRef, useState } from 'react';

import { useGarageSync } from '@/hooks/useGarageSync';
import { useStoredLookups } from '@/hooks/useLookup';
import { useServices } from '@/hooks/useServices';
import { useVehiclesQuery } from '@/hooks/useVehicles';
import type { LookupResult } from '@/services/api/lookupApi';
import { showToast } from '@/store/toastStore';

/** Results of Garage vehicles are kept beyond this count. */
const MAX_RECENT_LOOKUPS = 20;

/**
 * Each time a result arrives from the server, updates the Garage vehicle with that plate and drops
 * the oldest recent lookups. Returns what changed for the Garage vehicle.
 */
export function useFreshResultHandler({
  data,
  dataUpdatedAt,
}: UseQueryResult<LookupResult>): string[] {
  const { cache } = useServices();
  const syncGarage = useGarageSync();
  const lookups = useStoredLookups();
  const vehicles = useVehiclesQuery().data;
  const [garageChanges, setGarageChanges] = useState<string[]>([]);
  const previousRef = useRef({ data, dataUpdatedAt });

  const handleResult = useEffectEvent(async (result: LookupResult, previous?: LookupResult) => {
    setGarageChanges(await syncGarage(result, previous));
    if (!vehicles) return;
    const surplusRegNos = lookups
      .map((lookup) => lookup.result.regNo)
      .filter((regNo) => !vehicles.some((vehicle) => vehicle.regNo === regNo))
      .slice(MAX_RECENT_LOOKUPS);
    await Promise.all(surplusRegNos.map((regNo) => cache.removeLookups(regNo)));
  });

  useEffect(() => {
    const previous = previousRef.current;
    previousRef.current = { data, dataUpdatedAt };
    if (!data || dataUpdatedAt === previous.dataUpdatedAt) return;
    handleResult(data, previous.data).catch(() =>
      showToast({ message: 'Couldn’t save this result on your phone' }),
    );
  }, [data, dataUpdatedAt]);

  return garageChanges;
}
