import { replaceEqualDeep } from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import { useStore } from 'zustand';

import { type Segment, SEGMENTS } from '@/domain/catalog';
import { addToTray, MAX_COMPARED_VARIANTS, replaceInTray } from '@/domain/compareTray';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';

import { useServices } from './useServices';
import { useVariantQueries } from './useVariants';

export type CompareTrayControls = {
  /** Without the variants that have left the catalogue. */
  variantIds: string[];
  /** How many stored variants have left the catalogue. The next change drops them. */
  unlistedCount: number;
  /** Returns false, and shows "Compare up to 4", when the tray is full. */
  addVariant(variantId: string): boolean;
  removeVariants(variantIds: string[]): void;
  toggleVariant(variantId: string): void;
  replaceVariant(oldId: string, newId: string): void;
};

/** The tray of `segment`. It also loads each variant, so that Compare opens offline later. */
export function useCompareTray(segment: Segment): CompareTrayControls {
  const { compareTrayStore } = useServices();
  const storedIds = useStore(compareTrayStore, (state) => state.value[segment]);
  const variantQueries = useVariantQueries(storedIds);
  const unlistedIds = useStableValue(
    storedIds.filter((_, index) => variantQueries[index]?.data === null),
  );

  return useMemo(() => {
    const isListed = (variantId: string): boolean => !unlistedIds.includes(variantId);
    // Read from the store, so that two presses before a render both count.
    const readIds = (): string[] => compareTrayStore.getState().value[segment].filter(isListed);

    function saveIds(variantIds: string[]): void {
      compareTrayStore
        .getState()
        .update({ [segment]: variantIds })
        .catch(() => showToast({ message: 'Couldn’t save your comparison. Try again.' }));
    }

    function addVariant(variantId: string): boolean {
      const variantIds = addToTray(readIds(), variantId);
      if (variantIds === null) {
        showTrayFullMessage();
        return false;
      }
      playHaptic('impact');
      saveIds(variantIds);
      return true;
    }

    function removeVariants(variantIds: string[]): void {
      saveIds(readIds().filter((variantId) => !variantIds.includes(variantId)));
    }

    return {
      variantIds: storedIds.filter(isListed),
      unlistedCount: unlistedIds.length,
      addVariant,
      removeVariants,
      toggleVariant(variantId) {
        if (readIds().includes(variantId)) removeVariants([variantId]);
        else addVariant(variantId);
      },
      replaceVariant: (oldId, newId) => saveIds(replaceInTray(readIds(), oldId, newId)),
    };
  }, [compareTrayStore, segment, storedIds, unlistedIds]);
}

/** The segments whose tray has a variant. */
export function useFilledSegments(): Segment[] {
  const trays = useStore(useServices().compareTrayStore, (state) => state.value);
  return SEGMENTS.filter((segment) => trays[segment].length > 0);
}

export function showTrayFullMessage(): void {
  playHaptic('error');
  showToast({ message: `Compare up to ${MAX_COMPARED_VARIANTS}` });
}

/** Keeps the identity of `value` while its contents are equal. */
function useStableValue<Value>(value: Value): Value {
  const [previousValue, setPreviousValue] = useState(value);
  const stableValue = replaceEqualDeep(previousValue, value);
  if (stableValue !== previousValue) setPreviousValue(stableValue);
  return stableValue;
}
