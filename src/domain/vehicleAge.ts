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
