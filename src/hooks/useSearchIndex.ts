import { useEffect, useMemo } from 'react';

import { buildSearchIndex, type SearchIndex } from '@/domain/catalogSearch';
import type { Model } from '@/services/api/catalogApi';

/** Late enough to follow the first paint, and early enough to precede the first keystroke. */
const BUILD_DELAY_MS = 400;

/**
 * Returns a getter of the index of `models`, which is built once: on first use or shortly after
 * mount. A deferred render is no alternative, because FlashList fails when React interrupts one.
 */
export function useSearchIndex(models: Model[] | undefined): () => SearchIndex<Model> {
  const getSearchIndex = useMemo(() => createIndexGetter(models ?? []), [models]);
  useEffect(() => {
    const timer = setTimeout(getSearchIndex, BUILD_DELAY_MS);
    return () => clearTimeout(timer);
  }, [getSearchIndex]);
  return getSearchIndex;
}

function createIndexGetter(models: Model[]): () => SearchIndex<Model> {
  let index: SearchIndex<Model> | undefined;
  return () => (index ??= buildSearchIndex(models));
}
