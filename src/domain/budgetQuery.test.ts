import fc from 'fast-check';

import { CURRENCY_FORMATS, formatRupees } from '@/utils/currency';

import { parseBudgetQuery } from './budgetQuery';

test.each([
  ['suv under 10 lakh', null, 1_000_000, 'suv'],
  ['Below ₹8.5L diesel', null, 850_000, 'diesel'],
  ['cars upto Rs. 7,50,000', null, 750_000, 'cars'],
  ['under10lakh', null, 1_000_000, ''],
  ['scooter within 90k', null, 90_000, 'scooter'],
  ['cars 10 lakhs', null, 1_000_000, 'cars'],
  ['i20 under 9 lak', null, 900_000, 'i20'],
  ['xuv 700 - 20 lakh', null, 2_000_000, 'xuv 700 -'],
  ['bmw above 1 cr', 10_000_000, null, 'bmw'],
  ['over 8 lakh under 12 lakh', 800_000, 1_200_000, ''],
  ['tata 8-12 lakh', 800_000, 1_200_000, 'tata'],
  ['sedan between 10 and 15 lakh', 1_000_000, 1_500_000, 'sedan'],
  ['from ₹80k to ₹1.2 lakh', 80_000, 120_000, ''],
  ['90,000 to 1 lakh', 90_000, 100_000, ''],
])('"%s" is from %p to %p rupees', (query, minPrice, maxPrice, remainingText) => {
  expect(parseBudgetQuery(query)).toEqual({ budget: { minPrice, maxPrice }, remainingText });
});

test.each(['', 'under 10', 'audi a8 l', 'range rover 110', 'creta 2023-2024', 'tiger 1200'])(
  '"%s" names no budget',
  (query) => {
    expect(parseBudgetQuery(query)).toBeNull();
  },
);

test('an exact upper bound reads back in either currency format', () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 10_000, max: 2_000_000_000 }),
      fc.constantFrom(...CURRENCY_FORMATS),
      (rupees, format) => {
        const query = `suv under ${formatRupees(rupees, format)}`;
        expect(parseBudgetQuery(query)?.budget).toEqual({ minPrice: null, maxPrice: rupees });
      },
    ),
  );
});
