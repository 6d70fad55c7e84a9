export function groupBy<Item, Key>(
  items: Iterable<Item>,
  getKey: (item: Item) => Key,
): Map<Key, Item[]> {
  const groups = new Map<Key, Item[]>();
  for (const item of items) {
    const key = getKey(item);
    const group = groups.get(key);
    if (group) group.push(item);
    else groups.set(key, [item]);
  }
  return groups;
}

export function splitIntoChunks<Item>(items: Item[], chunkSize: number): Item[][] {
  const chunks: Item[][] = [];
  for (let start = 0; start < items.length; start += chunkSize) {
    chunks.push(items.slice(start, start + chunkSize));
  }
  return chunks;
}

/** Returns the first item of each list, then the second of each, and so on. */
export function interleaveLists<Item>(lists: Item[][]): Item[] {
  const rows: Item[][] = [];
  for (const list of lists) list.forEach((item, index) => (rows[index] ??= []).push(item));
  return rows.flat();
}

/** Returns `items` without `item` if they include it, else with it. */
export function toggleItem<Item>(items: Item[], item: Item): Item[] {
  return items.includes(item) ? items.filter((other) => other !== item) : [...items, item];
}

type Comparator<Item> = (left: Item, right: Item) => number;

function findInsertionIndex<Item>(items: Item[], item: Item, compare: Comparator<Item>): number {
  let start = 0;
  let end = items.length;
  while (start < end) {
    const middle = Math.floor((start + end) / 2);
    if (compare(items[middle]!, item) <= 0) start = middle + 1;
    else end = middle;
  }
  return start;
}

/** Both lists are sorted by `compare`, which runs only for a binary search per added item. */
export function mergeSortedItems<Item>(
  items: Item[],
  addedItems: Item[],
  compare: Comparator<Item>,
): Item[] {
  if (items.length === 0) return addedItems;
  const mergedItems = items.slice();
  addedItems.forEach((item, addedCount) => {
    mergedItems.splice(findInsertionIndex(items, item, compare) + addedCount, 0, item);
  });
  return mergedItems;
}
