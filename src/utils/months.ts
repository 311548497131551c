/** Months are `YYYY-MM` strings with no time zone. */
import { addMonths, countMonthsBetween, formatDate } from './dates';

export function getMonth(date: string): string {
  return date.slice(0, 7);
}

export function shiftMonth(month: string, monthCount: number): string {
  return getMonth(addMonths(`${month}-01`, monthCount));
}

/** Negative when `endMonth` is before `startMonth`. */
export function getMonthDifference(startMonth: string, endMonth: string): number {
  return countMonthsBetween(`${startMonth}-01`, `${endMonth}-01`);
}

/** "Jan 2027", or `month` in another Day.js `pattern`. */
export function formatMonth(month: string, pattern = 'MMM YYYY'): string {
  return formatDate(`${month}-01`, pattern);
}

/** "January" when `month` is one of the twelve that end in `currentMonth`, else "January 2025". */
export function formatMonthName(month: string, currentMonth: string): string {
  const isRecent = month <= currentMonth && month > shiftMonth(currentMonth, -12);
  return formatMonth(month, isRecent ? 'MMMM' : 'MMMM YYYY');
}
