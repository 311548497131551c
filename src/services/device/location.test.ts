import * as Location from 'expo-location';
import { Linking, Platform } from 'react-native';

import { phoneLocation } from './location';

jest.mock('expo-location', () => ({
  Accuracy: { Balanced: 3, BestForNavigation: 6 },
  getCurrentPositionAsync: jest.fn(),
  getForegroundPermissionsAsync: jest.fn(),
  getLastKnownPositionAsync: jest.fn(),
  hasServicesEnabledAsync: jest.fn(),
  watchPositionAsync: jest.fn(),
}));

const location = jest.mocked(Location);

afterEach(() => jest.useRealTimers());

test.each([
  ['precise', true, { granted: true, android: { accuracy: 'fine' } }],
  ['precise', true, { granted: true, ios: { accuracy: 'full' } }],
  ['approximate', true, { granted: true, android: { accuracy: 'coarse' } }],
  ['approximate', true, { granted: true, ios: { accuracy: 'reduced' } }],
  ['denied', true, { granted: false }],
  ['servicesOff', false, { granted: true }],
])(
  'the access is %s with services %s and permission %j',
  async (expectedAccess, isEnabled, permission) => {
    location.hasServicesEnabledAsync.mockResolvedValue(isEnabled);
    location.getForegroundPermissionsAsync.mockResolvedValue(permission as never);

    expect(await phoneLocation.getAccess()).toBe(expectedAccess);
  },
);

test('the watch reports while stationary, and maps unknown values to -1', async () => {
  const onReading = jest.fn();
  await phoneLocation.watchSpeed(onReading, jest.fn());
  const [options, onPosition] = location.watchPositionAsync.mock.lastCall!;

  onPosition({ coords: { speed: null, accuracy: null }, timestamp: 1000 } as never);

  expect(options).toMatchObject({ accuracy: 6, distanceInterval: 0 });
  expect(onReading).toHaveBeenCalledWith({ speedMps: -1, accuracyMeters: -1, timestampMs: 1000 });
});

test('a position that never arrives is a timeout', async () => {
  jest.useFakeTimers();
  location.getLastKnownPositionAsync.mockResolvedValue(null);
  location.getCurrentPositionAsync.mockReturnValue(new Promise(() => {}));

  const result = phoneLocation.getPosition().catch((error) => error.message);
  await jest.advanceTimersByTimeAsync(15_000);

  expect(await result).toBe('No position within 15000 ms');
});

test('with services off, only Android opens the location switch instead of the app’s page', async () => {
  await phoneLocation.openSettings('servicesOff');

  expect(
    Platform.OS === 'android' ? Linking.sendIntent : Linking.openSettings,
  ).toHaveBeenCalledTimes(1);
});
