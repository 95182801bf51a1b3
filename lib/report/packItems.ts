/** Splits `items` into the fewest consecutive groups that fit. An oversized item is a group alone. */
export function packItems<Item>(
  items: Item[],
  getSize: (item: Item) => number,
  getCapacity: (groupIndex: number) => number,
): Item[][] {
  const groups: Item[][] = [];
  let groupSize = 0;
  for (const item of items) {
    const itemSize = getSize(item);
    const group = groups.at(-1);
    if (group && groupSize + itemSize <= getCapacity(groups.length - 1)) {
      group.push(item);
      groupSize += itemSize;
    } else {
      groups.push([item]);
      groupSize = itemSize;
    }
  }
  return groups;
}
