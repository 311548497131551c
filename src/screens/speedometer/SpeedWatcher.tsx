import { useKeepAwake } from 'expo-keep-awake';
import { useEffect, useEffectEvent, useState } from 'react';

import type { SpeedReading } from '@/domain/speedTracking';
import { useServices } from '@/hooks/useServices';
import { useSpeedLimit } from '@/hooks/useSpeedLimit';

import type { SpeedometerStore } from './speedometerStore';
import { usePlayWarning } from './usePlayWarning';

const RESTART_DELAY_MS = 2000;

/** While mounted, keeps the screen awake, feeds `store` from the GPS and plays the warnings. */
export function SpeedWatcher({ store }: { store: SpeedometerStore }): null {
  const { location } = useServices().device;
  const { limit, unit } = useSpeedLimit();
  const playWarning = usePlayWarning();
  const [restartCount, setRestartCount] = useState(0);
  // Deactivation rejects when Android has already destroyed the activity.
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });

  const applyReading = useEffectEvent((reading: SpeedReading) => {
    if (store.getState().applyReading(reading, { limit, unit }).shouldAlarm) void playWarning();
  });

  useEffect(() => {
    store.getState().startSignalTimeout();
    return store.getState().resetSignal;
  }, [store]);

  useEffect(() => {
    let isStopped = false;
    let restartTimer: ReturnType<typeof setTimeout> | undefined;
    // An error ends the stream, and a driver cannot be asked to press "Try again".
    const scheduleRestart = (): void => {
      if (!isStopped)
        restartTimer = setTimeout(() => setRestartCount(restartCount + 1), RESTART_DELAY_MS);
    };
    const subscription = location
      .watchSpeed((reading) => {
        if (!isStopped) applyReading(reading);
      }, scheduleRestart)
      .catch(scheduleRestart);

    return () => {
      isStopped = true;
      clearTimeout(restartTimer);
      void subscription.then((stopWatching) => stopWatching?.());
    };
  }, [location, restartCount]);

  return null;
}
