import type { CalendarAdapter } from '@/services/device/calendar';
import { formatDate } from '@/utils/dates';

export const browserCalendar: CalendarAdapter = {
  async openEventDialog({ title, notes, date }) {
    window.alert(`A phone opens its calendar with:\n\n${title}\n${formatDate(date)}\n${notes}`);
  },
};
