import fc from 'fast-check';

import { CURRENCY_FORMATS, formatRupees, formatShortRupees } from '@/utils/currency';

import { parsePrice, PRICE_STEPS, priceRangeSchema } from './priceRange';

test.each([
  ['8 lakh', 800_000],
  ['8.5L', 850_000],
  [' ₹12.35 Lakhs ', 1_235_000],
  ['Rs. 7 lac', 700_000],
  ['1.2 cr', 12_000_000],
  ['1 Crore', 10_000_000],
  ['80k', 80_000],
  ['8,00,000', 800_000],
  ['800,000', 800_000],
  ['0', 0],
])('"%s" is %d rupees', (text, rupees) => {
  expect(parsePrice(text)).toBe(rupees);
});

test.each([
  '',
  '8',
  '8.5',
  'lakh',
  '8,5 lakh',
  '-8 lakh',
  '8 lakh 50',
  '8 to 10 lakh',
  '8 million',
])('"%s" is not a price', (text) => {
  expect(parsePrice(text)).toBeNull();
});

test('an exact price reads back in either currency format', () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 1000, max: 2_000_000_000 }),
      fc.constantFrom(...CURRENCY_FORMATS),
      (rupees, format) => {
        expect(parsePrice(formatRupees(rupees, format))).toBe(rupees);
      },
    ),
  );
});

test('every slider stop reads back from its short form', () => {
  const steps = [...PRICE_STEPS.car, ...PRICE_STEPS.bike];

  expect(steps.map((step) => parsePrice(formatShortRupees(step, 'indian')))).toEqual(steps);
});

test('an empty bound is no limit', () => {
  expect(priceRangeSchema.parse({ minPrice: ' ', maxPrice: '8 lakh' })).toEqual({
    minPrice: null,
    maxPrice: 800_000,
  });
});

test.each([
  ['8', '10 lakh', 'minPrice', 'Type it like 8 lakh or 80,000'],
  ['10 lakh', '8 lakh', 'maxPrice', 'Can’t be below the minimum'],
])('"%s" to "%s" has one error, on %s', (minPrice, maxPrice, field, message) => {
  const { error } = priceRangeSchema.safeParse({ minPrice, maxPrice });

  expect(error?.issues).toMatchObject([{ path: [field], message }]);
});
