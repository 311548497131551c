import type { SpeedReading } from '@/domain/speedTracking';
import type { LocationAccess, LocationAdapter } from '@/services/device/location';

type Watcher = { onReading: (reading: SpeedReading) => void; onError: () => void };

/** Starts with precise access, in Pune. */
export function createFakeLocation() {
  const watchers = new Set<Watcher>();
  const adapter = {
    getAccess: jest.fn(async (): Promise<LocationAccess> => 'precise'),
    requestPermission: jest.fn(async () => {}),
    openSettings: jest.fn(async (_access: LocationAccess) => {}),
    getPosition: jest.fn(async () => ({ lat: 18.53, lon: 73.85 })),
    watchSpeed: jest.fn(async (onReading: Watcher['onReading'], onError: Watcher['onError']) => {
      const watcher = { onReading, onError };
      watchers.add(watcher);
      return () => void watchers.delete(watcher);
    }),
  } satisfies LocationAdapter;
  return { ...adapter, watchers };
}
