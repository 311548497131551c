import { randomUUID } from 'expo-crypto';
import { openDatabaseAsync } from 'expo-sqlite';
import { openBrowserAsync } from 'expo-web-browser';
import { Share } from 'react-native';

import { phoneAlarm } from './alarm';
import { phoneCalendar } from './calendar';
import { phoneDatePicker } from './datePicker';
import type { DeviceAdapters } from './deviceAdapters';
import { phoneFiles } from './files';
import { phoneLocation } from './location';
import { phoneNetwork } from './network';
import { phoneWebSocket } from './webSocket';

export const phoneAdapters: DeviceAdapters = {
  openDatabase: (name) => openDatabaseAsync(name),
  createId: randomUUID,
  openBrowser: async (url) => {
    await openBrowserAsync(url);
  },
  shareText: async (message) => {
    await Share.share({ message });
  },
  alarm: phoneAlarm,
  calendar: phoneCalendar,
  datePicker: phoneDatePicker,
  files: phoneFiles,
  location: phoneLocation,
  network: phoneNetwork,
  webSocket: phoneWebSocket,
};
