import { enterText, press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { act, screen, waitFor } from '@testing-library/react-native';
import { AppState, type AppStateStatus } from 'react-native';

import type { Settings } from '@/domain/settings';
import { writePreference } from '@/services/database/preferenceRepository';

import * as backdropModule from './SpeedometerBackdrop';

let mockKeepAwakeCount = 0;
jest.mock('expo-keep-awake', () => ({
  useKeepAwake: () =>
    jest.requireActual('react').useEffect(() => {
      mockKeepAwakeCount += 1;
      return () => void (mockKeepAwakeCount -= 1);
    }, []),
}));

const app = setUpTestApp();
const appStateListeners = new Set<(state: AppStateStatus) => void>();
let timestampMs = 0;

beforeEach(() => {
  AppState.currentState = 'active';
  jest.mocked(AppState.addEventListener).mockImplementation((_, listener) => {
    appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  });
});

async function setAppState(state: AppStateStatus) {
  AppState.currentState = state;
  await act(async () => appStateListeners.forEach((listener) => listener(state)));
}

function waitForWatcherCount(expectedCount: number) {
  return waitFor(() => expect(app.device.location.watchers.size).toBe(expectedCount));
}

async function openSpeedometer(settings: Partial<Settings> = {}) {
  await app.seed((database) =>
    writePreference(database, 'settings', { speedLimit: 60, ...settings }),
  );
  await app.launch('speedometer');
  await waitForWatcherCount(1);
}

/** Sends one reading a second. The first two must agree before a speed is shown. */
async function sendReadings(speedsKmh: number[], accuracyMeters = 5) {
  for (const speedKmh of speedsKmh) {
    timestampMs += 1000;
    const reading = { speedMps: speedKmh / 3.6, accuracyMeters, timestampMs };
    await act(async () =>
      app.device.location.watchers.forEach(({ onReading }) => onReading(reading)),
    );
  }
}

function expectSpeed(speed: string) {
  expect(screen.getByLabelText(`Speed ${speed}`)).toBeOnTheScreen();
}

function waitForRedOpacity(opacity: number) {
  return waitFor(() =>
    expect(screen.getByTestId('over-limit-backdrop')).toHaveAnimatedStyle({ opacity }),
  );
}

describe('the limit', () => {
  test('65 km/h turns the screen red and warns once, and 54 then 61 warns again', async () => {
    await openSpeedometer();

    await sendReadings([65, 65, 65]);
    await waitForRedOpacity(1);
    expect(screen.getByText('Slow down · 5 over')).toBeOnTheScreen();
    expect(app.device.alarm.playWarning.mock.calls).toEqual([
      [{ hasSound: true, spokenText: 'Slow down. Your limit is 60 kilometres per hour.' }],
    ]);

    await sendReadings([54]);
    await waitForRedOpacity(0);

    await sendReadings([61]);
    expect(app.device.alarm.playWarning).toHaveBeenCalledTimes(2);
  });

  test('with the alarm and the voice off, the screen turns red in silence', async () => {
    await openSpeedometer();
    await press('Alarm', 'switch');
    await press('Voice', 'switch');

    await sendReadings([65, 65]);

    await waitForRedOpacity(1);
    expect(app.device.alarm.playWarning).not.toHaveBeenCalled();
  });

  test('60 km/h becomes 37 mph, and 65 km/h then shows 40 and warns', async () => {
    await openSpeedometer({ alarmOn: false });
    await press('mph', 'radio');

    await sendReadings([65, 65]);

    expectSpeed('40 mph');
    expect(app.device.alarm.playWarning.mock.calls).toEqual([
      [{ hasSound: false, spokenText: 'Slow down. Your limit is 37 miles per hour.' }],
    ]);
  });

  test('switching the unit and back keeps the limit', async () => {
    await openSpeedometer({ speedLimit: 61 });

    await press('knot', 'radio');
    await press('Speed limit, 33 knot');
    await press('Save limit');
    await press('mph', 'radio');
    await press('km/h', 'radio');

    expect(screen.getByLabelText('Speed limit, 61 km/h')).toBeOnTheScreen();
  });

  test('a stepped limit is kept after a restart', async () => {
    await openSpeedometer();
    await press('Raise the limit');
    await press('Raise the limit');
    await press('Lower the limit');

    await app.launch('speedometer');

    expect(await screen.findByLabelText('Speed limit, 65 km/h')).toBeOnTheScreen();
  });

  test('a typed limit out of range shows an error and changes nothing', async () => {
    await openSpeedometer();
    await press('Speed limit, 60 km/h');

    await enterText('Warn me above', '301');
    await press('Save limit');

    expect(screen.getByText('Enter a whole number from 10 to 300')).toBeOnTheScreen();
    await press('Close');
    expect(screen.getByLabelText('Speed limit, 60 km/h')).toBeOnTheScreen();
  });
});

describe('the readout', () => {
  afterEach(() => jest.useRealTimers());

  test('100 km/h shows 62 after switching to mph', async () => {
    await openSpeedometer();
    await sendReadings([100, 100]);

    await press('mph', 'radio');

    expectSpeed('62 mph');
  });

  test('the top speed restarts from the next reading after a reset', async () => {
    await openSpeedometer();
    await sendReadings([50, 58, 40]);

    await press('Reset top speed, 58 km/h');
    await sendReadings([41]);

    expect(screen.getByLabelText('Reset top speed, 41 km/h')).toBeOnTheScreen();
  });

  test('there is no speed before the first fix', async () => {
    await openSpeedometer();

    expectSpeed('unknown');
    expect(screen.queryByText('Within your limit')).not.toBeOnTheScreen();
  });

  test.each([
    ['50 m accuracy', [80]],
    ['no reading', []],
  ])('6 s of %s shows "--" and the weak-signal note', async (_, speedsKmh) => {
    await openSpeedometer({ speedLimit: 100 });
    jest.useFakeTimers({ doNotFake: ['Date', 'nextTick', 'queueMicrotask', 'setImmediate'] });
    await sendReadings([80, 80]);

    for (let second = 1; second <= 6; second += 1) {
      if (second === 5) expectSpeed('80 km/h');
      await sendReadings(speedsKmh, 50);
      await act(() => jest.advanceTimersByTimeAsync(1000));
    }

    expect(screen.getByText('--')).toBeOnTheScreen();
    expect(screen.getByText('Weak signal. GPS needs open sky.')).toBeOnTheScreen();
  });

  test('a reading does not render the screen around the gauge', async () => {
    const renderBackdrop = jest.spyOn(backdropModule, 'SpeedometerBackdrop');
    await openSpeedometer();
    expect(renderBackdrop).toHaveBeenCalled();
    renderBackdrop.mockClear();

    await sendReadings([40, 41, 42, 43]);

    expectSpeed('43 km/h');
    expect(renderBackdrop).not.toHaveBeenCalled();
  });
});

describe('trying the sound', () => {
  test('plays the parts that are switched on', async () => {
    await openSpeedometer({ voiceOn: false });

    await press('Try the sound');

    expect(app.device.alarm.playWarning.mock.calls).toEqual([
      [{ hasSound: true, spokenText: null }],
    ]);
  });

  test('shows a playback failure', async () => {
    app.device.alarm.playWarning.mockRejectedValue(new Error('Audio session is unavailable'));
    await openSpeedometer();

    await press('Try the sound');

    expect(await screen.findByText('Couldn’t play the warning')).toBeOnTheScreen();
  });
});

describe('location access', () => {
  test.each([
    ['denied', 'Location isn’t allowed'],
    ['approximate', 'Turn on precise location'],
    ['servicesOff', 'Location is turned off'],
  ] as const)('%s shows an explanation and a link to the settings', async (access, title) => {
    app.device.location.getAccess.mockResolvedValue(access);
    await app.launch('speedometer');

    await press('Open settings');

    expect(screen.getByText(title)).toBeOnTheScreen();
    expect(app.device.location.openSettings).toHaveBeenCalledWith(access);
    expect(app.device.location.watchSpeed).not.toHaveBeenCalled();
  });

  test('the reason is shown during the request, and granting starts the GPS', async () => {
    const { location } = app.device;
    let answerRequest = () => {};
    location.getAccess.mockResolvedValue('denied');
    location.requestPermission.mockReturnValue(new Promise((resolve) => (answerRequest = resolve)));
    await app.launch('speedometer');
    await screen.findByText('Allow location');

    location.getAccess.mockResolvedValue('precise');
    answerRequest();

    await waitForWatcherCount(1);
  });

  test('returning from the settings with permission starts the GPS without another request', async () => {
    app.device.location.getAccess.mockResolvedValue('denied');
    await app.launch('speedometer');
    await press('Open settings');
    await setAppState('background');

    app.device.location.getAccess.mockResolvedValue('precise');
    await setAppState('active');

    await waitForWatcherCount(1);
    expect(app.device.location.requestPermission).toHaveBeenCalledTimes(1);
  });

  test('switching location off while driving stops the GPS and says so', async () => {
    await openSpeedometer();

    app.device.location.getAccess.mockResolvedValue('servicesOff');

    expect(await screen.findByText('Location is turned off')).toBeOnTheScreen();
    await waitForWatcherCount(0);
  });
});

describe('the GPS and keep-awake', () => {
  test('are released on leaving', async () => {
    await openSpeedometer();
    expect(mockKeepAwakeCount).toBe(1);

    await press('Back');

    await waitForWatcherCount(0);
    expect(mockKeepAwakeCount).toBe(0);
  });

  test('are released in the background, and resume with the top speed kept', async () => {
    await openSpeedometer();
    await sendReadings([50, 50]);

    await setAppState('background');
    await waitForWatcherCount(0);
    expect(mockKeepAwakeCount).toBe(0);

    await setAppState('active');
    await waitForWatcherCount(1);
    expectSpeed('unknown');
    expect(screen.getByLabelText('Reset top speed, 50 km/h')).toBeOnTheScreen();
  });

  test('continue under a system overlay', async () => {
    await openSpeedometer();

    await setAppState('inactive');

    expect(app.device.location.watchers.size).toBe(1);
  });

  test('a watch that fails to start is restarted', async () => {
    app.device.location.watchSpeed.mockRejectedValueOnce(new Error('Provider is unavailable'));

    await openSpeedometer();

    expect(app.device.location.watchSpeed).toHaveBeenCalledTimes(2);
  });

  test('a watch that reports an error is replaced', async () => {
    await openSpeedometer();

    app.device.location.watchers.forEach(({ onError }) => onError());

    await waitFor(() => expect(app.device.location.watchSpeed).toHaveBeenCalledTimes(2));
    await waitForWatcherCount(1);
  });
});
