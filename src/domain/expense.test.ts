import { buildExpense, buildFuelExpense } from '@dev/testing/expenseFactories';
import { buildVehicle } from '@dev/testing/factories';
import fc from 'fast-check';

import { formatMonthName } from '@/utils/months';

import type { Challan } from './challans';
import { MAX_AMOUNT_PAISE, toFineDetails } from './expense';
import {
  applyExpenseDetails,
  createExpenseFormSchema,
  type ExpenseFormValues,
  getInitialFormValues,
  hasNewReading,
  isBelowVehicleReading,
} from './expenseForm';
import {
  adjustFilterToShow,
  formatAxisLabel,
  getAxisMaximum,
  getChartMonths,
} from './expenseTotals';

const CURRENT_DATE = '2027-01-10';

describe('the expense form', () => {
  const schema = createExpenseFormSchema(CURRENT_DATE);
  const initialValues = getInitialFormValues(null, buildVehicle(), CURRENT_DATE);
  const parseForm = (changes: Partial<ExpenseFormValues>) =>
    schema.safeParse({ ...initialValues, amount: '500', ...changes });

  test.each([
    ['1,250.50', 125_050],
    ['1,00,000', 10_000_000],
    [' ₹ 100,000 ', 10_000_000],
    ['0.01', 1],
    ['10000000', 1_000_000_000],
  ])('reads the amount %j as %s paise', (amount, expectedPaise) => {
    expect(parseForm({ amount }).data?.amountPaise).toBe(expectedPaise);
  });

  test.each([
    [{ quantity: '30 L' }, { quantity: 30 }],
    [{ quantity: '30.5ltrs.' }, { quantity: 30.5 }],
    [{ fuel: 'cng', quantity: '8.25 Kg' }, { quantity: 8.25 }],
    [{ fuel: 'electric', quantity: '3 units' }, { quantity: 3 }],
    [{ odometer: '48,210 km' }, { odometerKm: 48_210 }],
  ] as const)('reads %j, typed with its unit, as %j', (changes, expectedDetails) => {
    expect(parseForm(changes).data).toMatchObject(expectedDetails);
  });

  test.each([
    ['amount', '', 'Enter the amount'],
    ['amount', '0', 'Enter an amount above ₹0'],
    ['amount', '-5', 'Enter an amount above ₹0'],
    ['amount', '32,5', 'Write it like 1,250.50, with a dot before the paise'],
    ['amount', '1.250', 'Write it like 1,250.50, with a dot before the paise'],
    ['amount', '10000000.01', 'Enter up to ₹1 crore'],
    ['quantity', '0', 'Enter a quantity above 0'],
    ['quantity', '32,5', 'Write it like 32.5, in the unit shown'],
    ['quantity', '8 kg', 'Write it like 32.5, in the unit shown'],
    ['quantity', 'L', 'Write it like 32.5, in the unit shown'],
    ['quantity', '10001', 'Enter up to 10,000'],
    ['odometer', '48.210', 'Enter the reading in km, like 48,210'],
    ['odometer', '300 miles', 'Enter the reading in km, like 48,210'],
    ['odometer', '10000000', 'Can’t be more than 99,99,999 km'],
    ['date', '2027-01-11', 'Pick today or an earlier date'],
    ['date', '0026-01-11', 'Pick a date from 1950 onwards'],
    ['note', 'a'.repeat(201), 'Use up to 200 characters'],
  ])('rejects the %s %j', (field, text, message) => {
    expect(parseForm({ [field]: text }).error?.issues).toMatchObject([{ path: [field], message }]);
  });

  test('neither checks nor saves the fuel fields of another category', () => {
    expect(parseForm({ category: 'toll', quantity: '32,5', note: '  ' }).data).toEqual({
      vehicleId: 'daily-car',
      date: '2027-01-10',
      category: 'toll',
      amountPaise: 50_000,
      odometerKm: null,
      quantity: null,
      fuel: null,
      isFullTank: false,
      hasMissedPreviousFill: false,
      note: null,
    });
  });

  test('saves an unedited expense unchanged', () => {
    const figuresArbitrary = fc.record({
      amountPaise: fc.integer({ min: 1, max: MAX_AMOUNT_PAISE }),
      odometerKm: fc.option(fc.nat(99_999_990).map((tenths) => tenths / 10)),
      quantity: fc.option(fc.integer({ min: 1, max: 10_000_000 }).map((value) => value / 1000)),
      isFullTank: fc.boolean(),
    });
    fc.assert(
      fc.property(figuresArbitrary, (figures) => {
        const expense = buildFuelExpense(figures);
        const details = schema.parse(getInitialFormValues(expense, buildVehicle(), CURRENT_DATE));
        expect(applyExpenseDetails(expense, details)).toEqual(expense);
      }),
    );
  });

  test('unlinks a fine from its challan when it moves to another vehicle', () => {
    const fine = buildExpense({ category: 'fine', challanId: 'c1' });

    expect(applyExpenseDetails(fine, { ...fine, vehicleId: 'scooter' }).challanId).toBeNull();
  });

  test.each([
    [{ amountPaise: 1 }, false],
    [{ odometerKm: null }, false],
    [{ odometerKm: 900 }, true],
    [{ date: '2026-12-01' }, true],
    [{ vehicleId: 'scooter' }, true],
  ])('checks the reading again after the edit %j: %s', (changes, expectedResult) => {
    const expense = buildExpense({ odometerKm: 1000 });

    expect(hasNewReading({ ...expense, ...changes }, expense)).toBe(expectedResult);
  });

  test.each([
    ['2027-01-01', 4999, true],
    ['2027-01-01', 5000, false],
    ['2026-12-31', 4999, false],
  ])('on %s, %s km contradicts a vehicle added at 5,000 km: %s', (date, odometerKm, expected) => {
    const vehicle = buildVehicle({ odometerKm: 5000 });

    expect(isBelowVehicleReading(buildExpense({ date, odometerKm }), vehicle)).toBe(expected);
  });
});

