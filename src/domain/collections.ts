export function removeDuplicates<Item>(items: Item[]): Item[] {
  return [...new Set(items)];
}

/** The last row can have fewer than `columnCount` items. */
export function splitIntoRows<Item>(items: Item[], columnCount: number): Item[][] {
  return Array.from({ length: Math.ceil(items.length / columnCount) }, (_, rowIndex) =>
    items.slice(rowIndex * columnCount, (rowIndex + 1) * columnCount),
  );
}

export function sumValues(values: number[]): number {
  return values.reduce((total, value) => total + value, 0);
}

/** Returns the first item with the highest score, or `undefined` if `items` is empty. */
export function findMaxBy<Item>(items: [Item, ...Item[]], getScore: (item: Item) => number): Item;
export function findMaxBy<Item>(items: Item[], getScore: (item: Item) => number): Item | undefined;
export function findMaxBy<Item>(items: Item[], getScore: (item: Item) => number): Item | undefined {
  const scores = items.map(getScore);
  return items[scores.indexOf(Math.max(...scores))];
}

/** Returns a copy in ascending order of score. Calls `getScore` once for each item. */
export function sortBy<Item>(
  items: Item[],
  getScore: (item: Item, index: number) => number,
): Item[] {
  return items
    .map((item, index) => ({ item, score: getScore(item, index) }))
    .sort((a, b) => a.score - b.score)
    .map(({ item }) => item);
}

export function getById<Item extends { id: string }>(items: Item[], id: string): Item {
  const item = items.find((candidate) => candidate.id === id);
  if (!item) throw new Error(`Unknown id "${id}"`);
  return item;
}
