import Constants from 'expo-constants';
import { Platform } from 'react-native';

const host =
  Platform.OS === 'web' ? window.location.hostname : Constants.expoConfig?.hostUri?.split(':')[0];

/** The development API runs on the computer that served this bundle. */
export const apiUrl = `http://${host}:${process.env.EXPO_PUBLIC_API_PORT ?? 8000}`;
