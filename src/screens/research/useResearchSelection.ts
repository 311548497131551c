import { useState } from 'react';

import { type Segment, SEGMENTS } from '@/domain/catalog';
import { type CatalogFilters, NO_FILTERS } from '@/domain/catalogFilters';
import { type Group, GROUPS_BY_SEGMENT, type SortOrder } from '@/domain/catalogGroups';
import type { TabParamList } from '@/navigation/types';

type RouteParams = TabParamList['Research'];

type SelectionState = {
  segment: Segment;
  group: Group;
  query: string;
  sortOrder: SortOrder;
  filtersBySegment: Record<Segment, CatalogFilters>;
};

export type Selection = Omit<SelectionState, 'filtersBySegment'> & { filters: CatalogFilters };

/** `filters` apply to the segment that was selected before the change. */
export type ChangeSelection = (changes: Partial<Selection>) => void;

/** What the user has chosen on Research. New route params start again from their segment and group. */
export function useResearchSelection(params: RouteParams): [Selection, ChangeSelection] {
  const [state, setState] = useState(() => createState(params));
  const [appliedParams, setAppliedParams] = useState(params);
  if (params && params !== appliedParams) {
    setAppliedParams(params);
    setState(createState(params));
  }

  const changeSelection: ChangeSelection = ({ filters, ...changes }) =>
    setState((current) => ({
      ...current,
      ...changes,
      filtersBySegment: {
        ...current.filtersBySegment,
        ...(filters && { [current.segment]: filters }),
      },
    }));

  const { filtersBySegment, segment, group, ...rest } = state;
  const selection = {
    ...rest,
    segment,
    group: GROUPS_BY_SEGMENT[segment].includes(group) ? group : 'popular',
    filters: filtersBySegment[segment],
  };
  return [selection, changeSelection];
}

/** A deep link can carry any text in `params`. */
function createState(params: RouteParams): SelectionState {
  return {
    segment: SEGMENTS.find((segment) => segment === params?.segment) ?? 'car',
    group: params?.group ?? 'popular',
    query: '',
    sortOrder: 'popularity',
    filtersBySegment: { car: NO_FILTERS, bike: NO_FILTERS },
  };
}
