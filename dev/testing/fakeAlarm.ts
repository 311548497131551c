import type { AlarmAdapter, Warning } from '@/services/device/alarm';

export function createFakeAlarm() {
  return { playWarning: jest.fn(async (_warning: Warning) => {}) } satisfies AlarmAdapter;
}
