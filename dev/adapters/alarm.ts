import { Asset } from 'expo-asset';
import { speak } from 'expo-speech';

import { ALARM_SOUND_FILE, type AlarmAdapter } from '@/services/device/alarm';

import { useSimulatedDrive } from './simulatedDrive';

/** Records each warning, and plays it where the browser can. */
export const browserAlarm: AlarmAdapter = {
  async playWarning({ hasSound, spokenText }) {
    useSimulatedDrive.setState(({ soundCount, spokenTexts }) => ({
      soundCount: soundCount + Number(hasSound),
      spokenTexts: spokenText === null ? spokenTexts : [...spokenTexts, spokenText],
    }));
    // A browser refuses to play before the first interaction with the page.
    if (hasSound) new Audio(Asset.fromModule(ALARM_SOUND_FILE).uri).play().catch(() => undefined);
    if (spokenText !== null) speak(spokenText, { language: 'en-IN' });
  },
};
