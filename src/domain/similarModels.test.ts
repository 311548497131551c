import type { CatalogModel } from './catalog';
import { findSimilarModels } from './similarModels';

const NO_RANKS = { popular: null, mostSearched: null, upcoming: null, recommended: null };
const UPCOMING = { ranks: { ...NO_RANKS, upcoming: 1 } };

function buildModel(id: string, priceMin: number | null, overrides = {}): CatalogModel {
  return {
    id,
    priceMin,
    segment: 'car',
    brand: 'Brand',
    name: id,
    bodyType: 'suv',
    ranks: NO_RANKS,
    isSearchRankMeasured: false,
    launchDate: null,
    variants: [],
    ...overrides,
  };
}

function findIds(model: CatalogModel, others: CatalogModel[], count = 6): string[] {
  return findSimilarModels(model, [model, ...others], count).map(({ id }) => id);
}

const suv = buildModel('suv', 1_000_000);

test('the same body type comes first, then the nearer price', () => {
  const others = [
    buildModel('sedan', 1_000_000, { bodyType: 'sedan' }),
    buildModel('far', 1_250_000),
    buildModel('near', 950_000),
  ];

  expect(findIds(suv, others)).toEqual(['near', 'far', 'sedan']);
});

test('a best seller beats an unranked model at a slightly nearer price', () => {
  const bestSeller = buildModel('best-seller', 1_050_000, { ranks: { ...NO_RANKS, popular: 1 } });

  expect(findIds(suv, [buildModel('unranked', 1_000_000), bestSeller], 1)).toEqual(['best-seller']);
});

test('bikes, upcoming models and distant prices are not similar', () => {
  const others = [
    buildModel('bike', 1_000_000, { segment: 'bike' }),
    buildModel('upcoming', null, UPCOMING),
    buildModel('luxury', 5_000_000),
  ];

  expect(findIds(suv, others)).toEqual([]);
});

test('an upcoming model is matched by body type', () => {
  const sedan = buildModel('sedan', 1_000_000, { bodyType: 'sedan' });

  expect(findIds(buildModel('upcoming', null, UPCOMING), [sedan, suv])).toEqual(['suv']);
});
