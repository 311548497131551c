import { useMutation, useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';

import { useServices } from '@/hooks/useServices';
import type { LocationAccess } from '@/services/device/location';

/** The system sends no event when location is switched in the quick settings. */
const POLL_INTERVAL_MS = 2000;

export type LocationAccessState = LocationAccess | 'requesting';

/** Follows the access, and requests the permission once per mount. Undefined until it is known. */
export function useLocationAccess(): LocationAccessState | undefined {
  const { location } = useServices().device;
  const {
    data: access,
    isLoadingError,
    refetch,
  } = useQuery({
    queryKey: ['locationAccess'],
    queryFn: () => location.getAccess(),
    refetchInterval: POLL_INTERVAL_MS,
    gcTime: 0,
  });
  const {
    mutate: requestPermission,
    isIdle,
    isPending,
  } = useMutation({
    mutationFn: () => location.requestPermission(),
    onSettled: () => refetch(),
    gcTime: 0,
  });

  const shouldRequest = access === 'denied' && isIdle;
  useEffect(() => {
    if (shouldRequest) requestPermission();
  }, [requestPermission, shouldRequest]);

  if (shouldRequest || isPending) return 'requesting';
  return isLoadingError ? 'servicesOff' : access;
}
