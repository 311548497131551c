import { experimental_createQueryPersister } from '@tanstack/query-persist-client-core';
import { QueryClient } from '@tanstack/react-query';

import type { Database } from '../database/database';
import { createCacheStorage } from './cacheStorage';

/** The first element of every query key. It selects the query's defaults. */
export const QUERY_SCOPE = {
  /** Server content, as `[content, kind, ...]`. Stored on the device and restored on first use. */
  content: 'content',
  /** Lookup results, as `[lookup, regNo]`. Restored at startup and never refetched by themselves. */
  lookup: 'lookup',
  /** Reads of the user's database. Refetched after each write, and not stored. */
  device: 'device',
} as const;

/** Increase this when a stored response no longer fits the code that reads it. */
const CACHE_FORMAT_VERSION = '1';
const CONTENT_STALE_TIME_MS = 5 * 60 * 1000;

export type QueryCache = {
  queryClient: QueryClient;
  removeLookups(regNos: string[]): Promise<void>;
  /** Removes every stored server response. */
  clear(): Promise<void>;
};

export async function createQueryCache(cacheDatabase: Database): Promise<QueryCache> {
  const createPersister = (prefix: string, refetchOnRestore: 'always' | false) =>
    experimental_createQueryPersister({
      storage: createCacheStorage(cacheDatabase, prefix),
      prefix,
      buster: CACHE_FORMAT_VERSION,
      maxAge: Infinity,
      refetchOnRestore,
    });
  const contentPersister = createPersister(QUERY_SCOPE.content, 'always');
  const lookupPersister = createPersister(QUERY_SCOPE.lookup, false);

  // networkMode "always" makes an offline request fail at once instead of pausing.
  const queryClient = new QueryClient({
    defaultOptions: {
      queries: { retry: false, networkMode: 'always' },
      mutations: { networkMode: 'always' },
    },
  });
  queryClient.setQueryDefaults([QUERY_SCOPE.content], {
    persister: contentPersister.persisterFn,
    staleTime: CONTENT_STALE_TIME_MS,
    refetchOnReconnect: true,
  });
  queryClient.setQueryDefaults([QUERY_SCOPE.lookup], {
    persister: lookupPersister.persisterFn,
    gcTime: Infinity,
    refetchOnReconnect: false,
    refetchOnWindowFocus: false,
  });
  queryClient.setQueryDefaults([QUERY_SCOPE.device], { staleTime: Infinity });

  await lookupPersister.restoreQueries(queryClient);

  async function removeLookups(regNos: string[]): Promise<void> {
    for (const regNo of regNos) {
      const queryKey = [QUERY_SCOPE.lookup, regNo];
      await lookupPersister.removeQueries({ queryKey });
      queryClient.removeQueries({ queryKey });
    }
  }

  async function clear(): Promise<void> {
    await queryClient.cancelQueries();
    await cacheDatabase.execute('DELETE FROM responses');
    queryClient.removeQueries({ queryKey: [QUERY_SCOPE.lookup] });
    void queryClient.resetQueries({ queryKey: [QUERY_SCOPE.content] });
  }

  return { queryClient, removeLookups, clear };
}
