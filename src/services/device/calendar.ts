// Only the legacy module opens the dialog without calendar access: addEventWithForm requires it.
import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar/legacy';
import { Platform } from 'react-native';

import { toLocalDate } from '@/utils/dates';

export type CalendarEvent = { title: string; notes: string; date: string };

export type CalendarAdapter = {
  /** Opens the system's dialog for a new all-day event. It rejects when the dialog cannot open. */
  openEventDialog(event: CalendarEvent): Promise<void>;
};

/** From this version, iOS shows the dialog outside the app's process and needs no permission. */
const IOS_PERMISSIONLESS_VERSION = 17;
const ALERT_HOUR = 9;
const ALERT_DAYS_BEFORE = [7, 1];

export const phoneCalendar: CalendarAdapter = {
  async openEventDialog({ title, notes, date }) {
    if (Platform.OS === 'ios' && parseInt(Platform.Version, 10) < IOS_PERMISSIONLESS_VERSION) {
      await requestCalendarPermissionsAsync();
    }
    await createEventInCalendarAsync({
      title,
      notes,
      allDay: true,
      startDate: toLocalDate(date),
      endDate: toLocalDate(date),
      // Minutes from the event's midnight. Android's dialog takes no alarms and applies its default.
      alarms: ALERT_DAYS_BEFORE.map((days) => ({ relativeOffset: (ALERT_HOUR - days * 24) * 60 })),
    });
  },
};
