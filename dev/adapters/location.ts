import type { LocationAdapter } from '@/services/device/location';
import { showToast } from '@/store/toastStore';
import { clamp } from '@/utils/numbers';

import { useSimulatedDrive } from './simulatedDrive';

const SIMULATED_POSITION = { lat: 18.53, lon: 73.85 };
const READING_INTERVAL_MS = 250;
/** About 11 m/s², so that the app's acceleration filter accepts any change of the target speed. */
const MAX_STEP_KMH = 10;

const { getState, setState } = useSimulatedDrive;

/** A simulated drive in Pune: a desktop browser reports no speed. */
export const browserLocation: LocationAdapter = {
  async getAccess() {
    const { access } = getState();
    return access === 'unrequested' ? 'denied' : access;
  },

  async requestPermission() {
    if (getState().access === 'unrequested') setState({ access: 'precise' });
  },

  async openSettings() {
    setState({ access: 'precise' });
    showToast({ message: 'Simulated settings: location allowed' });
  },

  getPosition: async () => SIMULATED_POSITION,

  async watchSpeed(onReading) {
    let speedKmh = 0;
    const timer = setInterval(() => {
      const { targetSpeedKmh, accuracyMeters } = getState();
      speedKmh += clamp(targetSpeedKmh - speedKmh, -MAX_STEP_KMH, MAX_STEP_KMH);
      onReading({ speedMps: speedKmh / 3.6, accuracyMeters, timestampMs: Date.now() });
    }, READING_INTERVAL_MS);
    setState(({ watcherCount }) => ({ watcherCount: watcherCount + 1 }));
    return () => {
      clearInterval(timer);
      setState(({ watcherCount }) => ({ watcherCount: watcherCount - 1 }));
    };
  },
};
