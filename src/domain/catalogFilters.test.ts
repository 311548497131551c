import { modelDetails } from '@dev/stand-in/api/catalogFixtures';

import {
  buildPriceHistogram,
  type CatalogFilters,
  countFilters,
  filterModels,
  listBrands,
  NO_FILTERS,
} from './catalogFilters';
import { selectSegment } from './catalogGroups';

const cars = selectSegment(modelDetails, 'car');

test.each<[string, Partial<CatalogFilters>, string[]]>([
  ['brands are alternatives', { brands: ['Kia', 'Honda'] }, ['City', 'Seltos']],
  ['brand and body type both apply', { brands: ['Kia', 'Honda'], bodyTypes: ['suv'] }, ['Seltos']],
  [
    'one variant must satisfy fuel and price',
    { fuels: ['diesel'], maxPrice: 1_800_000 },
    ['Seltos'],
  ],
  ['both bounds are inclusive', { minPrice: 820_000, maxPrice: 1_100_000 }, ['Creta', 'Swift']],
  ['a range between two variants matches neither', { minPrice: 610_000, maxPrice: 810_000 }, []],
  ['a brand includes its upcoming models', { brands: ['Tata'] }, ['Avinya', 'Nexon EV']],
  ['a price excludes upcoming models', { brands: ['Tata'], minPrice: 0 }, ['Nexon EV']],
])('%s', (_, filters, expectedNames) => {
  const matches = filterModels(cars, { ...NO_FILTERS, ...filters });

  expect(matches.map(({ name }) => name)).toEqual(expectedNames);
});

test('a price range counts as one filter', () => {
  expect(countFilters({ ...NO_FILTERS, brands: ['Kia', 'Tata'], minPrice: 1, maxPrice: 2 })).toBe(
    3,
  );
});

test('brands with popular models come first', () => {
  expect(listBrands(cars)).toEqual([
    'Tata',
    'Honda',
    'Hyundai',
    'Kia',
    'Maruti Suzuki',
    'Mahindra',
  ]);
});

describe('the price histogram', () => {
  const steps = [700_000, 1_000_000, 1_500_000, 1_600_000];

  test('counts a model once in each interval, with open ends', () => {
    expect(buildPriceHistogram(cars, NO_FILTERS, steps)).toEqual([1, 4, 2]);
  });

  test('follows the fuel filter and ignores the price filter', () => {
    const filters: CatalogFilters = { ...NO_FILTERS, fuels: ['diesel'], maxPrice: 800_000 };

    expect(buildPriceHistogram(cars, filters, steps)).toEqual([0, 0, 2]);
  });
});
