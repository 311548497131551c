import fc from 'fast-check';

import { SPEED_UNITS } from './settings';
import { convertSpeed, formatSpokenWarning, getSpeedLimit, stepSpeedLimit } from './speed';
import { createSpeedLimitFormSchema } from './speedLimitForm';

test.each([
  ['kmh', 100],
  ['mph', 62],
  ['knot', 54],
] as const)('100 km/h in %s is %d', (unit, expectedSpeed) => {
  expect(convertSpeed(100 / 3.6, unit)).toBe(expectedSpeed);
});

test.each([
  [60, 'kmh', 'mph', 37],
  [60, 'kmh', 'knot', 32],
  [40, 'mph', 'kmh', 64],
  [10, 'kmh', 'mph', 10],
  [300, 'knot', 'kmh', 300],
] as const)('a limit of %d %s in %s is %d', (speedLimit, speedLimitUnit, unit, expectedLimit) => {
  expect(getSpeedLimit({ speedLimit, speedLimitUnit, unit })).toBe(expectedLimit);
});

test('every limit is exact in the unit in which it was set', () => {
  fc.assert(
    fc.property(
      fc.integer({ min: 10, max: 300 }),
      fc.constantFrom(...SPEED_UNITS),
      (speedLimit, unit) => {
        expect(getSpeedLimit({ speedLimit, speedLimitUnit: unit, unit })).toBe(speedLimit);
      },
    ),
  );
});

test.each([
  [60, 1, 65],
  [60, -1, 55],
  [37, 1, 40],
  [37, -1, 35],
  [10, -1, 10],
  [300, 1, 300],
] as const)('a limit of %d stepped by %d is %d', (limit, direction, expectedLimit) => {
  expect(stepSpeedLimit(limit, direction)).toBe(expectedLimit);
});

test.each([
  ['10', 10],
  ['300', 300],
  [' 060 ', 60],
  ['60.0', 60],
  ['80 kmph', 80],
])('the typed limit "%s" is %d', (limit, expectedLimit) => {
  expect(createSpeedLimitFormSchema('kmh').parse({ limit })).toEqual({ limit: expectedLimit });
});

test.each(['', '9', '301', '60.5', '-60', '6e1', 'fast', '60 mph'])(
  'the typed limit "%s" is refused with the range',
  (limit) => {
    expect(createSpeedLimitFormSchema('kmh').safeParse({ limit }).error?.issues[0]?.message).toBe(
      'Enter a whole number from 10 to 300',
    );
  },
);

test('the spoken warning names the unit in full', () => {
  expect(formatSpokenWarning(37, 'mph')).toBe('Slow down. Your limit is 37 miles per hour.');
});
