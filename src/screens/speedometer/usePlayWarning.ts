import { formatSpokenWarning, getSpeedLimit } from '@/domain/speed';
import { useServices } from '@/hooks/useServices';
import { playHaptic } from '@/services/device/haptics';
import { showToast } from '@/store/toastStore';

/** Returns a function that vibrates, and plays the sound and the voice where they are switched on. */
export function usePlayWarning(): () => Promise<void> {
  const { device, settingsStore } = useServices();
  return async () => {
    const settings = settingsStore.getState().value;
    playHaptic('warning');
    if (!settings.alarmOn && !settings.voiceOn) return;

    const spokenText = settings.voiceOn
      ? formatSpokenWarning(getSpeedLimit(settings), settings.unit)
      : null;
    await device.alarm
      .playWarning({ hasSound: settings.alarmOn, spokenText })
      .catch(() => showToast({ message: 'Couldn’t play the warning' }));
  };
}
