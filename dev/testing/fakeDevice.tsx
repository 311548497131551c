import { randomUUID } from 'node:crypto';

import { TextInput } from 'react-native';

import type { DatePickerProps } from '@/services/device/datePicker';
import type { DeviceAdapters } from '@/services/device/deviceAdapters';

import { createFakeAlarm } from './fakeAlarm';
import { createFakeCalendar } from './fakeCalendar';
import { createFakeFiles } from './fakeFiles';
import { createFakeLocation } from './fakeLocation';
import { createFakeWebSocket } from './fakeWebSocket';
import { openTestConnection, type TestConnection } from './sqlConnection';

export type FakeDevice = ReturnType<typeof createFakeDevice>;

/** A phone for tests. Its databases outlive the app, and each `openDatabase` is a new connection. */
export function createFakeDevice() {
  const connections = new Map<string, TestConnection>();
  const device = {
    async openDatabase(name: string) {
      const connection = await openTestConnection(connections.get(name)?.exportFile());
      connections.set(name, connection);
      return connection;
    },
    createId: () => randomUUID(),
    openBrowser: jest.fn(async (_url: string) => {}),
    shareText: jest.fn(async (_message: string) => {}),
    alarm: createFakeAlarm(),
    calendar: createFakeCalendar(),
    datePicker: { isDialog: true, Picker: FakeDatePicker },
    files: createFakeFiles(),
    location: createFakeLocation(),
    network: createFakeNetwork(),
    webSocket: createFakeWebSocket(),
  } satisfies DeviceAdapters;
  return { ...device, connections };
}

function FakeDatePicker({ value, onSelect }: DatePickerProps) {
  return <TextInput aria-label="Date picker" value={value} onChangeText={onSelect} />;
}

function createFakeNetwork() {
  const listeners = new Set<(isOnline: boolean) => void>();
  let isOnline = true;
  return {
    subscribe(listener: (isOnline: boolean) => void) {
      listeners.add(listener);
      listener(isOnline);
      return () => void listeners.delete(listener);
    },
    setIsOnline(value: boolean) {
      isOnline = value;
      listeners.forEach((listener) => listener(value));
    },
  };
}
