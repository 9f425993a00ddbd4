export function groupBy<Item, Key>(items: readonly Item[], keyOf: (item: Item) => Key) {
  const groups = new Map<Key, Item[]>();
  items.forEach((item) => {
    const key = keyOf(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  });
  return groups;
}

/** The item that measures most; of equals, the first. */
export const largest = <Item>(items: readonly Item[], measure: (item: Item) => number) =>
  items.reduce<Item | undefined>(
    (best, item) => (best === undefined || measure(item) > measure(best) ? item : best),
    undefined,
  );

export const sumOf = <Item>(items: readonly Item[], measure: (item: Item) => number) =>
  items.reduce((sum, item) => sum + measure(item), 0);

/** An object with one entry for each key. */
export const recordOf = <Key extends string, Value>(
  keys: readonly Key[],
  valueOf: (key: Key) => Value,
) => Object.fromEntries(keys.map((key) => [key, valueOf(key)])) as Record<Key, Value>;

/** "Sleep, HRV and Steps". */
export const listOf = (names: readonly string[]) =>
  names.join(", ").replace(/, ([^,]+)$/, " and $1");
