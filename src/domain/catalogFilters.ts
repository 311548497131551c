import { type CatalogModel, type CatalogVariant, findVariantNearPrice } from './catalog';
import type { BodyType, Fuel } from './vehicle';

/** An empty list or a null bound lets everything pass. Prices are ex-showroom and inclusive. */
export type CatalogFilters = {
  brands: string[];
  bodyTypes: BodyType[];
  fuels: Fuel[];
  minPrice: number | null;
  maxPrice: number | null;
};

export const NO_FILTERS: CatalogFilters = {
  brands: [],
  bodyTypes: [],
  fuels: [],
  minPrice: null,
  maxPrice: null,
};

function hasPriceFilter({ minPrice, maxPrice }: CatalogFilters): boolean {
  return minPrice !== null || maxPrice !== null;
}

/** Fuel and price belong to variants, which an upcoming model does not have. */
export function hasVariantFilter(filters: CatalogFilters): boolean {
  return filters.fuels.length > 0 || hasPriceFilter(filters);
}

/** The price range counts as one. */
export function countFilters(filters: CatalogFilters): number {
  const { brands, bodyTypes, fuels } = filters;
  return brands.length + bodyTypes.length + fuels.length + Number(hasPriceFilter(filters));
}

export function filterVariants<Variant extends CatalogVariant>(
  variants: Variant[],
  filters: CatalogFilters,
): Variant[] {
  return variants.filter((variant) => isVariantMatch(variant, filters));
}

export function findCheapestMatch(
  model: CatalogModel,
  filters: CatalogFilters,
): CatalogVariant | undefined {
  return findVariantNearPrice(filterVariants(model.variants, filters), 0);
}

/** One variant must satisfy the fuel and the price together. */
export function filterModels<Model extends CatalogModel>(
  models: Model[],
  filters: CatalogFilters,
): Model[] {
  if (countFilters(filters) === 0) return models;
  const needsVariant = hasVariantFilter(filters);
  return models.filter(
    (model) =>
      isAllowed(model.brand, filters.brands) &&
      isAllowed(model.bodyType, filters.bodyTypes) &&
      (!needsVariant || model.variants.some((variant) => isVariantMatch(variant, filters))),
  );
}

export function toggleValue<Value>(values: Value[], value: Value): Value[] {
  return values.includes(value) ? values.filter((other) => other !== value) : [...values, value];
}

/** The brands of `models`, those with the most popular models first, then by model count. */
export function listBrands(models: CatalogModel[]): string[] {
  const weights = new Map<string, number>();
  for (const { brand, ranks } of models) {
    weights.set(brand, (weights.get(brand) ?? 0) + (ranks.popular === null ? 1 : models.length));
  }
  return [...weights].sort((first, second) => second[1] - first[1]).map(([brand]) => brand);
}

/**
 * For each interval between two of `steps`, the number of models with a variant in it that passes
 * the filters other than price. The first and last intervals are open-ended.
 */
export function buildPriceHistogram(
  models: CatalogModel[],
  filters: CatalogFilters,
  steps: readonly number[],
): number[] {
  const otherFilters = { ...filters, minPrice: null, maxPrice: null };
  const innerSteps = steps.slice(1, -1);
  const counts = steps.slice(1).map(() => 0);
  for (const model of filterModels(models, otherFilters)) {
    const intervalIndexes = filterVariants(model.variants, otherFilters).map(
      ({ exShowroom }) => innerSteps.filter((step) => step <= exShowroom).length,
    );
    for (const index of new Set(intervalIndexes)) counts[index] = (counts[index] ?? 0) + 1;
  }
  return counts;
}

function isVariantMatch({ fuel, exShowroom }: CatalogVariant, filters: CatalogFilters): boolean {
  return (
    isAllowed(fuel, filters.fuels) &&
    exShowroom >= (filters.minPrice ?? 0) &&
    exShowroom <= (filters.maxPrice ?? Infinity)
  );
}

function isAllowed<Value>(value: Value, allowedValues: Value[]): boolean {
  return allowedValues.length === 0 || allowedValues.includes(value);
}
