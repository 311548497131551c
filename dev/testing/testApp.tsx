import { act, render, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';

import type { Database } from '@/services/database/database';
import { openUserDatabase, USER_DATABASE_NAME } from '@/services/database/openUserDatabase';
import { hideToast } from '@/store/toastStore';

import { App } from '../../App';
import { type StandIn, startStandIn } from '../stand-in/server';
import { createFakeDevice, type FakeDevice } from './fakeDevice';

/** Sunday 10 January 2027, 9:40 am in India. */
export const TEST_START_TIME = '2027-01-10T09:40:00+05:30';

export type TestApp = {
  /** The API, over real HTTP. */
  standIn: StandIn;
  device: FakeDevice;
  /** Writes to the user's database. Call it before `launch`. */
  seed(write: (database: Database) => Promise<unknown>): Promise<void>;
  /** Starts the app at a deep link path such as "garage". A second call restarts it. */
  launch(path?: string): Promise<void>;
  setIsOnline(isOnline: boolean): void;
  /** Moves the clock, which keeps running from `time`. */
  setTime(time: string): void;
  /** Runs SQL on the running app's connection, to read rows or to make a write fail. */
  querySql(sql: string): Promise<unknown[]>;
};

/** Gives each test of a file the whole app, on a fresh phone with a fresh stand-in. */
export function setUpTestApp(): TestApp {
  const app = {
    async seed(write) {
      await write(await openUserDatabase(await app.device.openDatabase(USER_DATABASE_NAME)));
    },
    async launch(path = '') {
      await closeApp();
      jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(`pahiya://${path}`);
      unmount = render(<App apiUrl={app.standIn.url} device={app.device} />).unmount;
      await screen.findAllByRole('heading', { includeHiddenElements: true });
    },
    setIsOnline: (isOnline) => act(() => app.device.network.setIsOnline(isOnline)),
    setTime(time) {
      clockOffsetMs = Date.parse(time) - getRealTime();
    },
    querySql: async (sql) => app.device.connections.get(USER_DATABASE_NAME)?.getAllAsync(sql, []),
  } as TestApp;

  const getRealTime = Date.now;
  let clockOffsetMs = 0;
  let unmount: (() => void) | undefined;

  async function closeApp(): Promise<void> {
    // The query persister writes on the next timer tick.
    await act(() => new Promise((resolve) => setTimeout(resolve)));
    unmount?.();
    unmount = undefined;
    hideToast();
  }

  beforeEach(async () => {
    app.setTime(TEST_START_TIME);
    Date.now = () => getRealTime() + clockOffsetMs;
    app.standIn = await startStandIn();
    app.device = createFakeDevice();
  });

  afterEach(async () => {
    await closeApp();
    await app.standIn.close();
    Date.now = getRealTime;
  });

  return app;
}
