import { clamp } from '@/utils/numbers';

import { MAX_SPEED_LIMIT, MIN_SPEED_LIMIT, type Settings, type SpeedUnit } from './settings';

const UNITS_PER_MPS: Record<SpeedUnit, number> = { kmh: 3.6, mph: 2.23694, knot: 1.94384 };

export const SPEED_UNIT_LABELS: Record<SpeedUnit, string> = {
  kmh: 'km/h',
  mph: 'mph',
  knot: 'knot',
};

const SPOKEN_SPEED_UNITS: Record<SpeedUnit, string> = {
  kmh: 'kilometres per hour',
  mph: 'miles per hour',
  knot: 'knots',
};

const SPEED_LIMIT_STEP = 5;

/** The whole number that is displayed, and compared with the limit. */
export function convertSpeed(speedMps: number, unit: SpeedUnit): number {
  return Math.round(speedMps * UNITS_PER_MPS[unit]);
}

/** The limit in `settings.unit`, kept within the allowed range. */
export function getSpeedLimit(
  settings: Pick<Settings, 'unit' | 'speedLimit' | 'speedLimitUnit'>,
): number {
  const limitMps = settings.speedLimit / UNITS_PER_MPS[settings.speedLimitUnit];
  return clampSpeedLimit(convertSpeed(limitMps, settings.unit));
}

/** Moves to the next multiple of 5 in `direction`: 37 becomes 40 or 35. */
export function stepSpeedLimit(limit: number, direction: 1 | -1): number {
  const round = direction === 1 ? Math.floor : Math.ceil;
  return clampSpeedLimit((round(limit / SPEED_LIMIT_STEP) + direction) * SPEED_LIMIT_STEP);
}

export function formatSpeed(speed: number, unit: SpeedUnit): string {
  return `${speed} ${SPEED_UNIT_LABELS[unit]}`;
}

export function formatSpokenWarning(limit: number, unit: SpeedUnit): string {
  return `Slow down. Your limit is ${limit} ${SPOKEN_SPEED_UNITS[unit]}.`;
}

function clampSpeedLimit(limit: number): number {
  return clamp(limit, MIN_SPEED_LIMIT, MAX_SPEED_LIMIT);
}
