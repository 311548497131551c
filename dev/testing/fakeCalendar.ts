import type { CalendarAdapter, CalendarEvent } from '@/services/device/calendar';

export function createFakeCalendar() {
  return {
    openEventDialog: jest.fn(async (_event: CalendarEvent) => {}),
  } satisfies CalendarAdapter;
}
