import * as z from 'zod/v3';

import { parseDecimal, removeUnit } from '@/utils/numbers';

import { createNumberField, requireNumber } from './numberField';
import { MAX_SPEED_LIMIT, MIN_SPEED_LIMIT, type SpeedUnit } from './settings';

const LIMIT_MESSAGE = `Enter a whole number from ${MIN_SPEED_LIMIT} to ${MAX_SPEED_LIMIT}`;
const UNIT_SPELLINGS: Record<SpeedUnit, string> = {
  kmh: 'km/hr?|kmph|kph',
  mph: 'mph',
  knot: 'knots?|kn',
};

export function createSpeedLimitFormSchema(
  unit: SpeedUnit,
): z.ZodType<{ limit: number }, z.ZodTypeDef, { limit: string }> {
  const limitField = createNumberField({
    parseText: (text) => parseDecimal(removeUnit(text, UNIT_SPELLINGS[unit]), 2),
    formatMessage: LIMIT_MESSAGE,
    minimum: MIN_SPEED_LIMIT,
    maximum: MAX_SPEED_LIMIT,
  });
  return z.object({
    limit: requireNumber(limitField, LIMIT_MESSAGE).refine(Number.isInteger, LIMIT_MESSAGE),
  });
}
