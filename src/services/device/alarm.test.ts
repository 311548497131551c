import { createAudioPlayer, setAudioModeAsync, setIsAudioActiveAsync } from 'expo-audio';
import { speak } from 'expo-speech';

import { phoneAlarm } from './alarm';

jest.mock('expo-audio', () => ({
  createAudioPlayer: jest.fn(),
  setAudioModeAsync: jest.fn(async () => {}),
  setIsAudioActiveAsync: jest.fn(async () => {}),
}));
jest.mock('expo-speech', () => ({ speak: jest.fn(), stop: jest.fn(async () => {}) }));

const player = { addListener: jest.fn(), play: jest.fn(), remove: jest.fn(), release: jest.fn() };

beforeEach(() => {
  jest.clearAllMocks();
  jest.useFakeTimers();
  jest.mocked(createAudioPlayer).mockReturnValue(player as never);
});

afterEach(() => jest.useRealTimers());

test('the speech starts when the sound has finished', async () => {
  const warning = phoneAlarm.playWarning({ hasSound: true, spokenText: 'Slow down.' });
  await jest.advanceTimersByTimeAsync(0);
  expect(player.play).toHaveBeenCalledTimes(1);
  expect(speak).not.toHaveBeenCalled();

  player.addListener.mock.lastCall[1]({ didJustFinish: true });
  await warning;

  expect(speak).toHaveBeenCalledWith('Slow down.', expect.anything());
  expect(player.release).toHaveBeenCalledTimes(1);
});

test('the speech follows a sound that never finishes', async () => {
  void phoneAlarm.playWarning({ hasSound: true, spokenText: 'Slow down.' });

  await jest.advanceTimersByTimeAsync(2500);

  expect(speak).toHaveBeenCalledTimes(1);
});

test('speech without the sound is audible in silent mode', async () => {
  await phoneAlarm.playWarning({ hasSound: false, spokenText: 'Slow down.' });

  expect(setAudioModeAsync).toHaveBeenCalledWith({
    playsInSilentMode: true,
    interruptionMode: 'duckOthers',
  });
  expect(player.play).not.toHaveBeenCalled();
});

test('the audio session is deactivated after the speech', async () => {
  await phoneAlarm.playWarning({ hasSound: false, spokenText: 'Slow down.' });
  expect(setIsAudioActiveAsync).toHaveBeenLastCalledWith(true);

  (jest.mocked(speak).mock.lastCall?.[1]?.onDone as () => void)();

  expect(setIsAudioActiveAsync).toHaveBeenLastCalledWith(false);
});
