import { useCallback } from 'react';
import { useStore } from 'zustand';

import { type City, findCity } from '@/domain/cities';
import type { Settings } from '@/domain/settings';
import { showToast } from '@/store/toastStore';

import { useServices } from './useServices';

export function useSetting<Key extends keyof Settings>(key: Key): Settings[Key] {
  return useStore(useServices().settingsStore, (state) => state.value[key]);
}

export function useUpdateSettings(): (changes: Partial<Settings>) => void {
  const { settingsStore } = useServices();
  return useCallback(
    (changes) => {
      settingsStore
        .getState()
        .update(changes)
        .catch(() => showToast({ message: 'Couldn’t save that setting. Try again.' }));
    },
    [settingsStore],
  );
}

export function useCity(): City | undefined {
  return findCity(useSetting('cityId'));
}
