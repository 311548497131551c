import { assert, constantFrom, integer, property } from 'fast-check';

import {
  formatPaise,
  formatRupeeRange,
  formatRupees,
  formatShortRupees,
  parseAmountToPaise,
} from './currency';

test.each([
  [1694017, 'indian', '₹16,94,017'],
  [1694017, 'international', '₹1,694,017'],
  [999.5, 'indian', '₹1,000'],
  [0, 'indian', '₹0'],
])('formatRupees(%d, %s) is %s', (rupees, format, expected) => {
  expect(formatRupees(rupees, format)).toBe(expected);
});

test.each([
  [1234567, '₹12.35 lakh'],
  [9999999, '₹1 crore'],
  [9999499, '₹99.99 lakh'],
  [2050000, '₹20.50 lakh'],
  [800000, '₹8 lakh'],
  [99999, '₹99,999'],
  [21500000, '₹2.15 crore'],
])('formatShortRupees(%d) is %s', (rupees, expected) => {
  expect(formatShortRupees(rupees, 'indian')).toBe(expected);
});

test.each([
  [1111000, 2050000, 'indian', '₹11.11 – 20.50 lakh'],
  [85000, 110000, 'indian', '₹85,000 – 1.10 lakh'],
  [9500000, 12000000, 'indian', '₹95 lakh – 1.20 crore'],
  [800000, 800100, 'indian', '₹8 lakh'],
  [1111000, 2050000, 'international', '₹1,111,000 – 2,050,000'],
])('the range %d to %d in %s format is %s', (minimum, maximum, format, expected) => {
  expect(formatRupeeRange(minimum, maximum, format)).toBe(expected);
});

test.each([
  ['1,250.50', 125050],
  ['1,00,000', 10000000],
  ['100,000', 10000000],
  [' ₹ 500 ', 50000],
  ['Rs. 500/-', 50000],
  ['500 rupees', 50000],
  ['.5', 50],
  ['12.', 1200],
  ['19.99', 1999],
])('the amount "%s" is %d paise', (text, expected) => {
  expect(parseAmountToPaise(text)).toBe(expected);
});

test.each([
  '32,5',
  '1.250',
  '1.250,50',
  '0,500',
  '1,2,345',
  '-5',
  '1e3',
  '12 50',
  '30 L',
  '',
  '.',
  '₹',
  '9'.repeat(20),
])('the amount "%s" is refused', (text) => {
  expect(parseAmountToPaise(text)).toBeNull();
});

test('a formatted amount parses to the same paise', () => {
  assert(
    property(
      integer({ min: 0, max: 2e9 }),
      constantFrom('indian', 'international'),
      (paise, format) => {
        expect(parseAmountToPaise(formatPaise(paise, format))).toBe(paise);
      },
    ),
  );
});
