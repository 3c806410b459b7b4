/** The first item with the highest score. Items that score null are left out. */
export function maxBy<Item>(
  items: readonly Item[],
  score: (item: Item) => number | null,
): Item | null {
  let best: Item | null = null;
  let bestScore: number | null = null;
  for (const item of items) {
    const value = score(item);
    if (value !== null && (bestScore === null || value > bestScore)) {
      best = item;
      bestScore = value;
    }
  }
  return best;
}

export const earliest = (times: number[]): number | null =>
  times.length ? Math.min(...times) : null;

/** The item that `compare` would sort first. */
export const firstBy = <Item>(
  items: readonly Item[],
  compare: (a: Item, b: Item) => number,
): Item | null =>
  items.length ? items.reduce((best, item) => (compare(item, best) < 0 ? item : best)) : null;

/** The index of the first item that `isLater`, in a list where all such come last. */
export function firstLater<Item>(items: readonly Item[], isLater: (item: Item) => boolean): number {
  let low = 0;
  let high = items.length;
  while (low < high) {
    const middle = (low + high) >> 1;
    if (isLater(items[middle]!)) high = middle;
    else low = middle + 1;
  }
  return low;
}
