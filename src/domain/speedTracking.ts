import type { SpeedUnit } from './settings';
import { convertSpeed } from './speed';

/** The speed is unknown after this long without an accepted reading. */
export const SIGNAL_TIMEOUT_MS = 5000;

const MAX_ACCURACY_METERS = 20;
const MAX_ACCELERATION_MPS2 = 15;
/** The alarm re-arms this many units below the limit. */
const REARM_MARGIN = 5;

export type SpeedReading = {
  /** Negative when the receiver has a position but no speed. */
  speedMps: number;
  /** Zero or negative when unknown. */
  accuracyMeters: number;
  timestampMs: number;
};

export type SpeedTracking = {
  /** The speed of the last accepted reading. */
  speedMps: number;
  maxSpeedMps: number;
  /** The last accepted reading that had a speed. */
  referenceReading: SpeedReading | null;
  /** The last implausible or unconfirmed reading, which the next one may confirm. */
  candidateReading: SpeedReading | null;
  /** The limit at which the alarm last fired, or null while the alarm is armed. */
  triggeredLimit: number | null;
};

export const INITIAL_SPEED_TRACKING: SpeedTracking = {
  speedMps: 0,
  maxSpeedMps: 0,
  referenceReading: null,
  candidateReading: null,
  triggeredLimit: null,
};

type TrackingUpdate = { tracking: SpeedTracking; isAccepted: boolean; shouldAlarm: boolean };

/** Applies one GPS reading. `limit` is in `unit`. */
export function trackSpeed(
  tracking: SpeedTracking,
  reading: SpeedReading,
  { limit, unit }: { limit: number; unit: SpeedUnit },
): TrackingUpdate {
  const { speedMps, accuracyMeters } = reading;
  if (accuracyMeters <= 0 || accuracyMeters > MAX_ACCURACY_METERS) {
    return { tracking, isAccepted: false, shouldAlarm: false };
  }
  if (speedMps < 0) {
    return { tracking: { ...tracking, speedMps: 0 }, isAccepted: true, shouldAlarm: false };
  }
  if (!isPlausible(reading, tracking)) {
    return {
      tracking: { ...tracking, candidateReading: reading },
      isAccepted: false,
      shouldAlarm: false,
    };
  }

  const triggeredLimit = getTriggeredLimit(
    tracking.triggeredLimit,
    convertSpeed(speedMps, unit),
    limit,
  );
  return {
    tracking: {
      speedMps,
      maxSpeedMps: Math.max(tracking.maxSpeedMps, speedMps),
      referenceReading: reading,
      candidateReading: null,
      triggeredLimit,
    },
    isAccepted: true,
    shouldAlarm: tracking.triggeredLimit === null && triggeredLimit !== null,
  };
}

/**
 * Compares `reading` with the reference. At the start and after a gap there is no recent reference,
 * so two consecutive readings must agree, and one bad reading cannot become the reference.
 */
function isPlausible(reading: SpeedReading, tracking: SpeedTracking): boolean {
  for (const previous of [tracking.referenceReading, tracking.candidateReading]) {
    if (!previous) continue;
    const elapsedMs = reading.timestampMs - previous.timestampMs;
    if (elapsedMs < 0 || elapsedMs > SIGNAL_TIMEOUT_MS) continue;
    const maxChangeMps = (MAX_ACCELERATION_MPS2 * elapsedMs) / 1000;
    return Math.abs(reading.speedMps - previous.speedMps) <= maxChangeMps;
  }
  return false;
}

function getTriggeredLimit(previous: number | null, speed: number, limit: number): number | null {
  if (speed > limit) return limit;
  // A changed limit has not been crossed yet, so it needs no margin.
  return previous === limit && speed > limit - REARM_MARGIN ? previous : null;
}
