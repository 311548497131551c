/**
 * Calendar dates are `YYYY-MM-DD` strings with no time zone. Only `toCalendarDate` and
 * `toLocalDate` convert between them and instants.
 */
import dayjs from 'dayjs';
import utc from 'dayjs/plugin/utc';

dayjs.extend(utc);

const CALENDAR_DATE_FORMAT = 'YYYY-MM-DD';

type Instant = Date | number | string;

/** The date that the phone's clock shows at `instant`. */
export function toCalendarDate(instant: Instant): string {
  return dayjs(instant).format(CALENDAR_DATE_FORMAT);
}

/** Local noon on `date`, which exists on every day whatever the daylight saving rules. */
export function toLocalDate(date: string): Date {
  return dayjs(date).hour(12).toDate();
}

export function addDays(date: string, dayCount: number): string {
  return dayjs.utc(date).add(dayCount, 'day').format(CALENDAR_DATE_FORMAT);
}

/** Clamps to the end of a shorter month: 31 January plus one month is 28 or 29 February. */
export function addMonths(date: string, monthCount: number): string {
  return dayjs.utc(date).add(monthCount, 'month').format(CALENDAR_DATE_FORMAT);
}

/** Negative when `endDate` is before `startDate`. */
export function countDaysBetween(startDate: string, endDate: string): number {
  return dayjs.utc(endDate).diff(dayjs.utc(startDate), 'day');
}

/** The largest month count that `addMonths` can add to `startDate` without passing `endDate`. */
export function countMonthsBetween(startDate: string, endDate: string): number {
  const start = dayjs.utc(startDate);
  const end = dayjs.utc(endDate);
  const monthCount = (end.year() - start.year()) * 12 + end.month() - start.month();
  return addMonths(startDate, monthCount) > endDate ? monthCount - 1 : monthCount;
}

/** "10 Jan 2027", or `date` in another Day.js `pattern`. */
export function formatDate(date: string, pattern = 'D MMM YYYY'): string {
  return dayjs.utc(date).format(pattern);
}

/** "Today", "Yesterday" or "6 Jan 2027". */
export function formatRelativeDate(date: string, currentDate: string): string {
  if (date === currentDate) return 'Today';
  return date === addDays(currentDate, -1) ? 'Yesterday' : formatDate(date);
}

/** "8 Jan 2027, 6:12 pm", or "today, 9:40 am" on `currentDate`. */
export function formatDateTime(instant: Instant, currentDate: string): string {
  const date = toCalendarDate(instant);
  const day = date === currentDate ? 'today' : formatDate(date);
  return `${day}, ${dayjs(instant).format('h:mm a')}`;
}
