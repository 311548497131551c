import fc from 'fast-check';

import { addDays } from '@/utils/dates';

import { findDepreciation, getRegistrationPeriod, listRenewals } from './ageRules';

describe('getRegistrationPeriod', () => {
  test.each([
    ['2019-03-05', false, 1, 15, '2019-03-05', '2034-03-04'],
    ['2027-01-10', false, 8, 15, '2019-03-05', '2034-03-04'],
    ['2034-03-04', false, 15, 15, '2019-03-05', '2034-03-04'],
    ['2034-03-05', true, 1, 5, '2034-03-05', '2039-03-04'],
    ['2046-01-01', true, 2, 5, '2044-03-05', '2049-03-04'],
  ])('on %s', (currentDate, isRenewed, yearNumber, termYears, startDate, endDate) => {
    expect(getRegistrationPeriod('2019-03-05', currentDate)).toEqual({
      isRenewed,
      yearNumber,
      termYears,
      startDate,
      endDate,
    });
  });

  test('the period holds the current date and ends at the next renewal', () => {
    fc.assert(
      fc.property(fc.nat(1500), fc.nat(20_000), (startOffset, ageDays) => {
        const startDate = addDays('2000-02-29', startOffset);
        const currentDate = addDays(startDate, ageDays);
        const period = getRegistrationPeriod(startDate, currentDate);

        expect(period.startDate <= currentDate && currentDate <= period.endDate).toBe(true);
        expect(listRenewals(startDate, currentDate, null)[0]?.dueDate).toBe(period.endDate);
      }),
    );
  });
});

describe('listRenewals', () => {
  test('a car renews at 15 years and every 5 after, at a higher fee from 20', () => {
    expect(listRenewals('2019-03-05', '2027-01-10', 'car')).toEqual([
      { ageYears: 15, dueDate: '2034-03-04', feeRupees: 5000 },
      { ageYears: 20, dueDate: '2039-03-04', feeRupees: 10_000 },
      { ageYears: 25, dueDate: '2044-03-04', feeRupees: 10_000 },
    ]);
  });

  test('a 17-year-old bike renews next at 20', () => {
    expect(listRenewals('2009-07-08', '2027-01-10', 'bike')[0]).toEqual({
      ageYears: 20,
      dueDate: '2029-07-07',
      feeRupees: 2000,
    });
  });

  test('an unknown vehicle type has no fee', () => {
    expect(listRenewals('2019-03-05', '2027-01-10', null)[0]?.feeRupees).toBeNull();
  });
});

test.each([
  ['2020-08-31', { percent: 5, endDate: '2021-02-28' }],
  ['2021-02-28', { percent: 5, endDate: '2021-02-28' }],
  ['2021-03-01', { percent: 15, endDate: '2021-08-31' }],
  ['2021-09-01', { percent: 20, endDate: '2022-08-31' }],
  ['2022-09-01', { percent: 30, endDate: '2023-08-31' }],
  ['2023-09-01', { percent: 40, endDate: '2024-08-31' }],
  ['2025-08-31', { percent: 50, endDate: '2025-08-31' }],
  ['2025-09-01', null],
])('the depreciation on %s of a vehicle from 31 August 2020 is %j', (currentDate, expected) => {
  expect(findDepreciation('2020-08-31', currentDate)).toEqual(expected);
});
