import { focusManager, onlineManager } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { AppState } from 'react-native';

import type { DeviceAdapters } from '@/services/device/deviceAdapters';
import { type AppServices, createAppServices } from '@/store/appServices';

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
    createAppServices(apiUrl, device).then(setServices, showBoundary);
  }, [apiUrl, device, showBoundary]);

  return services;
}
