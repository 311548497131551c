import {
  notifyManager,
  type QueryClient,
  replaceEqualDeep,
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useCallback, useMemo, useState, useSyncExternalStore } from 'react';

import { fetchLookupResult, type LookupResult } from '@/services/api/lookupApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';
import { listStoredLookups, type StoredLookup } from '@/services/cache/storedLookups';
import { applyLookupResult } from '@/store/applyLookupResult';

import { useServices } from './useServices';

const LOOKUP_STALE_TIME_MS = 24 * 60 * 60 * 1000;

/** What the last request of a `useLookupQuery` did to the Garage vehicle with its plate. */
export type GarageUpdate = { isSaved: true; changes: string[] } | { isSaved: false };

/**
 * Requests `regNo` on mount unless a result under 24 hours old is stored. With `isManual`, only
 * `refetch` makes a request. The request updates the Garage itself, since it can outlast the screen.
 */
export function useLookupQuery(
  regNo: string,
  { isManual = false } = {},
): { query: UseQueryResult<LookupResult>; garageUpdate: GarageUpdate | null } {
  const services = useServices();
  const [garageUpdate, setGarageUpdate] = useState<GarageUpdate | null>(null);
  const query = useQuery({
    queryKey: [QUERY_SCOPE.lookup, regNo],
    queryFn: async () => {
      setGarageUpdate(null);
      const result = await fetchLookupResult(services.apiClient, regNo);
      await applyLookupResult(services, result).then(
        (changes) => setGarageUpdate({ isSaved: true, changes }),
        () => setGarageUpdate({ isSaved: false }),
      );
      return result;
    },
    staleTime: LOOKUP_STALE_TIME_MS,
    enabled: !isManual,
  });
  return { query, garageUpdate };
}

/** Every result on the device, newest first. It makes no request. */
export function useStoredLookups(): StoredLookup[] {
  const queryClient = useQueryClient();
  const subscribe = useCallback(
    (listener: () => void) =>
      queryClient.getQueryCache().subscribe(notifyManager.batchCalls(listener)),
    [queryClient],
  );
  const getLookups = useMemo(() => createLookupsReader(queryClient), [queryClient]);
  return useSyncExternalStore(subscribe, getLookups);
}

export function useStoredLookup(regNo: string | null | undefined): StoredLookup | undefined {
  return useStoredLookups().find(({ result }) => result.regNo === regNo);
}

/** The returned function keeps its result's identity until a lookup changes, as React requires. */
function createLookupsReader(queryClient: QueryClient): () => StoredLookup[] {
  let lookups: StoredLookup[] = [];
  return () => {
    lookups = replaceEqualDeep(lookups, listStoredLookups(queryClient));
    return lookups;
  };
}
