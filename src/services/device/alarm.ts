export type AlarmAdapter = Record<string, never>;

export const phoneAlarm: AlarmAdapter = {};
