import dayjs from 'dayjs';

const INDIA_UTC_OFFSET_MINUTES = 330;

/** Formats the date `dayCount` days after today in India; a negative count is in the past. */
export function formatRelativeDate(dayCount: number, format = 'DD-MMM-YYYY'): string {
  const todayInIndia = dayjs().add(INDIA_UTC_OFFSET_MINUTES, 'minute').toISOString().slice(0, 10);
  return dayjs(todayInIndia).add(dayCount, 'day').format(format);
}
