import { type CatalogModel, isUpcoming } from './catalog';

/** Distances are the logarithm of a price ratio, so these read as "1.6 times the price". */
const MAX_DISTANCE = Math.log(1.6);
const OTHER_BODY_TYPE_DISTANCE = Math.log(1.35);
const UNRANKED_DISTANCE = Math.log(1.1);

/**
 * The models on sale that a buyer of `model` would also consider: close in starting price, with
 * the same body type and best sellers first. Without a price, the body type alone decides.
 */
export function findSimilarModels<Model extends CatalogModel>(
  model: CatalogModel,
  models: Model[],
  count: number,
): Model[] {
  return models
    .filter((other) => other.id !== model.id && other.segment === model.segment)
    .filter((other) => !isUpcoming(other))
    .map((other) => ({ other, distance: measureDistance(model, other) }))
    .filter(({ distance }) => distance <= MAX_DISTANCE)
    .sort((first, second) => first.distance - second.distance)
    .slice(0, count)
    .map(({ other }) => other);
}

function measureDistance(model: CatalogModel, other: CatalogModel): number {
  const isSameBodyType = other.bodyType === model.bodyType;
  const rankDistance = other.ranks.popular === null ? UNRANKED_DISTANCE : 0;
  if (model.priceMin === null || other.priceMin === null) {
    return isSameBodyType && model.priceMin === null ? rankDistance : Infinity;
  }
  const priceDistance = Math.abs(Math.log(other.priceMin / model.priceMin));
  return priceDistance + rankDistance + (isSameBodyType ? 0 : OTHER_BODY_TYPE_DISTANCE);
}
