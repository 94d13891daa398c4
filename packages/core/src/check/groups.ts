/** Sorts items into the groups that `neighboursOf` joins up. Each starts with its earliest item. */
export function groupsOf<Item>(
  items: readonly Item[],
  neighboursOf: (item: Item) => readonly Item[],
): Item[][] {
  const waiting = new Set(items);
  const groups: Item[][] = [];
  for (const first of waiting) {
    waiting.delete(first);
    const group = [first];
    for (const item of group) group.push(...neighboursOf(item).filter((n) => waiting.delete(n)));
    groups.push(group);
  }
  return groups;
}
