import fc from 'fast-check';

import {
  calculateAverageMileage,
  formatMileage,
  type FuelPurchase,
  summarizeMainFuelMileage,
  summarizeMileage,
} from './mileage';
import { calculateTypedMileage, type MileageFormValues } from './mileageForm';
import { estimateQuantity, formatDistance, formatQuantity, getFillFuels } from './refuelling';

/** Each fill is "odometer/quantity/flags", a day apart: F full, P partial, M missed, C CNG. */
function parseFills(text: string): FuelPurchase[] {
  return text.split(' ').map((fill, index) => {
    const [odometer, quantity, flags = ''] = fill.split('/');
    return {
      date: `2026-03-${10 + index}`,
      odometerKm: odometer ? Number(odometer) : null,
      quantity: quantity ? Number(quantity) : null,
      isFullTank: flags.includes('F'),
      hasMissedPreviousFill: flags.includes('M'),
      fuel: flags.includes('C') ? 'cng' : 'petrol',
      amountPaise: Number(quantity) * 10_000,
    };
  });
}

describe('calculateAverageMileage', () => {
  test.each([
    ['two full tanks', '1000/40/F 1450/30/F', '15.00'],
    ['partial fills', '10000/40/F 10300/19.67/P 10600/12.71/P 11371/53.80/F', '15.91'],
    ['a missed fill', '1000/30/F 1450/30/F 2400/30/FM 2850/30/F', '15.00'],
    ['a missed fill before a partial one', '1000/30/F 1450/30/F 2000/5/PM 2400/30/F', '15.00'],
    ['a missed fill before the first tank', '1000/30/FM 1450/30/F', '15.00'],
    ['a partial fill before the first tank', '900/10/P 1000/30/F 1450/30/F', '15.00'],
    ['a full tank with no reading', '1000/30/F /20/F 1750/30/F', '15.00'],
    ['a fill of unknown quantity', '1000/30/F 1450/30/F 1600//P 2400/30/F', '15.00'],
    ['a first tank of unknown quantity', '1000//F 1450/30/F', '15.00'],
    ['a reading that runs backwards', '1000/30/F 1450/30/F 1200/30/F', '15.00'],
    ['intervals of different lengths', '0/5/F 100/10/F 1000/30/F', '25.00'],
  ])('with %s (%s) is %s', (_name, fills, expectedMileage) => {
    expect(calculateAverageMileage(parseFills(fills))?.toFixed(2)).toBe(expectedMileage);
  });

  test.each(['10000/40/F', '10000/40/F 10557/3.8/P', '1000/30/F 1000/30/F', '1000/30/F 1450/0/F'])(
    'is null for %s',
    (fills) => {
      expect(calculateAverageMileage(parseFills(fills))).toBeNull();
    },
  );

  test('is null with no fills', () => {
    expect(calculateAverageMileage([])).toBeNull();
  });

  test('treats an omitted reading as unknown', () => {
    const flags = { isFullTank: true, hasMissedPreviousFill: false };
    const fills = [
      { ...flags, date: '2026-03-01', odometerKm: 1000, quantity: 30 },
      { ...flags, date: '2026-03-02', quantity: 20 },
      { ...flags, date: '2026-03-03', odometerKm: 1750, quantity: 30 },
    ];

    expect(calculateAverageMileage(fills)).toBe(15);
  });

  test('orders the fills of one day by odometer', () => {
    const fills = parseFills('1450/30/F 1000/40/F').map((fill) => ({
      ...fill,
      date: '2026-03-01',
    }));

    expect(calculateAverageMileage(fills)).toBe(15);
  });

  test('gives the same result for any order of the fills', () => {
    const fillArbitrary = fc.record({
      date: fc.constantFrom('2026-03-01', '2026-03-02'),
      odometerKm: fc.constantFrom(null, 0, 100, 250, 700),
      quantity: fc.constantFrom(null, 5, 12.5, 30),
      isFullTank: fc.boolean(),
      hasMissedPreviousFill: fc.constantFrom(false, false, false, true),
    });
    fc.assert(
      fc.property(fc.array(fillArbitrary), (fills) => {
        expect(calculateAverageMileage([...fills].reverse())).toBe(calculateAverageMileage(fills));
      }),
      { numRuns: 500 },
    );
  });
});

