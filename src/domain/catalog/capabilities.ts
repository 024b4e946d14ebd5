import type { Profile } from '../profiles/profile-schema';

/** `guided`: the app sends what it can, and the user finishes the store on the pedal. */
export type StoreSupport = 'automatic' | 'guided' | 'none';

export function getStoreSupport({ slotCount, store }: Profile): StoreSupport {
  if (slotCount === 0) return 'none';
  return store.method === 'guided' || store.method === 'saveMode' ? 'guided' : 'automatic';
}
