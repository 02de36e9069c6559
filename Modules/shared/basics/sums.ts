export function sumOf<Item>(
  items: readonly Item[],
  valueOf: (item: Item) => number,
): number {
  return items.reduce((sum, item) => sum + valueOf(item), 0);
}

/** A sum for each key, such as each currency, in the order in which the keys first appear. */
export function sumsBy<Item, Key>(
  items: readonly Item[],
  keyOf: (item: Item) => Key,
  valueOf: (item: Item) => number,
): Map<Key, number> {
  const sums = new Map<Key, number>();
  for (const item of items) {
    const key = keyOf(item);
    sums.set(key, (sums.get(key) ?? 0) + valueOf(item));
  }
  return sums;
}

export function keysLargestFirst<Key>(sums: Map<Key, number>): Key[] {
  return [...sums]
    .sort(([, one], [, other]) => other - one)
    .map(([key]) => key);
}
