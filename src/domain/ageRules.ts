/** What a vehicle's age means. docs/garage.md gives the source and date of each rule. */
import { addDays, addMonths } from '@/utils/dates';

import type { VehicleType } from './vehicle';
import { calculateVehicleAge, getAnniversaryDate } from './vehicleAge';

const FIRST_TERM_YEARS = 15;
const RENEWAL_TERM_YEARS = 5;
const LISTED_RENEWAL_COUNT = 3;
const HIGHER_FEE_AGE_YEARS = 20;
const RENEWAL_FEES_RUPEES = {
  car: { standard: 5000, higher: 10_000 },
  bike: { standard: 1000, higher: 2000 },
};

export type RegistrationPeriod = {
  isRenewed: boolean;
  /** Counts from 1. */
  yearNumber: number;
  termYears: number;
  startDate: string;
  /** The last valid day. */
  endDate: string;
};

/** The term of a private registration that holds `currentDate`, given renewals on time. */
export function getRegistrationPeriod(startDate: string, currentDate: string): RegistrationPeriod {
  const { years } = calculateVehicleAge(startDate, currentDate);
  const isRenewed = years >= FIRST_TERM_YEARS;
  const termYears = isRenewed ? RENEWAL_TERM_YEARS : FIRST_TERM_YEARS;
  const endAgeYears = getNextRenewalAge(years);
  const startAgeYears = endAgeYears - termYears;
  return {
    isRenewed,
    yearNumber: years - startAgeYears + 1,
    termYears,
    startDate: getAnniversaryDate(startDate, startAgeYears),
    endDate: getRenewalDueDate(startDate, endAgeYears),
  };
}

export type Renewal = { ageYears: number; dueDate: string; feeRupees: number | null };

/** The next renewals of a private registration. The fee is null unless `type` is car or bike. */
export function listRenewals(
  startDate: string,
  currentDate: string,
  type: VehicleType | null,
): Renewal[] {
  const firstAgeYears = getNextRenewalAge(calculateVehicleAge(startDate, currentDate).years);
  const fees = type === 'car' || type === 'bike' ? RENEWAL_FEES_RUPEES[type] : null;
  return Array.from({ length: LISTED_RENEWAL_COUNT }, (_item, index) => {
    const ageYears = firstAgeYears + index * RENEWAL_TERM_YEARS;
    return {
      ageYears,
      dueDate: getRenewalDueDate(startDate, ageYears),
      feeRupees: fees && (ageYears >= HIGHER_FEE_AGE_YEARS ? fees.higher : fees.standard),
    };
  });
}

export const DEPRECIATION_BANDS = [
  { maxAgeMonths: 6, percent: 5 },
  { maxAgeMonths: 12, percent: 15 },
  { maxAgeMonths: 24, percent: 20 },
  { maxAgeMonths: 36, percent: 30 },
  { maxAgeMonths: 48, percent: 40 },
  { maxAgeMonths: 60, percent: 50 },
];

export type Depreciation = { percent: number; endDate: string };

/**
 * The insurer's depreciation on the listed price, and the last day of that band. Returns null after
 * five years, when the insured value is agreed with the insurer.
 */
export function findDepreciation(startDate: string, currentDate: string): Depreciation | null {
  for (const { maxAgeMonths, percent } of DEPRECIATION_BANDS) {
    const endDate = addMonths(startDate, maxAgeMonths);
    if (currentDate <= endDate) return { percent, endDate };
  }
  return null;
}

function getNextRenewalAge(ageYears: number): number {
  const completedTermCount = Math.floor(ageYears / RENEWAL_TERM_YEARS);
  return Math.max(FIRST_TERM_YEARS, (completedTermCount + 1) * RENEWAL_TERM_YEARS);
}

function getRenewalDueDate(startDate: string, ageYears: number): string {
  return addDays(getAnniversaryDate(startDate, ageYears), -1);
}
