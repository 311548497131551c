import type { LocationAccess } from '@/services/device/location';
import { showToast } from '@/store/toastStore';

import { useServices } from './useServices';

export function useOpenLocationSettings(): (access: LocationAccess) => void {
  const { location } = useServices().device;
  return (access) => {
    location
      .openSettings(access)
      .catch(() => showToast({ message: 'Couldn’t open your phone’s settings' }));
  };
}
