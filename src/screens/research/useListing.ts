import { useDeferredValue, useMemo } from 'react';

import { selectSegment, sortModels } from '@/domain/catalogGroups';
import { listGroup, type Listing, listSearchResults } from '@/domain/catalogListing';
import { searchModels } from '@/domain/catalogSearch';
import { useSearchIndex } from '@/hooks/useSearchIndex';
import type { Model } from '@/services/api/catalogApi';

import type { Selection } from './useResearchSelection';

export type ResearchListing = Listing<Model> & {
  segmentModels: Model[];
  /** The text that `models` answer, which can lag behind the field. Empty outside a search. */
  searchText: string;
};

export function useListing(catalog: Model[] | undefined, selection: Selection): ResearchListing {
  const { segment, group, filters, sortOrder } = selection;
  const searchIndex = useSearchIndex(catalog);
  const searchText = useDeferredValue(selection.query.trim());
  const segmentModels = useMemo(() => selectSegment(catalog ?? [], segment), [catalog, segment]);

  return useMemo(() => {
    const listing =
      searchText === ''
        ? listGroup(sortModels(segmentModels, group === 'all' ? sortOrder : 'name'), group, filters)
        : listSearchResults(searchModels(searchIndex, searchText), segment, filters);
    return { ...listing, segmentModels, searchText };
  }, [filters, group, searchIndex, searchText, segment, segmentModels, sortOrder]);
}
