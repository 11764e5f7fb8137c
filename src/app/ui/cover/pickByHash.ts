import { hashString } from '../../../domain/hash';

export type NonEmptyArray<Item> = readonly [Item, ...Item[]];

/** Returns the same item for the same `key` on every device. Consecutive offsets give different items. */
export function pickByHash<Item>(items: NonEmptyArray<Item>, key: string, offset = 0): Item {
  return items[(hashString(key) + offset) % items.length] ?? items[0];
}
