import fc from 'fast-check';

import type { SpeedUnit } from './settings';
import { convertSpeed } from './speed';
import { INITIAL_SPEED_TRACKING, trackSpeed } from './speedTracking';

type Step = {
  kmh: number;
  accuracyMeters?: number;
  elapsedMs?: number;
  limit?: number;
  unit?: SpeedUnit;
};

/** Readings are one second apart at 5 m accuracy. `speeds` has null for each dropped reading. */
function simulateDrive(steps: (number | Step)[], defaultLimit = 60) {
  let tracking = INITIAL_SPEED_TRACKING;
  let timestampMs = 0;
  const speeds: (number | null)[] = [];
  const alarmSpeeds: number[] = [];
  for (const step of steps) {
    const {
      kmh,
      accuracyMeters = 5,
      elapsedMs = 1000,
      limit = defaultLimit,
      unit = 'kmh',
    }: Step = typeof step === 'number' ? { kmh: step } : step;
    timestampMs += elapsedMs;
    const update = trackSpeed(
      tracking,
      { speedMps: kmh / 3.6, accuracyMeters, timestampMs },
      { limit, unit },
    );
    tracking = update.tracking;
    const speed = convertSpeed(tracking.speedMps, unit);
    speeds.push(update.isAccepted ? speed : null);
    if (update.shouldAlarm) alarmSpeeds.push(speed);
  }
  return { speeds, alarmSpeeds, maxSpeed: convertSpeed(tracking.maxSpeedMps, 'kmh') };
}

describe('the alarm', () => {
  test.each([
    ['fires once while the speed stays over the limit', [58, 58, 65, 70, 66], [65]],
    ['fires again after a drop to 54', [65, 65, 54, 61], [65, 61]],
    ['re-arms at exactly 5 below the limit', [65, 65, 55, 61], [65, 61]],
    ['does not re-arm at 4 below the limit', [65, 65, 56, 61], [65]],
    ['does not fire at exactly the limit', [60, 60, 60], []],
    ['follows the displayed whole number', [60, 60.4, 60.6], [61]],
    ['is not re-armed by a negative speed', [65, 65, -3.6, 65], [65]],
    ['is not re-armed by a gap in the signal', [65, 65, { kmh: 65, elapsedMs: 30_000 }, 65], [65]],
    ['fires when the limit is lowered below the speed', [50, 50, { kmh: 50, limit: 45 }], [50]],
    [
      'fires on crossing a raised limit',
      [65, 65, { kmh: 65, limit: 68 }, { kmh: 70, limit: 68 }],
      [65, 70],
    ],
  ])('%s', (_, steps, expectedAlarmSpeeds) => {
    expect(simulateDrive(steps).alarmSpeeds).toEqual(expectedAlarmSpeeds);
  });

  test('does not fire again when only the unit changes', () => {
    expect(simulateDrive([65, 65, { kmh: 65, limit: 37, unit: 'mph' }]).alarmSpeeds).toEqual([65]);
  });
});

describe('the filter', () => {
  test.each([
    [20, 50],
    [20.1, null],
    [0, null],
    [-1, null],
  ])('a reading with an accuracy of %d m gives %s', (accuracyMeters, expectedSpeed) => {
    expect(simulateDrive([50, 50, { kmh: 50, accuracyMeters }]).speeds[2]).toBe(expectedSpeed);
  });

  test('a speed of -1 m/s shows 0, with no alarm and the same maximum', () => {
    expect(simulateDrive([50, 50, -3.6])).toEqual({
      speeds: [null, 50, 0],
      alarmSpeeds: [],
      maxSpeed: 50,
    });
  });

  test('a negative speed is not the reference for the next reading', () => {
    expect(simulateDrive([100, 100, -3.6, 100]).speeds).toEqual([null, 100, 0, 100]);
  });

  test('a spike to 350 km/h is dropped', () => {
    expect(simulateDrive([60, 61, 350, 62], 80)).toEqual({
      speeds: [null, 61, null, 62],
      alarmSpeeds: [],
      maxSpeed: 62,
    });
  });

  test('two spikes in a row do not confirm each other', () => {
    expect(simulateDrive([60, 61, 350, 350, 62], 80).maxSpeed).toBe(62);
  });

  test('a bad first reading is never shown and blocks only the next one', () => {
    expect(simulateDrive([350, 50, 51])).toEqual({
      speeds: [null, null, 51],
      alarmSpeeds: [],
      maxSpeed: 51,
    });
  });

  test('a spike after a gap is dropped', () => {
    expect(simulateDrive([50, 50, { kmh: 350, elapsedMs: 60_000 }, 50, 50]).maxSpeed).toBe(50);
  });

  test.each([60_000, -3_600_000])('readings resume after the clock moves by %d ms', (elapsedMs) => {
    expect(simulateDrive([0, 0, { kmh: 120, elapsedMs }, 121]).speeds).toEqual([
      null,
      0,
      null,
      121,
    ]);
  });

  test('a steady speed is accepted within 6 s, whatever came before', () => {
    const speed = fc.integer({ min: 0, max: 1000 });
    fc.assert(
      fc.property(fc.array(speed), speed, (earlierSpeeds, steadySpeed) => {
        const { speeds } = simulateDrive([...earlierSpeeds, ...Array(6).fill(steadySpeed)]);
        expect(speeds.at(-1)).toBe(steadySpeed);
      }),
    );
  });
});
