import { comparedVariants } from '@dev/stand-in/api/catalog';
import { modelDetails } from '@dev/stand-in/api/catalogFixtures';

import { formatShortRupees } from '@/utils/currency';

import {
  buildPriceRow,
  buildSpecificationRows,
  type ComparisonRow,
  findSimilarInPrice,
} from './comparison';

const CRETA = 'hyundai-creta--e-petrol';
const CITY = 'honda-city--vx-petrol';
const SWIFT_CNG = 'maruti-suzuki-swift--vxi-cng';
const NEXON_EV = 'tata-nexon-ev--creative-45';

function buildRows(...variantIds: string[]) {
  const columns = variantIds.flatMap((id) =>
    comparedVariants.filter((variant) => variant.id === id),
  );
  return Object.fromEntries(buildSpecificationRows(columns).map((row) => [row.label, row]));
}

const getBestFlags = (row?: ComparisonRow) => row?.cells.map(({ isBest }) => isBest);

test('a row with equal values neither differs nor has a best', () => {
  expect(buildRows(CRETA, 'kia-seltos--hte-petrol').Power).toEqual({
    label: 'Power',
    isDifferent: false,
    cells: [
      { text: '113 bhp', isBest: false },
      { text: '113 bhp', isBest: false },
    ],
  });
});

test('the highest figure is the best, in every column that has it', () => {
  const rows = buildRows(CRETA, SWIFT_CNG, 'kia-seltos--hte-petrol');

  expect(getBestFlags(rows.Power)).toEqual([true, false, true]);
});

test('km/L and km/kg differ, and neither is the best', () => {
  const row = buildRows(CRETA, CITY, SWIFT_CNG).Mileage;

  expect([row?.isDifferent, getBestFlags(row)]).toEqual([true, [false, false, false]]);
});

test('a value that only one column has is not the best', () => {
  expect(buildRows(CRETA, NEXON_EV).Range?.cells).toEqual([
    { text: null, isBest: false },
    { text: '489 km', isBest: false },
  ]);
});

test('fuel has no best', () => {
  expect(getBestFlags(buildRows(CRETA, NEXON_EV).Fuel)).toEqual([false, false]);
});

test('rows keep one order whatever the columns, with unknown labels last', () => {
  const rows = buildSpecificationRows([
    { specs: { Brakes: 'Disc', Power: '8 bhp' }, figures: {} },
    { specs: { Fuel: 'Petrol' }, figures: {} },
  ]);

  expect(rows.map(({ label }) => label)).toEqual(['Fuel', 'Power', 'Brakes']);
});

test.each([
  [
    [1_200_000, 1_100_000, null],
    [false, true, false],
  ],
  [
    [1_100_100, 1_100_000, 1_200_000],
    [true, true, false],
  ],
  [
    [null, 1_100_000],
    [false, false],
  ],
  [
    [null, null],
    [false, false],
  ],
])('of the prices %j, the best are %j', (prices, expectedFlags) => {
  const row = buildPriceRow('Price', prices, (rupees) => formatShortRupees(rupees, 'indian'));

  expect(getBestFlags(row)).toEqual(expectedFlags);
});

test('similar models are near in price, preferring the same body type', () => {
  const matches = findSimilarInPrice(modelDetails, { price: 1_420_000, bodyType: 'suv' }, 2);

  expect(matches.map(({ variant }) => variant.id)).toEqual(['hyundai-creta--sx-petrol', CITY]);
});
