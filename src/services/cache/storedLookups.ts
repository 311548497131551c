import type { QueryClient } from '@tanstack/react-query';

import type { LookupResult } from '../api/lookupApi';
import { QUERY_SCOPE } from './queryCache';

export type StoredLookup = {
  result: LookupResult;
  /** When this device received the result, in milliseconds since the epoch. */
  receivedAt: number;
};

/** Every lookup result in the cache, newest first. */
export function listStoredLookups(queryClient: QueryClient): StoredLookup[] {
  return queryClient
    .getQueryCache()
    .findAll({ queryKey: [QUERY_SCOPE.lookup] })
    .filter(({ state }) => state.data !== undefined)
    .map(({ state }) => ({ result: state.data as LookupResult, receivedAt: state.dataUpdatedAt }))
    .sort((first, second) => second.receivedAt - first.receivedAt);
}
