export type LocationAdapter = Record<string, never>;

export const phoneLocation: LocationAdapter = {};
