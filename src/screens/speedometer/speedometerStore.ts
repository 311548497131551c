import { createStore, type StoreApi, useStore } from 'zustand';

import type { SpeedUnit } from '@/domain/settings';
import { convertSpeed } from '@/domain/speed';
import {
  INITIAL_SPEED_TRACKING,
  SIGNAL_TIMEOUT_MS,
  type SpeedReading,
  type SpeedTracking,
  trackSpeed,
} from '@/domain/speedTracking';

export type Signal = 'searching' | 'good' | 'weak';

type SpeedometerState = {
  signal: Signal;
  tracking: SpeedTracking;
  startSignalTimeout(): void;
  /** Discards the current speed. The maximum and the state of the alarm remain. */
  resetSignal(): void;
  applyReading(
    reading: SpeedReading,
    options: { limit: number; unit: SpeedUnit },
  ): { shouldAlarm: boolean };
  resetMaxSpeed(): void;
};

export type SpeedometerStore = StoreApi<SpeedometerState>;

/** Holds one visit's readings outside React, so that only their subscribers render again. */
export function createSpeedometerStore(): SpeedometerStore {
  let signalTimer: ReturnType<typeof setTimeout> | undefined;
  return createStore<SpeedometerState>((set, get) => ({
    signal: 'searching',
    tracking: INITIAL_SPEED_TRACKING,
    startSignalTimeout() {
      clearTimeout(signalTimer);
      signalTimer = setTimeout(() => set({ signal: 'weak' }), SIGNAL_TIMEOUT_MS);
    },
    resetSignal() {
      clearTimeout(signalTimer);
      set({ signal: 'searching' });
    },
    applyReading(reading, options) {
      const { tracking, isAccepted, shouldAlarm } = trackSpeed(get().tracking, reading, options);
      set({ tracking, signal: isAccepted ? 'good' : get().signal });
      if (isAccepted) get().startSignalTimeout();
      return { shouldAlarm };
    },
    resetMaxSpeed: () => set(({ tracking }) => ({ tracking: { ...tracking, maxSpeedMps: 0 } })),
  }));
}

/** The displayed speed in `unit`, or null while it is unknown. */
export function useSpeed(store: SpeedometerStore, unit: SpeedUnit): number | null {
  return useStore(store, (state) => selectSpeed(state, unit));
}

export function useIsOverLimit(store: SpeedometerStore, limit: number, unit: SpeedUnit): boolean {
  return useStore(store, (state) => (selectSpeed(state, unit) ?? 0) > limit);
}

function selectSpeed({ signal, tracking }: SpeedometerState, unit: SpeedUnit): number | null {
  return signal === 'good' ? convertSpeed(tracking.speedMps, unit) : null;
}
