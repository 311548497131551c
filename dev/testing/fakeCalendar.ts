import type { CalendarAdapter } from '@/services/device/calendar';

export function createFakeCalendar() {
  return {} satisfies CalendarAdapter;
}
