import { runInTimeZone } from '@dev/testing/timeZone';
import fc from 'fast-check';

import { addDays, formatDate, toCalendarDate, toLocalDate } from '@/utils/dates';

import {
  calculateVehicleAge,
  findAgeStart,
  findStartDateError,
  formatShortVehicleAge,
  formatVehicleAge,
  getAnniversaryDate,
} from './vehicleAge';

const DAY_MS = 86_400_000;

/** `month` counts from 0 and may overflow; `day` is clamped to the month's length. */
function buildDate(year: number, month: number, day: number): string {
  const lastDay = new Date(Date.UTC(year, month + 1, 0)).getUTCDate();
  return new Date(Date.UTC(year, month, Math.min(day, lastDay))).toISOString().slice(0, 10);
}

const years = fc.integer({ min: 1950, max: 2104 });
const months = fc.integer({ min: 0, max: 11 });
const days = fc.oneof(fc.integer({ min: 1, max: 31 }), fc.integer({ min: 28, max: 31 }));
const dates = fc.tuple(years, months, days).map((parts) => buildDate(...parts));
const datePairs = fc.tuple(dates, dates).map((pair) => pair.sort());
const timeZones = fc.constantFrom(
  'Asia/Kolkata',
  'America/Chicago',
  'America/Sao_Paulo',
  'Australia/Lord_Howe',
  'Pacific/Auckland',
  'Pacific/Pago_Pago',
);

test.each([
  ['2024-01-31', '2024-02-28', 0, 0, 28],
  ['2024-01-31', '2024-02-29', 0, 1, 0],
  ['2024-01-31', '2024-03-01', 0, 1, 1],
  ['2024-01-31', '2024-03-30', 0, 1, 30],
  ['2024-02-29', '2025-02-27', 0, 11, 29],
  ['2024-02-29', '2025-02-28', 1, 0, 0],
  ['2024-02-29', '2028-02-28', 3, 11, 30],
  ['2027-01-10', '2027-01-10', 0, 0, 0],
  ['2019-03-05', '2027-01-10', 7, 10, 5],
])('from %s to %s is %i y %i m %i d', (startDate, currentDate, years, months, days) => {
  expect(calculateVehicleAge(startDate, currentDate)).toMatchObject({ years, months, days });
});

test('the totals count whole months and all days', () => {
  expect(calculateVehicleAge('2019-03-05', '2027-01-10')).toMatchObject({
    totalMonths: 94,
    totalDays: 2868,
  });
});

test('a start in the future has no age', () => {
  expect(() => calculateVehicleAge('2027-01-11', '2027-01-10')).toThrow(RangeError);
});

test.each([
  ['2027-01-11', 'Can’t be in the future'],
  ['2027-01-10', undefined],
  ['0219-03-05', 'Can’t be before 1900'],
])('the error for a start on %s is %s', (startDate, expectedError) => {
  expect(findStartDateError(startDate, '2027-01-10')).toBe(expectedError);
});

test.each([
  ['2026-12-30', '11 days'],
  ['2026-12-10', '1 month'],
  ['2026-01-01', '1 year'],
  ['2019-03-05', '7 years 10 months'],
])('a start on %s reads "%s"', (startDate, expectedText) => {
  expect(formatVehicleAge(calculateVehicleAge(startDate, '2027-01-10'))).toBe(expectedText);
});

test.each([
  ['2019-03-05', '2022-06-01', { date: '2019-03-05', basis: 'registration' }],
  [null, '2022-06-01', { date: '2022-06-01', basis: 'purchase' }],
  [null, null, null],
])('registered %s and bought %s counts from %j', (registrationDate, purchaseDate, expected) => {
  expect(findAgeStart({ registrationDate, purchaseDate })).toEqual(expected);
});

