import { setStringAsync } from 'expo-clipboard';

import type { DeviceAdapters } from '@/services/device/deviceAdapters';
import { phoneAdapters } from '@/services/device/phoneAdapters';
import { showToast } from '@/store/toastStore';

import { browserAlarm } from './alarm';
import { browserCalendar } from './calendar';
import { browserDatePicker } from './datePicker';
import { browserFiles } from './files';
import { browserLocation } from './location';
import { browserNetwork } from './network';

export const browserAdapters: DeviceAdapters = {
  ...phoneAdapters,
  shareText: async (message) => {
    await setStringAsync(message);
    showToast({ message: 'Copied, as this browser has no share sheet' });
  },
  alarm: browserAlarm,
  calendar: browserCalendar,
  datePicker: browserDatePicker,
  files: browserFiles,
  location: browserLocation,
  network: browserNetwork,
};
