import { useDeferredValue, useMemo } from 'react';

import { buildSearchIndex, type SearchIndex } from '@/domain/catalogSearch';
import type { Model } from '@/services/api/catalogApi';

const NO_MODELS: Model[] = [];

/** Built once for each `models`, in a background render after the first paint. */
export function useSearchIndex(models: Model[] = NO_MODELS): SearchIndex<Model> {
  const deferredModels = useDeferredValue(models, NO_MODELS);
  return useMemo(() => buildSearchIndex(deferredModels), [deferredModels]);
}
