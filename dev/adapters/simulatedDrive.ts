import { create } from 'zustand';

import type { LocationAccess } from '@/services/device/location';

export type SimulatedDrive = {
  /** `unrequested` is reported as `denied`, and becomes `precise` when the app asks. */
  access: LocationAccess | 'unrequested';
  /** The simulated vehicle accelerates or brakes until it reaches this speed. */
  targetSpeedKmh: number;
  accuracyMeters: number;
  watcherCount: number;
  soundCount: number;
  spokenTexts: string[];
  isControlVisible: boolean;
};

declare global {
  interface Window {
    /** Replaces defaults when it is set before the app loads. */
    initialSimulatedDrive?: Partial<SimulatedDrive>;
    simulatedDrive: typeof useSimulatedDrive;
  }
}

export const GOOD_ACCURACY_METERS = 5;

/** The state behind the browser's location and alarm adapters. */
export const useSimulatedDrive = create<SimulatedDrive>(() => ({
  access: 'unrequested',
  targetSpeedKmh: 45,
  accuracyMeters: GOOD_ACCURACY_METERS,
  watcherCount: 0,
  soundCount: 0,
  spokenTexts: [],
  isControlVisible: true,
  ...window.initialSimulatedDrive,
}));

// End-to-end tests and the browser console control the drive through this global.
window.simulatedDrive = useSimulatedDrive;
