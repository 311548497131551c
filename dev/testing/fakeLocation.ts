import type { LocationAdapter } from '@/services/device/location';

export function createFakeLocation() {
  return {} satisfies LocationAdapter;
}
