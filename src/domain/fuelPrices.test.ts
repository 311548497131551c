import fc from 'fast-check';

import { addDays } from '@/utils/dates';

import { buildPriceTrend, type DailyPrices } from './fuelPrices';

function buildDay(date: string, prices: Partial<DailyPrices> = {}): DailyPrices {
  return { date, petrol: 100, diesel: 90, cng: null, cngDate: null, ...prices };
}

test('the change is exact in paise', () => {
  const days = [
    buildDay('2027-01-10', { petrol: 111.9 }),
    buildDay('2027-01-09', { petrol: 111.72 }),
  ];

  expect(buildPriceTrend(days, 'petrol')?.latest).toEqual({
    date: '2027-01-10',
    pricePaise: 11190,
    changePaise: 18,
  });
});

test('a single day has no change', () => {
  expect(buildPriceTrend([buildDay('2027-01-10')], 'diesel')?.latest.changePaise).toBeNull();
});

test('a fuel without any price has no trend', () => {
  expect(buildPriceTrend([buildDay('2027-01-10')], 'cng')).toBeNull();
});

test('a repeated CNG price counts once, on the day it was confirmed', () => {
  const days = [
    buildDay('2027-01-10', { cng: 87, cngDate: '2027-01-08' }),
    buildDay('2027-01-09', { cng: 87, cngDate: '2027-01-08' }),
    buildDay('2027-01-08', { cng: 87 }),
    buildDay('2027-01-07', { cng: 86 }),
  ];

  expect(buildPriceTrend(days, 'cng')?.points).toEqual([
    { date: '2027-01-07', pricePaise: 8600, changePaise: null },
    { date: '2027-01-08', pricePaise: 8700, changePaise: 100 },
  ]);
});

test('a price from before the 30 days is not the high', () => {
  const days = [
    buildDay('2027-01-10', { petrol: 100 }),
    buildDay('2026-12-12', { petrol: 101 }),
    buildDay('2026-12-11', { petrol: 120 }),
  ];

  expect(buildPriceTrend(days, 'petrol')?.highest.date).toBe('2026-12-12');
});

test('every price lies between the low and the high', () => {
  const paiseList = fc.array(fc.integer({ min: 4000, max: 20000 }), {
    minLength: 1,
    maxLength: 30,
  });
  fc.assert(
    fc.property(paiseList, (pricesPaise) => {
      const days = pricesPaise.map((paise, index) =>
        buildDay(addDays('2027-01-10', -index), { petrol: paise / 100 }),
      );
      const trend = buildPriceTrend(days, 'petrol');

      expect(trend?.highest.pricePaise).toBe(Math.max(...pricesPaise));
      expect(trend?.lowest.pricePaise).toBe(Math.min(...pricesPaise));
    }),
  );
});