describe('toFineDetails', () => {
  const challan: Challan = {
    id: 'c1',
    date: '2026-11-02',
    amount: 500,
    offence: 'Signal jump',
    status: 'paid',
  };

  test('copies the date, amount and offence', () => {
    expect(toFineDetails(challan, CURRENT_DATE)).toMatchObject({
      date: '2026-11-02',
      category: 'fine',
      amountPaise: 50_000,
      note: 'Signal jump',
      challanId: 'c1',
    });
  });

  test('dates an undated challan today', () => {
    expect(toFineDetails({ ...challan, date: null }, CURRENT_DATE)?.date).toBe('2027-01-10');
  });

  test('shortens an offence to the length of a note', () => {
    const details = toFineDetails({ ...challan, offence: 'a'.repeat(500) }, CURRENT_DATE);

    expect(details?.note).toHaveLength(200);
  });

  test.each([{ status: 'pending' as const }, { amount: null }, { amount: 0 }])(
    'is null for a challan with %j',
    (changes) => {
      expect(toFineDetails({ ...challan, ...changes }, CURRENT_DATE)).toBeNull();
    },
  );
});

describe('the chart', () => {
  test.each([
    [null, '2026-08', '2027-01'],
    ['2026-08', '2026-08', '2027-01'],
    ['2026-07', '2026-02', '2026-07'],
    ['2027-02', '2027-02', '2027-07'],
  ])('for the month %s runs from %s to %s', (month, firstMonth, lastMonth) => {
    const months = getChartMonths(month, '2027-01');

    expect([months.length, months[0], months[5]]).toEqual([6, firstMonth, lastMonth]);
  });

  test.each([
    [0, 100],
    [940_000, 10_000],
    [1_000_000, 10_000],
    [1_000_001, 12_000],
    [700_000, 8000],
  ])('fits %s paise under ₹%s', (paise, expectedRupees) => {
    expect(getAxisMaximum(paise)).toBe(expectedRupees);
  });

  test.each([
    [500, 'indian', '₹500'],
    [2500, 'indian', '₹2.5k'],
    [150_000, 'indian', '₹1.5L'],
    [20_000_000, 'indian', '₹2Cr'],
    [150_000, 'international', '₹150k'],
    [20_000_000, 'international', '₹20M'],
  ] as const)('labels %s in the %s format as %s', (rupees, format, expectedLabel) => {
    expect(formatAxisLabel(rupees, format)).toBe(expectedLabel);
  });

  test.each([
    ['2026-02', 'February'],
    ['2026-01', 'January 2026'],
  ])('names %s as %s in January 2027', (month, expectedName) => {
    expect(formatMonthName(month, '2027-01')).toBe(expectedName);
  });
});

describe('adjustFilterToShow', () => {
  const expense = buildExpense({ date: '2026-12-05', category: 'toll' });

  test('changes each field that hides the expense', () => {
    const filter = { vehicleId: 'scooter', category: 'fuel', month: '2027-01' } as const;

    expect(adjustFilterToShow(filter, expense)).toEqual({
      vehicleId: 'daily-car',
      category: null,
      month: '2026-12',
    });
  });

  test('keeps a filter that shows the expense', () => {
    const filter = { vehicleId: null, category: 'toll', month: null } as const;

    expect(adjustFilterToShow(filter, expense)).toEqual(filter);
  });
});
