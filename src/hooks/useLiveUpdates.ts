import { useEffect } from 'react';

import { startLiveUpdates } from '@/services/api/liveUpdates';

import { useServices } from './useServices';

export function useLiveUpdates(): void {
  const { apiUrl, device, cache } = useServices();
  useEffect(
    () => startLiveUpdates({ apiUrl, webSocket: device.webSocket, queryClient: cache.queryClient }),
    [apiUrl, cache, device],
  );
}
