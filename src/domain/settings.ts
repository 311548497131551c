import * as z from 'zod/v3';

import { CURRENCY_FORMATS } from '@/utils/currency';

export const SPEED_UNITS = ['kmh', 'mph', 'knot'] as const;
export type SpeedUnit = (typeof SPEED_UNITS)[number];

export const MIN_SPEED_LIMIT = 10;
export const MAX_SPEED_LIMIT = 300;

export const settingsSchema = z.object({
  unit: z.enum(SPEED_UNITS),
  /** The limit as it was set, in `speedLimitUnit`, so that changing `unit` and back is exact. */
  speedLimit: z.number().int().min(MIN_SPEED_LIMIT).max(MAX_SPEED_LIMIT),
  speedLimitUnit: z.enum(SPEED_UNITS),
  alarmOn: z.boolean(),
  voiceOn: z.boolean(),
  cityId: z.string().nullable(),
  currencyFormat: z.enum(CURRENCY_FORMATS),
});
export type Settings = z.infer<typeof settingsSchema>;

export const DEFAULT_SETTINGS: Settings = {
  unit: 'kmh',
  speedLimit: 80,
  speedLimitUnit: 'kmh',
  alarmOn: true,
  voiceOn: true,
  cityId: null,
  currencyFormat: 'indian',
};
