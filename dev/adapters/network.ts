import type { NetworkAdapter } from '@/services/device/network';

import { apiUrl } from '../apiUrl';

/** Follows the browser's online and offline events. */
export const browserNetwork: NetworkAdapter = {
  subscribe(listener) {
    const controller = new AbortController();
    const { signal } = controller;
    window.addEventListener('online', () => listener(true), { signal });
    window.addEventListener('offline', () => listener(false), { signal });
    // A computer with no network still reaches its own API, although the browser reports offline.
    if (!navigator.onLine)
      fetch(`${apiUrl}/health`, { mode: 'no-cors' }).catch(() => listener(false));
    return () => controller.abort();
  },
};
