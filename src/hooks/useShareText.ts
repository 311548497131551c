import { showToast } from '@/store/toastStore';

import { useServices } from './useServices';

export function useShareText(): (message: string) => void {
  const { device } = useServices();
  return (message) => {
    device.shareText(message).catch(() => showToast({ message: 'Couldn’t open sharing' }));
  };
}