describe('properties', () => {
  test('adding the age to the start gives the current date', () => {
    fc.assert(
      fc.property(datePairs, ([startDate, currentDate]) => {
        const age = calculateVehicleAge(startDate, currentDate);
        const [year = 0, month = 0, day = 0] = startDate.split('-').map(Number);
        const monthDate = buildDate(year + age.years, month - 1 + age.months, day);

        expect(Date.parse(monthDate) + age.days * DAY_MS).toBe(Date.parse(currentDate));
        expect(age.totalDays).toBe((Date.parse(currentDate) - Date.parse(startDate)) / DAY_MS);
      }),
    );
  });

  test('each new day adds one day, or completes a month', () => {
    fc.assert(
      fc.property(datePairs, ([startDate, currentDate]) => {
        const { totalMonths, days } = calculateVehicleAge(startDate, currentDate);
        const nextAge = calculateVehicleAge(startDate, addDays(currentDate, 1));

        expect([
          [totalMonths, days + 1],
          [totalMonths + 1, 0],
        ]).toContainEqual([nextAge.totalMonths, nextAge.days]);
      }),
    );
  });

  test('a start on the 31st completes a month at the end of every later month', () => {
    const longMonths = fc.constantFrom(0, 2, 4, 6, 7, 9, 11);
    fc.assert(
      fc.property(years, longMonths, fc.nat(600), (year, month, totalMonths) => {
        const monthEnd = buildDate(year, month + totalMonths, 31);

        expect(calculateVehicleAge(buildDate(year, month, 31), monthEnd)).toMatchObject({
          totalMonths,
          days: 0,
        });
      }),
    );
  });

  test('a leap-day start has its anniversary on the last day of February', () => {
    const leapYears = fc.integer({ min: 488, max: 524 }).map((index) => index * 4);
    fc.assert(
      fc.property(leapYears, fc.integer({ min: 1, max: 60 }), (year, ageYears) => {
        const startDate = `${year}-02-29`;
        const anniversaryDate = getAnniversaryDate(startDate, ageYears);

        expect(anniversaryDate).toBe(buildDate(year + ageYears, 1, 29));
        expect(calculateVehicleAge(startDate, anniversaryDate).years).toBe(ageYears);
        expect(calculateVehicleAge(startDate, addDays(anniversaryDate, -1)).years).toBe(
          ageYears - 1,
        );
      }),
    );
  });

  test('the age is the same in every time zone', () => {
    fc.assert(
      fc.property(datePairs, timeZones, ([startDate, currentDate], timeZone) => {
        const calculateAge = () => calculateVehicleAge(startDate, currentDate);

        expect(runInTimeZone(timeZone, calculateAge)).toEqual(runInTimeZone('UTC', calculateAge));
      }),
    );
  });

  test('a date passes through the date picker unchanged in every time zone', () => {
    fc.assert(
      fc.property(dates, timeZones, (date, timeZone) => {
        expect(runInTimeZone(timeZone, () => toCalendarDate(toLocalDate(date)))).toBe(date);
      }),
    );
  });
});

describe('time zones', () => {
  test.each([
    ['Asia/Kolkata', '2026-03-01'],
    ['America/Chicago', '2026-02-28'],
  ])('02:08 on 1 March in India is, in %s, %s', (timeZone, expectedDate) => {
    const instant = new Date('2026-03-01T02:08:00+05:30');

    expect(runInTimeZone(timeZone, () => toCalendarDate(instant))).toBe(expectedDate);
  });

  test('a saved date reads the same after a move to Chicago', () => {
    expect(runInTimeZone('America/Chicago', () => formatDate('2026-03-01'))).toBe('1 Mar 2026');
  });
});

test.each([
  ['2019-03-05', '7 yr 10 mo'],
  ['2020-01-10', '7 years'],
  ['2026-03-05', '10 months'],
])('formatShortVehicleAge from %s to 2027-01-10 is %s', (startDate, expected) => {
  expect(formatShortVehicleAge(calculateVehicleAge(startDate, '2027-01-10'))).toBe(expected);
});
