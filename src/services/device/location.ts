import { openSettings } from 'expo-linking';
import {
  Accuracy,
  getCurrentPositionAsync,
  getForegroundPermissionsAsync,
  getLastKnownPositionAsync,
  hasServicesEnabledAsync,
  requestForegroundPermissionsAsync,
  watchPositionAsync,
} from 'expo-location';
import { Linking, Platform } from 'react-native';

import type { Coordinates } from '@/domain/cities';
import type { SpeedReading } from '@/domain/speedTracking';

const MAX_POSITION_AGE_MS = 10 * 60 * 1000;
const POSITION_TIMEOUT_MS = 15_000;

/** `denied` includes a permission that has not been requested yet. */
export type LocationAccess = 'precise' | 'approximate' | 'denied' | 'servicesOff';

export type LocationAdapter = {
  getAccess(): Promise<LocationAccess>;
  /** Shows the system's dialog if the system still allows it, and resolves once it is answered. */
  requestPermission(): Promise<void>;
  /** Opens the system settings page on which the user can change `access`. */
  openSettings(access: LocationAccess): Promise<void>;
  /** Returns a position that is accurate enough to choose a city. */
  getPosition(): Promise<Coordinates>;
  /** Starts the GPS, and resolves to the function that stops it. */
  watchSpeed(onReading: (reading: SpeedReading) => void, onError: () => void): Promise<() => void>;
};

export const phoneLocation: LocationAdapter = {
  async getAccess() {
    if (!(await hasServicesEnabledAsync())) return 'servicesOff';
    const { granted, android, ios } = await getForegroundPermissionsAsync();
    if (!granted) return 'denied';
    return android?.accuracy === 'coarse' || ios?.accuracy === 'reduced'
      ? 'approximate'
      : 'precise';
  },

  async requestPermission() {
    await requestForegroundPermissionsAsync();
  },

  // iOS has no public link to its Location Services switch.
  openSettings: (access) =>
    access === 'servicesOff' && Platform.OS === 'android'
      ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS')
      : openSettings(),

  async getPosition() {
    const { coords } =
      (await getLastKnownPositionAsync({ maxAge: MAX_POSITION_AGE_MS })) ??
      (await rejectOnTimeout(getCurrentPositionAsync({ accuracy: Accuracy.Balanced })));
    return { lat: coords.latitude, lon: coords.longitude };
  },

  async watchSpeed(onReading, onError) {
    const subscription = await watchPositionAsync(
      {
        accuracy: Accuracy.BestForNavigation,
        // Android otherwise reports only after a distance, so the speed would freeze on stopping.
        distanceInterval: 0,
        // That dialog asks for network positioning, which gives no speed.
        mayShowUserSettingsDialog: false,
      },
      ({ coords, timestamp }) =>
        onReading({
          speedMps: coords.speed ?? -1,
          accuracyMeters: coords.accuracy ?? -1,
          timestampMs: timestamp,
        }),
      onError,
    );
    return () => subscription.remove();
  },
};

/** expo-location has no timeout option, and indoors a position may never arrive. */
function rejectOnTimeout<Value>(promise: Promise<Value>): Promise<Value> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(
      () => reject(new Error(`No position within ${POSITION_TIMEOUT_MS} ms`)),
      POSITION_TIMEOUT_MS,
    );
    promise.then(resolve, reject).finally(() => clearTimeout(timer));
  });
}
