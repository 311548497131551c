import type { LocationAdapter } from '@/services/device/location';

export const browserLocation: LocationAdapter = {};
