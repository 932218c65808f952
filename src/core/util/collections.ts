import { range } from "./numbers";

export function groupBy<Item, Key>(
  items: readonly Item[],
  keyOf: (item: Item) => Key,
): Map<Key, Item[]> {
  const groups = new Map<Key, Item[]>();
  for (const item of items) {
    const key = keyOf(item);
    const group = groups.get(key);
    if (group) {
      group.push(item);
    } else {
      groups.set(key, [item]);
    }
  }
  return groups;
}

export function indexById<Item extends { id: string }>(
  items: readonly Item[],
): Map<string, Item> {
  return new Map(items.map((item) => [item.id, item]));
}

export function chunk<Item>(items: readonly Item[], size: number): Item[][] {
  return range(0, Math.ceil(items.length / size)).map((index) =>
    items.slice(index * size, (index + 1) * size),
  );
}

interface BatchLimits<Item> {
  count: number;
  size: number;
  sizeOf(item: Item): number;
}

/** An item that is too large for any batch gets one of its own. */
export function batchesWithin<Item>(
  items: readonly Item[],
  limits: BatchLimits<Item>,
): Item[][] {
  const batches: Item[][] = [];
  let room = -1;
  for (const item of items) {
    const size = limits.sizeOf(item);
    if (size > room || batches[batches.length - 1].length === limits.count) {
      batches.push([]);
      room = limits.size;
    }
    batches[batches.length - 1].push(item);
    room -= size;
  }
  return batches;
}

/** Oldest first. The id settles a tie, so that every device has the same order. */
export function sortByInstant<
  Field extends string,
  Item extends Record<Field | "id", string>,
>(items: readonly Item[], field: Field): Item[] {
  return items
    .map((item) => ({ item, ms: Date.parse(item[field]) }))
    .sort((a, b) => a.ms - b.ms || (a.item.id < b.item.id ? -1 : 1))
    .map(({ item }) => item);
}

export function sortByCreation<Item extends { id: string; createdAt: string }>(
  items: readonly Item[],
): Item[] {
  return sortByInstant(items, "createdAt");
}
