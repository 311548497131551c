import { addMonths, countDaysBetween, countMonthsBetween } from '@/utils/dates';
import { formatCount } from '@/utils/text';

export type VehicleAge = {
  years: number;
  months: number;
  days: number;
  totalMonths: number;
  totalDays: number;
};

/** Counts whole months from `startDate`, clamped to the month's end, then the remaining days. */
export function calculateVehicleAge(startDate: string, currentDate: string): VehicleAge {
  if (startDate > currentDate) {
    throw new RangeError(`startDate ${startDate} is after currentDate ${currentDate}`);
  }
  const totalMonths = countMonthsBetween(startDate, currentDate);
  return {
    years: Math.floor(totalMonths / 12),
    months: totalMonths % 12,
    days: countDaysBetween(addMonths(startDate, totalMonths), currentDate),
    totalMonths,
    totalDays: countDaysBetween(startDate, currentDate),
  };
}

/** "7 years 10 months"; days appear only in the first month. */
export function formatVehicleAge({ years, months, days, totalMonths }: VehicleAge): string {
  if (totalMonths === 0) return formatCount(days, 'day');
  return [years > 0 && formatCount(years, 'year'), months > 0 && formatCount(months, 'month')]
    .filter(Boolean)
    .join(' ');
}

/** "7 yr 10 mo", for a tile. */
export function formatShortVehicleAge(age: VehicleAge): string {
  const { years, months } = age;
  return years > 0 && months > 0 ? `${years} yr ${months} mo` : formatVehicleAge(age);
}

export type AgeStart = { date: string; basis: 'registration' | 'purchase' };

/** The date that a Garage vehicle's age counts from: its registration, else its purchase. */
export function findAgeStart(vehicle: {
  registrationDate: string | null;
  purchaseDate: string | null;
}): AgeStart | null {
  if (vehicle.registrationDate) return { date: vehicle.registrationDate, basis: 'registration' };
  return vehicle.purchaseDate ? { date: vehicle.purchaseDate, basis: 'purchase' } : null;
}

/** The day on which the age reaches `years`. A start on 29 February gives the 28th in other years. */
export function getAnniversaryDate(startDate: string, years: number): string {
  return addMonths(startDate, years * 12);
}

/** Says why an age cannot count from `startDate`, or returns undefined when it can. */
export function findStartDateError(startDate: string, currentDate: string): string | undefined {
  if (startDate > currentDate) return 'Can’t be in the future';
  return startDate < '1900-01-01' ? 'Can’t be before 1900' : undefined;
}
