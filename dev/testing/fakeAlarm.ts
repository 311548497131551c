import type { AlarmAdapter } from '@/services/device/alarm';

export function createFakeAlarm() {
  return {} satisfies AlarmAdapter;
}
