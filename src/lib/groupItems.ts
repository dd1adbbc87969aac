/** Groups `items` by key, in order of first appearance. */
export function groupItemsByKey<Item>(
  items: readonly Item[],
  getKey: (item: Item) => string,
): Map<string, [Item, ...Item[]]> {
  const groups = new Map<string, [Item, ...Item[]]>();
  for (const item of items) {
    const group = groups.get(getKey(item));
    if (group) group.push(item);
    else groups.set(getKey(item), [item]);
  }
  return groups;
}

export function groupItems<Item>(items: readonly Item[], getKey: (item: Item) => string): [Item, ...Item[]][] {
  return [...groupItemsByKey(items, getKey).values()];
}
