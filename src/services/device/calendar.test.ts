import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar/legacy';
import { Platform } from 'react-native';

import { phoneCalendar } from './calendar';

jest.mock('expo-calendar/legacy', () => ({
  createEventInCalendarAsync: jest.fn(),
  requestCalendarPermissionsAsync: jest.fn(),
}));

const EVENT = { title: 'PUC ends: Daily car', notes: 'MH 12 AB 1234', date: '2027-03-01' };

beforeEach(() => jest.clearAllMocks());

test('the event lasts all of the local due date', async () => {
  await phoneCalendar.openEventDialog(EVENT);

  const localNoon = new Date('2027-03-01T12:00:00+05:30');
  expect(createEventInCalendarAsync).toHaveBeenCalledWith(
    expect.objectContaining({ allDay: true, startDate: localNoon, endDate: localNoon }),
  );
});

test.each(
  Platform.OS === 'ios'
    ? [
        ['16.7', 1],
        ['17.0', 0],
      ]
    : [[16, 0]],
)('OS version %s makes %i permission requests', async (version, expectedCount) => {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version);

  await phoneCalendar.openEventDialog(EVENT);

  expect(requestCalendarPermissionsAsync).toHaveBeenCalledTimes(expectedCount);
});