describe('summarizeMileage', () => {
  test('reports the last interval beside the average', () => {
    expect(
      summarizeMileage(parseFills('0/5/F 100/10/F 1000/30/F'), 'petrol', ['petrol']),
    ).toMatchObject({
      latest: { kmPerUnit: 30 },
      latestInterval: { start: { odometerKm: 100 }, distanceKm: 900, quantity: 30 },
      average: { kmPerUnit: 25, paisePerKm: 400 },
      intervalCount: 2,
      isApproximate: false,
    });
  });

  test('adds a second fuel to the cost but not the quantity, and marks the result approximate', () => {
    expect(
      summarizeMileage(parseFills('1000/8/FC 1100/5/P 1200/8/FC'), 'cng', ['petrol', 'cng']),
    ).toMatchObject({
      average: { kmPerUnit: 25, paisePerKm: 650 },
      isApproximate: true,
    });
  });

  test.each([
    [['petrol', 'cng'], true],
    [['cng'], false],
  ] as const)(
    'after an earlier petrol fill, CNG in a vehicle on %j is approximate: %s',
    (fuels, expected) => {
      const purchases = parseFills('900/30/F 1000/8/FC 1200/8/FC');

      expect(summarizeMileage(purchases, 'cng', fuels)?.isApproximate).toBe(expected);
    },
  );

  test.each([
    ['1000/30/F 1450/30/F 1500/8/FC', 'petrol'],
    ['550/30/F 1000/30/F 1450/30/F 1500/8/FC 1700/8/FC', 'cng'],
  ])('after a change from petrol to CNG, %s gives the exact mileage on %s', (fills, fuel) => {
    expect(summarizeMainFuelMileage(parseFills(fills), ['cng'])).toMatchObject({
      fuel,
      isApproximate: false,
    });
  });

  test('the main fuel is the one with the most intervals', () => {
    const purchases = parseFills('0/9/F 100/8/FC 300/8/FC 500/8/FC 600/9/F');

    expect(summarizeMainFuelMileage(purchases, ['petrol', 'cng'])?.fuel).toBe('cng');
  });
});

describe('calculateTypedMileage', () => {
  const values: MileageFormValues = { fuel: 'petrol', distance: '450', quantity: '30', price: '' };

  test.each([
    [{}, 15, 700],
    [{ distance: ' 1,500 ', quantity: '100.0' }, 15, 700],
    [{ distance: '450 km', quantity: '30 L' }, 15, 700],
    [{ quantity: '30 kg' }, null, null],
    [{ price: '₹90' }, 15, 600],
    [{ price: '9,0' }, 15, null],
    [{ distance: '0' }, null, null],
    [{ distance: '-450' }, null, null],
    [{ quantity: '0' }, null, null],
    [{ quantity: '' }, null, null],
  ])('with %j gives %s km per unit and %s paise per km', (changes, kmPerUnit, paisePerKm) => {
    expect(calculateTypedMileage({ ...values, ...changes }, 10_500)).toMatchObject({
      kmPerUnit,
      paisePerKm,
    });
  });
});

test.each([
  ['diesel', '15.00 km/L'],
  ['cng', '15.00 km/kg'],
  ['electric', '15.00 km/kWh'],
] as const)('mileage on %s reads %s', (fuel, expectedText) => {
  expect(formatMileage(15, fuel)).toBe(expectedText);
});

test.each([
  [100, '100 L'],
  [8.125, '8.125 L'],
  [1000.5, '1,000.5 L'],
  [19.67 + 12.71 + 53.8, '86.18 L'],
])('the quantity %s reads %s', (quantity, expectedText) => {
  expect(formatQuantity(quantity, 'petrol')).toBe(expectedText);
});

test.each([
  [148_210, '1,48,210 km'],
  [450.5, '450.5 km'],
])('the distance %s reads %s', (distanceKm, expectedText) => {
  expect(formatDistance(distanceKm)).toBe(expectedText);
});

test.each([
  [312_630, 30],
  [50_000, 4.8],
  [0, null],
  [1_000_000_000, null],
])('%s paise at ₹104.21 buys %s', (amountPaise, expectedQuantity) => {
  expect(estimateQuantity(amountPaise, 104.21)).toBe(expectedQuantity);
});

test.each([
  ['hybrid', null, ['petrol']],
  ['hybrid', 'petrol', ['petrol']],
  ['petrol', 'cng', ['petrol', 'cng']],
] as const)('a vehicle on %s and %s is filled with %j', (fuel, secondaryFuel, expectedFuels) => {
  expect(getFillFuels({ fuel, secondaryFuel })).toEqual(expectedFuels);
});
