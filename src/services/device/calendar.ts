export type CalendarAdapter = Record<string, never>;

export const phoneCalendar: CalendarAdapter = {};
