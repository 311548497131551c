import type * as z from 'zod/v3';
import { createStore, type StoreApi } from 'zustand';

import type { Database } from '@/services/database/database';
import {
  type PreferenceKey,
  readPreference,
  writePreference,
} from '@/services/database/preferenceRepository';

type PreferenceState<Value> = {
  value: Value;
  /** Shows `changes` at once. If the write fails, restores the stored value and rejects. */
  update(changes: Partial<Value>): Promise<void>;
  reload(): Promise<void>;
};

export type PreferenceStore<Value> = StoreApi<PreferenceState<Value>>;

export async function createPreferenceStore<Value extends object>(
  database: Database,
  options: { key: PreferenceKey; schema: z.ZodType<Value>; defaultValue: Value },
): Promise<PreferenceStore<Value>> {
  const { key, schema, defaultValue } = options;
  // An invalid stored value must not keep the app from starting.
  const readValue = async (): Promise<Value> =>
    schema.catch(defaultValue).parse({ ...defaultValue, ...(await readPreference(database, key)) });
  const initialValue = await readValue();

  return createStore<PreferenceState<Value>>((set, get) => ({
    value: initialValue,
    async update(changes) {
      const value = schema.parse({ ...get().value, ...changes });
      set({ value });
      try {
        await writePreference(database, key, value);
      } catch (error) {
        await get().reload();
        throw error;
      }
    },
    async reload() {
      set({ value: await readValue() });
    },
  }));
}
