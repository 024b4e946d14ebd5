import type { z } from 'zod';
import { createStore, type StoreApi } from 'zustand/vanilla';

export interface SettingsStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
}

/** Small device-local settings. Read them with zustand's `useStore`. */
export interface PersistedStore<State> extends Omit<StoreApi<State>, 'setState'> {
  /** Applies the changes at once, and resolves when they are stored. */
  update(changes: Partial<State>): Promise<void>;
}

/**
 * Loads the settings under `key`. Every field of `schema` needs a `.catch()` default, so that one
 * missing or damaged field does not discard the others.
 */
export async function loadPersistedStore<State extends object>(
  storage: SettingsStorage,
  key: string,
  schema: z.ZodType<State>,
): Promise<PersistedStore<State>> {
  const initialState = schema.parse(parseObject(await storage.getItem(key)));
  const { setState, ...store } = createStore<State>(() => initialState);
  return {
    ...store,
    update(changes) {
      setState(changes);
      return storage.setItem(key, JSON.stringify(store.getState()));
    },
  };
}

function parseObject(json: string | null): object {
  try {
    return { ...JSON.parse(json ?? '{}') };
  } catch {
    // Damaged settings must not keep the library from opening.
    return {};
  }
}
