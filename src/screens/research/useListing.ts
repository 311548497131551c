import { useMemo } from 'react';

import { selectSegment, sortModels } from '@/domain/catalogGroups';
import { listGroup, type Listing, listSearchResults } from '@/domain/catalogListing';
import { searchModels } from '@/domain/catalogSearch';
import { useSearchIndex } from '@/hooks/useSearchIndex';
import type { Model } from '@/services/api/catalogApi';

import type { Selection } from './useResearchSelection';

export type ResearchListing = Listing<Model> & {
  segmentModels: Model[];
  /** The trimmed query. Empty outside a search. */
  searchText: string;
};

export function useListing(catalog: Model[] | undefined, selection: Selection): ResearchListing {
  const { segment, group, filters, sortOrder } = selection;
  const getSearchIndex = useSearchIndex(catalog);
  const searchText = selection.query.trim();
  const segmentModels = useMemo(() => selectSegment(catalog ?? [], segment), [catalog, segment]);

  return useMemo(() => {
    const listing =
      searchText === ''
        ? listGroup(sortModels(segmentModels, group === 'all' ? sortOrder : 'name'), group, filters)
        : listSearchResults(searchModels(getSearchIndex(), searchText), segment, filters);
    return { ...listing, segmentModels, searchText };
  }, [filters, group, getSearchIndex, searchText, segment, segmentModels, sortOrder]);
}
