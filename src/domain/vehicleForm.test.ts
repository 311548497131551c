import { swiftLookupResult } from '@dev/stand-in/api/lookup';
import { buildVehicle } from '@dev/testing/factories';
import fc from 'fast-check';

import {
  createVehicleDraft,
  createVehicleFormSchema,
  toFormValues,
  type VehicleFormValues,
} from './vehicleForm';

const schema = createVehicleFormSchema('2027-01-10');

function parseForm(values: Partial<VehicleFormValues>) {
  return schema.safeParse({ ...toFormValues(buildVehicle()), ...values });
}

test.each([
  ['nickname', '  Daily car ', 'Daily car'],
  ['regNo', '', null],
  ['regNo', 'dl 3c ab 1234', 'DL3CAB1234'],
  ['regNo', 'DL-03-CAB-1234', 'DL3CAB1234'],
  ['odometerKm', '', 0],
  ['odometerKm', '1,48,210', 148_210],
  ['odometerKm', '148,210 km', 148_210],
  ['odometerKm', ' 48210.5KMs ', 48_210.5],
  ['secondaryFuel', 'none', null],
  ['purchaseDate', '2027-01-10', '2027-01-10'],
  ['insuranceUpto', '2030-01-01', '2030-01-01'],
])('%s "%s" is saved as %j', (field, input, expectedValue) => {
  expect(parseForm({ [field]: input }).data).toHaveProperty(field, expectedValue);
});

test.each([
  ['nickname', '   ', 'Give it a nickname'],
  ['regNo', '12345', 'Type it as it appears on the plate, like MH 12 AB 1234'],
  ['regNo', 'MH 12 123', 'Numbers end in 4 digits, and have no O or I'],
  ['odometerKm', '32,5', 'Enter the reading in km, like 48,210'],
  ['odometerKm', '-5', 'Enter the reading in km, like 48,210'],
  ['odometerKm', '10000000', 'Can’t be more than 99,99,999 km'],
  ['registrationDate', '2027-01-11', 'Can’t be in the future'],
  ['purchaseDate', '2027-01-11', 'Can’t be in the future'],
])('%s "%s" is rejected with "%s"', (field, input, message) => {
  expect(parseForm({ [field]: input }).error?.issues).toMatchObject([{ path: [field], message }]);
});

test('saving an unedited form changes nothing', () => {
  const regNos = fc.constantFrom(null, 'MH12AB1234', 'DL3CAB1234', 'DL81234', '22BH4821AA');
  fc.assert(
    fc.property(regNos, fc.nat(99_999_990), (regNo, tenthsOfKm) => {
      const vehicle = buildVehicle({ regNo, odometerKm: tenthsOfKm / 10, secondaryFuel: 'cng' });

      expect(schema.parse(toFormValues(vehicle))).toEqual(vehicle);
    }),
  );
});

describe('createVehicleDraft', () => {
  const identity = { id: 'new', createdAt: '2027-01-10T00:00:00.000Z', regNo: 'MH12AB1234' };

  test('a record fills the draft', () => {
    expect(createVehicleDraft(identity, swiftLookupResult)).toMatchObject({
      nickname: 'Swift',
      type: 'car',
      make: 'Maruti',
      bodyType: 'hatchback',
      registrationDate: '2019-03-05',
      insuranceUpto: '2025-03-04',
      pucUpto: null,
    });
  });

  test.each([
    ['petrol', 'cng', { fuel: 'petrol', secondaryFuel: 'cng' }],
    ['petrol', 'lpg', { fuel: 'petrol', secondaryFuel: null }],
    ['lpg', 'diesel', { fuel: 'diesel', secondaryFuel: null }],
    [null, null, { fuel: 'petrol', secondaryFuel: null }],
  ])('the fuels %s and %s become %j', (fuel, secondaryFuel, expected) => {
    const record = { ...swiftLookupResult, fuel, secondaryFuel };

    expect(createVehicleDraft(identity, record)).toMatchObject(expected);
  });
});
