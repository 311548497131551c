import { type CatalogModel, getExpectedMonth, type Segment, SEGMENTS } from './catalog';

export type Group = 'popular' | 'most_searched' | 'upcoming' | 'recommended' | 'all';

export const GROUPS_BY_SEGMENT: Record<Segment, Group[]> = {
  car: ['popular', 'most_searched', 'upcoming', 'recommended', 'all'],
  bike: ['popular', 'most_searched', 'upcoming', 'all'],
};

export type SortOrder = 'popularity' | 'lowestPrice' | 'highestPrice';

export type LaunchMonth<Model> = { month: string | null; models: Model[] };

/** The model's position in `group` within its segment. Null outside the group, and in All. */
export function getRank(model: CatalogModel, group: Group): number | null {
  if (group === 'all') return null;
  return model.ranks[group === 'most_searched' ? 'mostSearched' : group];
}

export function selectSegment<Model extends CatalogModel>(
  models: Model[],
  segment: Segment,
): Model[] {
  return models.filter((model) => model.segment === segment);
}

/** The members of `group` in rank order. All keeps the order of `models`. */
export function selectGroup<Model extends CatalogModel>(models: Model[], group: Group): Model[] {
  if (group === 'all') return models;
  return models
    .filter((model) => getRank(model, group) !== null)
    .sort((first, second) => (getRank(first, group) ?? 0) - (getRank(second, group) ?? 0));
}

/** The first `count` of both segments' Most searched, a car and then a bike for each rank. */
export function selectMostSearched<Model extends CatalogModel>(
  models: Model[],
  count: number,
): Model[] {
  const carsFirst = SEGMENTS.flatMap((segment) => selectSegment(models, segment));
  return selectGroup(carsFirst, 'most_searched').slice(0, count);
}

/**
 * By starting price, with unpriced models last. `popularity` puts the models that have a sales rank
 * before those, in rank order.
 */
export function sortModels<Model extends CatalogModel>(models: Model[], order: SortOrder): Model[] {
  const direction = order === 'highestPrice' ? -1 : 1;
  const getRankKey = ({ ranks }: Model): number =>
    order === 'popularity' ? (ranks.popular ?? Number.MAX_SAFE_INTEGER) : 0;
  const getPriceKey = ({ priceMin }: Model): number =>
    priceMin === null ? Number.MAX_SAFE_INTEGER : priceMin * direction;
  return [...models].sort(
    (first, second) =>
      getRankKey(first) - getRankKey(second) || getPriceKey(first) - getPriceKey(second),
  );
}

/** Earliest month first, then the models with no expected month under `month: null`. */
export function groupByLaunchMonth<Model extends CatalogModel>(
  models: Model[],
  currentDate: string,
): LaunchMonth<Model>[] {
  const getMonth = (model: Model): string | null => getExpectedMonth(model.launchDate, currentDate);
  const knownMonths = [...new Set(models.map(getMonth))].filter((month) => month !== null).sort();
  return [...knownMonths, null]
    .map((month) => ({ month, models: models.filter((model) => getMonth(model) === month) }))
    .filter((launchMonth) => launchMonth.models.length > 0);
}

/** One line on how `members`, the whole of `group` in one segment, are ordered. */
export function describeRanking(group: Exclude<Group, 'all'>, members: CatalogModel[]): string {
  if (group === 'popular') return 'Ranked by approximate sales in India';
  if (group === 'upcoming') return 'In order of expected launch. Dates can change';
  if (group === 'recommended') return 'Chosen and ranked by our editors';

  const measuredCount = members.filter((model) => model.isSearchRankMeasured).length;
  if (measuredCount === 0) return 'Our editors’ order, until searches are counted';
  return measuredCount === members.length
    ? 'Ranked by searches on Pahiya in the last 30 days'
    : `Top ${measuredCount} by searches in 30 days, then our editors’ order`;
}
