import fc from 'fast-check';

import type { UserData } from '@/domain/backup';
import { type Expense, EXPENSE_CATEGORIES, MAX_AMOUNT_PAISE } from '@/domain/expense';
import { FILL_FUELS } from '@/domain/refuelling';
import { SPEED_UNITS } from '@/domain/settings';
import { BODY_TYPES, FUELS, PAINT_COLORS, type Vehicle, VEHICLE_TYPES } from '@/domain/vehicle';
import { CURRENCY_FORMATS } from '@/utils/currency';
import { addDays } from '@/utils/dates';

const dateArbitrary = fc.nat(120).map((dayCount) => addDays('2026-11-01', dayCount));
const instantArbitrary = fc.nat(2_000_000_000_000).map((time) => new Date(time).toISOString());
const textArbitrary = fc.oneof(
  fc.string({ unit: 'grapheme', minLength: 1, maxLength: 12 }),
  fc.constantFrom('पेट्रोल भरवाया', '=1+1', 'a,"b"\r\nc', "'); DROP TABLE expenses; --", '007'),
);
const readingArbitrary = fc.double({ min: 0, max: 9_999_999, noNaN: true });

/** Each expense has an id of its own, and belongs to one of `vehicleIds`. */
export function createExpenseArbitrary(vehicleIds: string[]): fc.Arbitrary<Expense> {
  return fc.record(
    {
      id: fc.noBias(fc.uuid()),
      vehicleId: fc.constantFrom(...vehicleIds),
      date: dateArbitrary,
      category: fc.constantFrom(...EXPENSE_CATEGORIES),
      amountPaise: fc.integer({ min: 1, max: MAX_AMOUNT_PAISE }),
      odometerKm: fc.option(readingArbitrary),
      quantity: fc.option(fc.double({ min: 0.001, max: 10_000, noNaN: true })),
      fuel: fc.option(fc.constantFrom(...FILL_FUELS)),
      isFullTank: fc.boolean(),
      hasMissedPreviousFill: fc.boolean(),
      note: fc.option(textArbitrary),
      challanId: fc.option(fc.noBias(fc.uuid())),
      createdAt: instantArbitrary,
    },
    { noNullPrototype: true },
  );
}

function createVehicleArbitrary(id: string, regNo: string): fc.Arbitrary<Vehicle> {
  return fc.record({
    id: fc.constant(id),
    nickname: textArbitrary,
    type: fc.constantFrom(...VEHICLE_TYPES),
    regNo: fc.constantFrom(regNo, null),
    make: textArbitrary,
    model: fc.oneof(textArbitrary, fc.constant('')),
    fuel: fc.constantFrom(...FUELS),
    secondaryFuel: fc.option(fc.constantFrom(...FUELS)),
    bodyType: fc.constantFrom(...BODY_TYPES),
    color: fc.constantFrom(...PAINT_COLORS),
    registrationDate: fc.option(dateArbitrary),
    purchaseDate: fc.option(dateArbitrary),
    odometerKm: readingArbitrary,
    insuranceUpto: fc.option(dateArbitrary),
    pucUpto: fc.option(dateArbitrary),
    fitnessUpto: fc.option(dateArbitrary),
    cngTestUpto: fc.option(dateArbitrary),
    createdAt: instantArbitrary,
  });
}

const variantIdsArbitrary = fc.uniqueArray(fc.nat().map(String), { maxLength: 4 });

export const userDataArbitrary: fc.Arbitrary<UserData> = fc.record({
  vehicles: fc.tuple(
    createVehicleArbitrary('first', 'MH12AB1234'),
    createVehicleArbitrary('second', 'DL3CAB1234'),
  ),
  expenses: fc.array(createExpenseArbitrary(['first', 'second']), { maxLength: 30 }),
  storyMarks: fc.uniqueArray(
    fc.record({
      storyId: fc.nat().map(String),
      readAt: fc.option(instantArbitrary),
      savedAt: fc.option(instantArbitrary),
    }),
    { selector: (mark) => mark.storyId },
  ),
  settings: fc.record({
    unit: fc.constantFrom(...SPEED_UNITS),
    speedLimit: fc.integer({ min: 10, max: 300 }),
    speedLimitUnit: fc.constantFrom(...SPEED_UNITS),
    alarmOn: fc.boolean(),
    voiceOn: fc.boolean(),
    cityId: fc.constantFrom('pune', null),
    currencyFormat: fc.constantFrom(...CURRENCY_FORMATS),
  }),
  compareTray: fc.record({ car: variantIdsArbitrary, bike: variantIdsArbitrary }),
});
