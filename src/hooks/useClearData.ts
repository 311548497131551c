import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { Image } from 'expo-image';

import { clearUserData } from '@/services/database/clearUserData';
import { reloadUserData } from '@/store/appServices';

import { useServices } from './useServices';

/** Removes everything that the app has stored on the device. Repeat it after a failure. */
export function useClearDataMutation(): UseMutationResult<void, Error, void> {
  const services = useServices();
  return useMutation({
    mutationFn: async () => {
      // The database comes last, so that an earlier failure leaves the user's own records intact.
      await services.device.files.deleteExportedFiles();
      await Promise.all([Image.clearMemoryCache(), Image.clearDiskCache()]);
      await services.cache.clear();
      await clearUserData(services.database);
      await reloadUserData(services);
    },
  });
}
