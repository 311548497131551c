import { useMutation, type UseMutationResult } from '@tanstack/react-query';

import { type City, findNearestCity } from '@/domain/cities';
import type { LocationAdapter } from '@/services/device/location';

import { useServices } from './useServices';

export type LocateCityFailure = 'denied' | 'servicesOff' | 'noPosition' | 'noCityNearby';
type LocateCityResult =
  { city: City; failure?: never } | { city?: never; failure: LocateCityFailure };

/** Finds the nearest bundled city on the device, and asks for permission if it is needed. */
export function useLocateCityMutation(): UseMutationResult<LocateCityResult, Error, void> {
  const { location } = useServices().device;
  return useMutation({
    mutationFn: () => locateCity(location).catch(() => ({ failure: 'noPosition' as const })),
    gcTime: 0,
  });
}

async function locateCity(location: LocationAdapter): Promise<LocateCityResult> {
  if ((await location.getAccess()) === 'denied') await location.requestPermission();
  const access = await location.getAccess();
  if (access === 'denied' || access === 'servicesOff') return { failure: access };

  const city = findNearestCity(await location.getPosition());
  return city ? { city } : { failure: 'noCityNearby' };
}
