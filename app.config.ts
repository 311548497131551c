import type { ExpoConfig } from 'expo/config';

import { version } from './package.json';

const BRAND_BACKGROUND = '#111830';

// Fails the build here, instead of shipping an app that cannot reach its server.
const apiUrl = process.env.EXPO_PUBLIC_API_URL;
if (!apiUrl?.startsWith('https://')) {
  throw new Error(`EXPO_PUBLIC_API_URL must be an https:// address, but is ${apiUrl ?? 'not set'}`);
}

const config: ExpoConfig = {
  name: 'Pahiya',
  slug: 'pahiya',
  scheme: 'pahiya',
  version,
  platforms: ['android', 'ios'],
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/images/icon.png',
  ios: {
    bundleIdentifier: 'app.pahiya',
    infoPlist: {
      NSAppTransportSecurity: { NSAllowsArbitraryLoads: false, NSAllowsLocalNetworking: true },
      // On iOS 16 the system's event dialog runs in the app's process and can read contacts.
      NSContactsUsageDescription:
        'The calendar uses your contacts only if you invite someone to a renewal reminder.',
    },
  },
  android: {
    package: 'app.pahiya',
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: './assets/images/adaptive-icon.png',
      backgroundColor: BRAND_BACKGROUND,
    },
    blockedPermissions: [
      'android.permission.READ_CALENDAR',
      'android.permission.WRITE_CALENDAR',
      'android.permission.READ_EXTERNAL_STORAGE',
      'android.permission.WRITE_EXTERNAL_STORAGE',
      'android.permission.SYSTEM_ALERT_WINDOW',
    ],
  },
  plugins: [
    [
      'expo-splash-screen',
      {
        image: './assets/images/splash-icon.png',
        imageWidth: 180,
        backgroundColor: BRAND_BACKGROUND,
      },
    ],
    [
      'expo-audio',
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    [
      'expo-calendar',
      {
        // Leaves only NSCalendarsUsageDescription, which iOS 16 needs for the event dialog.
        calendarPermission: 'Pahiya adds the renewal dates that you choose to your calendar.',
        writeOnlyAccess: true,
        writeOnlyCalendarPermission: false,
        remindersPermission: false,
      },
    ],
    [
      'expo-location',
      {
        locationWhenInUsePermission:
          'Pahiya uses your location to show your speed and find your city. It stays on this phone.',
        locationAlwaysPermission: false,
        locationAlwaysAndWhenInUsePermission: false,
        motionUsagePermission: false,
      },
    ],
  ],
};

export default config;
