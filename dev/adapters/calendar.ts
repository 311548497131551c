import type { CalendarAdapter } from '@/services/device/calendar';

export const browserCalendar: CalendarAdapter = {};
