import { addMonths } from '@/utils/dates';

import { getAnniversaryDate } from './vehicleAge';

/** The date of the Supreme Court's interim order that `classifyEmissionNorm` follows. */
export const NCR_ORDER_DATE = '2025-12-17';

const NOTICE_PERIOD_MONTHS = 12;
const AGE_LIMITS = [
  { fuel: 'diesel', limitYears: 10 },
  { fuel: 'petrol', limitYears: 15 },
] as const;

/** Values that do not tell whether the engine burns petrol or diesel. */
const AMBIGUOUS_FUELS = [null, 'hybrid', 'other'];

export type NcrAgeLimit = {
  fuel: 'diesel' | 'petrol';
  limitYears: number;
  limitDate: string;
  isReached: boolean;
  /** False when the vehicle may or may not use `fuel`. */
  isFuelKnown: boolean;
};

/** The Delhi-NCR age limits that the vehicle has reached, or reaches within a year. */
export function listNcrAgeLimits(
  vehicle: { fuel: string | null; secondaryFuel: string | null },
  startDate: string,
  currentDate: string,
): NcrAgeLimit[] {
  const knownLimits = AGE_LIMITS.filter(
    ({ fuel }) => fuel === vehicle.fuel || fuel === vehicle.secondaryFuel,
  );
  const isFuelKnown = knownLimits.length > 0 || !AMBIGUOUS_FUELS.includes(vehicle.fuel);
  return (isFuelKnown ? knownLimits : AGE_LIMITS)
    .map((limit) => {
      const limitDate = getAnniversaryDate(startDate, limit.limitYears);
      return { ...limit, limitDate, isReached: limitDate <= currentDate, isFuelKnown };
    })
    .filter(({ limitDate }) => limitDate <= addMonths(currentDate, NOTICE_PERIOD_MONTHS));
}

export type EmissionClass = 'bs4OrNewer' | 'bs3OrOlder' | 'unknown';

/** `emissionNorm` is in the API's form, such as "BS-IV". */
export function classifyEmissionNorm(emissionNorm: string | null): EmissionClass {
  if (/^BS-(IV|V|VI)$/.test(emissionNorm ?? '')) return 'bs4OrNewer';
  return /^BS-I{1,3}$/.test(emissionNorm ?? '') ? 'bs3OrOlder' : 'unknown';
}
