import type { CatalogModel, Segment } from './catalog';
import { type CatalogFilters, filterModels } from './catalogFilters';
import { type Group, selectGroup, selectSegment } from './catalogGroups';

export type Listing<Model> = {
  /** What the list shows, in order. */
  models: Model[];
  /** The group's members, or the segment's search results, before the filters. */
  candidates: Model[];
  /** Models that pass the filters but are outside the group. */
  outsideGroupCount: number;
  /** Search results in the other segment. */
  otherSegmentCount: number;
};

export function listGroup<Model extends CatalogModel>(
  segmentModels: Model[],
  group: Group,
  filters: CatalogFilters,
): Listing<Model> {
  const candidates = selectGroup(segmentModels, group);
  const models = filterModels(candidates, filters);
  const outsideGroupCount = filterModels(segmentModels, filters).length - models.length;
  return { models, candidates, outsideGroupCount, otherSegmentCount: 0 };
}

/** `results` come from the whole catalogue; the selected group does not narrow them. */
export function listSearchResults<Model extends CatalogModel>(
  results: Model[],
  segment: Segment,
  filters: CatalogFilters,
): Listing<Model> {
  const candidates = selectSegment(results, segment);
  const otherSegmentCount = results.length - candidates.length;
  return {
    models: filterModels(candidates, filters),
    candidates,
    outsideGroupCount: 0,
    otherSegmentCount,
  };
}
