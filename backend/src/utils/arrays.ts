export function getOnlyItem<Item>(items: Item[]): Item {
  const [item] = items;
  if (item === undefined || items.length > 1) {
    throw new Error(`items has length=${items.length}; expected 1`);
  }
  return item;
}

/** Equivalent to Map.groupBy, which Node 20 lacks. */
export function groupItems<Item>(items: Item[], getKey: (item: Item) => string): Map<string, Item[]> {
  const itemsByKey = new Map<string, Item[]>();
  for (const item of items) {
    const key = getKey(item);
    const group = itemsByKey.get(key) ?? [];
    group.push(item);
    itemsByKey.set(key, group);
  }
  return itemsByKey;
}
