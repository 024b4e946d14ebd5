import type { StoreProcedure } from './memory-schema';

/** The keys of the parameters whose CCs make up a store command. */
export function getStoreParamKeys(store: StoreProcedure): string[] {
  switch (store.method) {
    case 'controlChange':
    case 'holdAndRelease':
      return [store.key];
    case 'copyAndSave':
      return [store.copyKey, store.saveKey];
    default:
      return [];
  }
}
