import {
  notifyManager,
  type QueryClient,
  replaceEqualDeep,
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useCallback, useMemo, useSyncExternalStore } from 'react';

import { fetchLookupResult, type LookupResult } from '@/services/api/lookupApi';
import { QUERY_SCOPE } from '@/services/cache/queryCache';

import { useServices } from './useServices';

const LOOKUP_STALE_TIME_MS = 24 * 60 * 60 * 1000;

export type StoredLookup = {
  result: LookupResult;
  /** When this device received the result, in milliseconds since the epoch. */
  receivedAt: number;
};

/**
 * Requests `regNo` on mount unless a result under 24 hours old is stored. With `isManual`, only
 * `refetch` makes a request.
 */
export function useLookupQuery(
  regNo: string,
  { isManual = false } = {},
): UseQueryResult<LookupResult> {
  const { apiClient } = useServices();
  return useQuery({
    queryKey: [QUERY_SCOPE.lookup, regNo],
    queryFn: () => fetchLookupResult(apiClient, regNo),
    staleTime: LOOKUP_STALE_TIME_MS,
    enabled: !isManual,
  });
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
    const currentLookups = queryClient
      .getQueryCache()
      .findAll({ queryKey: [QUERY_SCOPE.lookup] })
      .filter(({ state }) => state.data !== undefined)
      .map(({ state }) => ({ result: state.data as LookupResult, receivedAt: state.dataUpdatedAt }))
      .sort((first, second) => second.receivedAt - first.receivedAt);
    lookups = replaceEqualDeep(lookups, currentLookups);
    return lookups;
  };
}
