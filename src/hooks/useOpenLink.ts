import { onlineManager } from '@tanstack/react-query';
import { useCallback } from 'react';

import { showToast } from '@/store/toastStore';

import { useServices } from './useServices';

const FAILURE_MESSAGE = 'Couldn’t open this link';

/** Returns a function that opens an HTTPS link in the in-app browser, or says why it cannot. */
export function useOpenLink(): (url: string) => void {
  const { device } = useServices();
  return useCallback(
    (url) => {
      if (!/^https:\/\//i.test(url)) showToast({ message: FAILURE_MESSAGE });
      else if (!onlineManager.isOnline()) showToast({ message: 'You’re offline' });
      else device.openBrowser(url).catch(() => showToast({ message: FAILURE_MESSAGE }));
    },
    [device],
  );
}
