import { createAudioPlayer, setAudioModeAsync, setIsAudioActiveAsync } from 'expo-audio';
import { speak, stop as stopSpeech } from 'expo-speech';

export const ALARM_SOUND_FILE: number = require('@assets/sounds/speed-alarm.wav');

/** The sound lasts 0.8 s. The timeout lets the speech follow when the sound fails to play. */
const SOUND_TIMEOUT_MS = 2500;

export type Warning = { hasSound: boolean; spokenText: string | null };

export type AlarmAdapter = {
  /** Plays the sound, then starts the speech. Both are audible in silent mode. */
  playWarning(warning: Warning): Promise<void>;
};

export const phoneAlarm: AlarmAdapter = {
  async playWarning({ hasSound, spokenText }) {
    // An earlier utterance would delay this one, and deactivate the audio on finishing.
    await stopSpeech();
    await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'duckOthers' });
    await setIsAudioActiveAsync(true);
    if (hasSound) await playSound();
    if (spokenText === null) return deactivateAudio();
    speak(spokenText, { language: 'en-IN', onDone: deactivateAudio, onError: deactivateAudio });
  },
};

async function playSound(): Promise<void> {
  // On iOS the speech shares the audio session, which the player would deactivate on finishing.
  const player = createAudioPlayer(ALARM_SOUND_FILE, { keepAudioSessionActive: true });
  await new Promise<void>((resolve) => {
    setTimeout(resolve, SOUND_TIMEOUT_MS);
    player.addListener('playbackStatusUpdate', ({ didJustFinish }) => didJustFinish && resolve());
    player.play();
  });
  // On Android, `release` alone leaves the player in the module's registry.
  player.remove();
  player.release();
}

/** Restores the volume of other apps. It fails only while a newer warning uses the session. */
function deactivateAudio(): void {
  setIsAudioActiveAsync(false).catch(() => undefined);
}
