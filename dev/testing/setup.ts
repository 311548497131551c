/* eslint-disable @typescript-eslint/no-require-imports -- Jest mock factories cannot import. */
import '@shopify/react-native-skia/jestSetup';
import 'react-native-gesture-handler/jestSetup';

import nodeTimers from 'node:timers';

import { notifyManager, timeoutManager } from '@tanstack/react-query';
import { act, configure } from '@testing-library/react-native';
import { configureGlobal } from 'fast-check';
import { setUpTests } from 'react-native-reanimated';

jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);
jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
// There is no native manifest to read the URL scheme from.
jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  createURL: () => 'pahiya://',
}));
// FlashList renders no row until it has measured a viewport.
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () => {
  const measureViewport = () => ({ x: 0, y: 0, width: 390, height: 844 });
  return {
    ...jest.requireActual('@shopify/flash-list/dist/recyclerview/utils/measureLayout'),
    measureParentSize: measureViewport,
    measureFirstChildLayout: measureViewport,
    measureItemLayout: () => ({ x: 0, y: 0, width: 390, height: 100 }),
  };
});

setUpTests();
// Query results arrive on a timer, outside any interaction of the test.
notifyManager.setNotifyFunction((notify) => act(notify));
// A query's five-minute garbage collection timer would keep Jest from exiting.
timeoutManager.setTimeoutProvider<NodeJS.Timeout>({
  setTimeout: (callback, delayMs) => nodeTimers.setTimeout(callback, delayMs).unref(),
  clearTimeout: (timer) => nodeTimers.clearTimeout(timer),
  setInterval: (callback, delayMs) => nodeTimers.setInterval(callback, delayMs).unref(),
  clearInterval: (timer) => nodeTimers.clearInterval(timer),
});

// These components update on their own timers, which a test has no way to wrap in act().
const SELF_UPDATING_COMPONENTS =
  /BottomTabView|FlashList|ViewHolderCollection|CountUpText|CartesianTransformProvider/;
const logError = console.error;
console.error = (message, ...details) => {
  const isActWarning = String(message).includes('not wrapped in act');
  if (!isActWarning || !SELF_UPDATING_COMPONENTS.test(details[0])) logError(message, ...details);
};

configure({ asyncUtilTimeout: 15_000 });
configureGlobal({ seed: 20270110 });
