import { generateKeyBetween, generateNKeysBetween } from 'fractional-indexing';

export interface OrderedItem {
  id: string;
  /** A fractional index. Items sort by `order`, then by `id`. */
  order: string;
}

export function isOrderKey(key: string): boolean {
  try {
    generateKeyBetween(key, null);
    return /^[0-9A-Za-z]+$/.test(key);
  } catch {
    return false;
  }
}

/**
 * The new keys that put `id` at `index` among `siblings`, which are sorted and exclude it. That is
 * one key, unless two devices gave the neighbors equal keys: those then get new ones too.
 */
export function getOrderChanges(siblings: OrderedItem[], id: string, index: number): OrderedItem[] {
  const clampedIndex = Math.max(0, Math.min(index, siblings.length));
  const lowerKey = siblings[clampedIndex - 1]?.order ?? null;
  const successors = siblings.slice(clampedIndex);
  const tiedIds = successors.filter(({ order }) => order === lowerKey).map((item) => item.id);
  const upperKey = successors[tiedIds.length]?.order ?? null;
  return generateNKeysBetween(lowerKey, upperKey, tiedIds.length + 1).map((order, keyIndex) => ({
    id: tiedIds[keyIndex - 1] ?? id,
    order,
  }));
}

export function moveItem<Item>(items: readonly Item[], fromIndex: number, toIndex: number): Item[] {
  const movedItems = [...items];
  movedItems.splice(toIndex, 0, ...movedItems.splice(fromIndex, 1));
  return movedItems;
}
