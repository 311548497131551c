import { focusManager, onlineManager } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { AppState } from 'react-native';

import type { DeviceAdapters } from '@/services/device/deviceAdapters';
import { type AppServices, createAppServices } from '@/store/appServices';

import { buildVehiclesQueryOptions } from './useVehicles';

/** Returns the services once the device's storage is open. A failure reaches the error boundary. */
export function useAppStartup(apiUrl: string, device: DeviceAdapters): AppServices | null {
  const [services, setServices] = useState<AppServices | null>(null);
  const { showBoundary } = useErrorBoundary();

  useEffect(() => {
    onlineManager.setEventListener((setIsOnline) => device.network.subscribe(setIsOnline));
    focusManager.setEventListener((setIsFocused) => {
      const subscription = AppState.addEventListener('change', (state) =>
        setIsFocused(state === 'active'),
      );
      return () => subscription.remove();
    });
    startServices(apiUrl, device).then(setServices, showBoundary);
  }, [apiUrl, device, showBoundary]);

  return services;
}

/** Also reads the Garage, so that Home's first frame has it. Home reports a read that fails. */
async function startServices(apiUrl: string, device: DeviceAdapters): Promise<AppServices> {
  const services = await createAppServices(apiUrl, device);
  const { cache, database } = services;
  await cache.queryClient.query(buildVehiclesQueryOptions(database)).catch(() => undefined);
  return services;
}
