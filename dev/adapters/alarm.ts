import type { AlarmAdapter } from '@/services/device/alarm';

export const browserAlarm: AlarmAdapter = {};
