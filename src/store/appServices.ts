import { type CompareTray, compareTraySchema, EMPTY_COMPARE_TRAY } from '@/domain/compareTray';
import { DEFAULT_SETTINGS, type Settings, settingsSchema } from '@/domain/settings';
import { type ApiClient, createApiClient } from '@/services/api/apiClient';
import { CACHE_DATABASE_NAME, openCacheDatabase } from '@/services/cache/cacheStorage';
import { createQueryCache, QUERY_SCOPE, type QueryCache } from '@/services/cache/queryCache';
import type { Database } from '@/services/database/database';
import { openUserDatabase, USER_DATABASE_NAME } from '@/services/database/openUserDatabase';
import type { DeviceAdapters } from '@/services/device/deviceAdapters';

import { createPreferenceStore, type PreferenceStore } from './createPreferenceStore';

export type AppServices = {
  apiUrl: string;
  apiClient: ApiClient;
  device: DeviceAdapters;
  database: Database;
  cache: QueryCache;
  settingsStore: PreferenceStore<Settings>;
  compareTrayStore: PreferenceStore<CompareTray>;
};

/** Opens the device's storage. It makes no request. */
export async function createAppServices(
  apiUrl: string,
  device: DeviceAdapters,
): Promise<AppServices> {
  const database = await openUserDatabase(await device.openDatabase(USER_DATABASE_NAME));
  const [cache, settingsStore, compareTrayStore] = await Promise.all([
    device.openDatabase(CACHE_DATABASE_NAME).then(openCacheDatabase).then(createQueryCache),
    createPreferenceStore(database, {
      key: 'settings',
      schema: settingsSchema,
      defaultValue: DEFAULT_SETTINGS,
    }),
    createPreferenceStore(database, {
      key: 'compareTray',
      schema: compareTraySchema,
      defaultValue: EMPTY_COMPARE_TRAY,
    }),
  ]);
  const apiClient = createApiClient(apiUrl);
  return { apiUrl, apiClient, device, database, cache, settingsStore, compareTrayStore };
}

/** Rereads everything that is shown from the user's database, after it was replaced or cleared. */
export async function reloadUserData(services: AppServices): Promise<void> {
  await Promise.all([
    services.settingsStore.getState().reload(),
    services.compareTrayStore.getState().reload(),
    services.cache.queryClient.resetQueries({ queryKey: [QUERY_SCOPE.device] }),
  ]);
}
