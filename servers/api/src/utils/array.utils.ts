import type { NonEmptyArray } from '../types/array.types';

/** Puts each item in the group of each of its keys. */
export function groupByKeys<Item, Key>(
  items: Item[],
  getKeys: (item: Item) => Key[],
): Map<Key, NonEmptyArray<Item>> {
  const groups = new Map<Key, NonEmptyArray<Item>>();
  for (const item of items) {
    for (const key of getKeys(item)) {
      const group = groups.get(key);
      if (group) {
        group.push(item);
      } else {
        groups.set(key, [item]);
      }
    }
  }
  return groups;
}
