import { useStore } from 'zustand';

import type { SpeedUnit } from '@/domain/settings';
import { getSpeedLimit } from '@/domain/speed';

import { useServices } from './useServices';
import { useSetting, useUpdateSettings } from './useSettings';

type SpeedLimit = { limit: number; unit: SpeedUnit; setLimit(limit: number): void };

/** The speed limit, read and written in the displayed unit. */
export function useSpeedLimit(): SpeedLimit {
  const limit = useStore(useServices().settingsStore, (state) => getSpeedLimit(state.value));
  const unit = useSetting('unit');
  const updateSettings = useUpdateSettings();
  return {
    limit,
    unit,
    setLimit(speedLimit) {
      // Saving an unchanged converted limit would lose the exact value in its original unit.
      if (speedLimit !== limit) updateSettings({ speedLimit, speedLimitUnit: unit });
    },
  };
}
