import { useMemo } from 'react';

import { selectSegment, sortModels } from '@/domain/catalogGroups';
import { listGroup, type Listing, listSearchResults } from '@/domain/catalogListing';
import { searchModels } from '@/domain/catalogSearch';
import type { PriceRange } from '@/domain/priceRange';
import { useSearchIndex } from '@/hooks/useSearchIndex';
import type { Model } from '@/services/api/catalogApi';

import type { Selection } from './useResearchSelection';

export type ResearchListing = Listing<Model> & {
  segmentModels: Model[];
  /** The trimmed query. Empty outside a search. */
  searchText: string;
  /** The part of `searchText` that the results match, when none matches all of it. */
  reducedQuery: string | null;
  /** The price range that `searchText` names. */
  budget: PriceRange | null;
};

export function useListing(catalog: Model[] | undefined, selection: Selection): ResearchListing {
  const { segment, group, filters, sortOrder } = selection;
  const getSearchIndex = useSearchIndex(catalog);
  const searchText = selection.query.trim();
  const segmentModels = useMemo(() => selectSegment(catalog ?? [], segment), [catalog, segment]);

  return useMemo(() => {
    const context = { segmentModels, searchText };
    if (searchText === '') {
      const models = group === 'all' ? sortModels(segmentModels, sortOrder) : segmentModels;
      return { ...listGroup(models, group, filters), ...context, reducedQuery: null, budget: null };
    }
    const { models, reducedQuery, budget } = searchModels(getSearchIndex(), searchText);
    return { ...listSearchResults(models, segment, filters), ...context, reducedQuery, budget };
  }, [filters, group, getSearchIndex, searchText, segment, segmentModels, sortOrder]);
}
