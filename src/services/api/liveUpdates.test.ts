import { focusManager, onlineManager, QueryClient } from '@tanstack/react-query';

import { createFakeWebSocket } from '@dev/testing/fakeWebSocket';

import { startLiveUpdates } from './liveUpdates';

const QUERY_KEYS = [
  ['content', 'stories', 'list'],
  ['content', 'fuel', 'pune'],
  ['lookup', 'MH12AB1234'],
];

let webSocket: ReturnType<typeof createFakeWebSocket>;
let queryClient: QueryClient;
let stopLiveUpdates: () => void;

const getConnection = () => webSocket.connections.at(-1)!;
const listInvalidatedKinds = () =>
  QUERY_KEYS.filter((key) => queryClient.getQueryState(key)?.isInvalidated).map((key) => key[1]);

function measureRetryDelayMs() {
  const startTime = Date.now();
  getConnection().onClose();
  jest.advanceTimersToNextTimer();
  return Date.now() - startTime;
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.spyOn(Math, 'random').mockReturnValue(0);
  focusManager.setFocused(true);
  onlineManager.setOnline(true);
  webSocket = createFakeWebSocket();
  queryClient = new QueryClient({ defaultOptions: { queries: { gcTime: Infinity } } });
  QUERY_KEYS.forEach((key) => queryClient.setQueryData(key, 'cached'));
  stopLiveUpdates = startLiveUpdates({
    apiUrl: 'https://api.example.com/',
    webSocket,
    queryClient,
  });
  jest.runOnlyPendingTimers();
});

afterEach(() => {
  stopLiveUpdates();
  jest.restoreAllMocks();
  jest.useRealTimers();
});

test('an HTTPS API gets a secure socket', () => {
  expect(getConnection().url).toBe('wss://api.example.com/updates');
});

test('a message invalidates only its kind', () => {
  getConnection().onOpen();
  getConnection().onMessage('{"kind":"stories"}');

  expect(listInvalidatedKinds()).toEqual(['stories']);
});

test.each(['', 'pong', 'null', '{}', '{"kind":7}', '{"kind":"videos"}'])(
  '%j is ignored',
  (text) => {
    getConnection().onMessage(text);

    expect(listInvalidatedKinds()).toEqual([]);
  },
);

test('the retry delay doubles up to a limit', () => {
  const delaysMs = Array.from({ length: 7 }, measureRetryDelayMs);

  expect(delaysMs).toEqual([1000, 2000, 4000, 8000, 16_000, 30_000, 30_000]);
});

test('a successful connection resets the retry delay', () => {
  measureRetryDelayMs();
  measureRetryDelayMs();
  getConnection().onOpen();
  jest.runOnlyPendingTimers();

  expect(measureRetryDelayMs()).toBe(1000);
});

test('reconnecting invalidates all content, and no lookup', () => {
  measureRetryDelayMs();
  getConnection().onOpen();

  expect(listInvalidatedKinds()).toEqual(['stories', 'fuel']);
});

describe.each([
  ['in the background', (isActive: boolean) => focusManager.setFocused(isActive)],
  ['offline', (isActive: boolean) => onlineManager.setOnline(isActive)],
])('%s', (_name, setIsActive) => {
  test('the socket closes', () => {
    setIsActive(false);

    expect(webSocket.connections).toMatchObject([{ isClosedByApp: true }]);
  });

  test('a pending retry is cancelled', () => {
    getConnection().onClose();
    setIsActive(false);

    expect(jest.getTimerCount()).toBe(0);
  });

  test('returning reconnects and catches up', () => {
    setIsActive(false);
    setIsActive(true);
    getConnection().onOpen();

    expect(webSocket.connections).toHaveLength(2);
    expect(listInvalidatedKinds()).toEqual(['stories', 'fuel']);
  });
});

test('stopping leaves no timer and no subscription', () => {
  getConnection().onClose();
  stopLiveUpdates();
  focusManager.setFocused(false);
  focusManager.setFocused(true);

  expect(jest.getTimerCount()).toBe(0);
  expect(webSocket.connections).toHaveLength(1);
});
