/** `Map.groupBy`, which neither Node 20 nor Hermes has. */
export function groupBy<Item, Key>(items: Iterable<Item>, keyOf: (item: Item) => Key) {
  const groups = new Map<Key, Item[]>();
  for (const item of items) {
    const key = keyOf(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

/** Works a thing out once for each list, and forgets it with the list. */
export function oncePer<List extends object, Value extends object>(work: (list: List) => Value) {
  const known = new WeakMap<List, Value>();
  return (list: List) => {
    const value = known.get(list) ?? work(list);
    known.set(list, value);
    return value;
  };
}

export const recordOf = <Key extends string, Value>(
  keys: readonly Key[],
  valueOf: (key: Key) => Value,
) => Object.fromEntries(keys.map((key) => [key, valueOf(key)])) as Record<Key, Value>;

/** An unknown value counts as nothing. */
export const sumOf = <Item>(
  items: readonly Item[],
  valueOf: (item: Item) => number | null | undefined,
) => items.reduce((sum, item) => sum + (valueOf(item) ?? 0), 0);

/** The first of the items with the highest value. */
export function greatest<Item>(
  items: readonly Item[],
  valueOf: (item: Item, index: number) => number,
) {
  let best: Item | undefined;
  let highest = -Infinity;
  items.forEach((item, index) => {
    const value = valueOf(item, index);
    if (value <= highest) return;
    best = item;
    highest = value;
  });
  return best;
}

export const descending = (a: string, b: string) => (a < b ? 1 : a > b ? -1 : 0);

/** Ties go by id, so that every device shows the same order. */
export const newestFirst = <Item extends { id: string; createdAt: string }>(
  records: readonly Item[],
): Item[] =>
  [...records].sort((a, b) => descending(a.createdAt, b.createdAt) || descending(a.id, b.id));

/** Without the item if the list has it, and else with it. */
export const toggled = <Item>(items: readonly Item[], item: Item) =>
  items.includes(item) ? items.filter((other) => other !== item) : [...items, item];
