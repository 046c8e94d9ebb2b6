export const indexById = <Item extends { id: string }>(items: Item[]): Map<string, Item> =>
  new Map(items.map(item => [item.id, item]));

/** Groups items under each of their keys, in their original order. */
export const groupByKeys = <Item>(
  items: Item[],
  getKeys: (item: Item) => Iterable<string>,
): Map<string, Item[]> => {
  const groups = new Map<string, Item[]>();
  for (const item of items) {
    for (const key of getKeys(item)) {
      const group = groups.get(key);
      if (group) group.push(item);
      else groups.set(key, [item]);
    }
  }
  return groups;
};

/** Returns the values of the keys that map has, in the order of keys. */
export const getExistingValues = <Value>(map: Map<string, Value>, keys: string[]): Value[] =>
  keys.map(key => map.get(key)).filter(value => value !== undefined);

export const removeDuplicates = <Item>(items: Item[]): Item[] => [...new Set(items)];

/** Compares by code unit. localeCompare is slow on Android, and sort keys are precomputed. */
export const compareStrings = (first: string, second: string): number => {
  if (first === second) return 0;
  return first < second ? -1 : 1;
};
