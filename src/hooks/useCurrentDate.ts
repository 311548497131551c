import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import { toCalendarDate } from '@/utils/dates';

const CLOCK_POLL_INTERVAL_MS = 60_000;

function subscribeToClock(listener: () => void): () => void {
  const timer = setInterval(listener, CLOCK_POLL_INTERVAL_MS);
  const subscription = AppState.addEventListener('change', listener);
  return () => {
    clearInterval(timer);
    subscription.remove();
  };
}

/** Today's calendar date. It changes at midnight and on returning from the background. */
export function useCurrentDate(): string {
  return useSyncExternalStore(subscribeToClock, () => toCalendarDate(Date.now()));
}
