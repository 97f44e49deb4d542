import { setImmediate } from 'node:timers/promises';

const MOST_AT_A_STRETCH_MS = 5;

/** `items.map(each)`, with pauses in which the server answers others. Never within a transaction of the embedded database. */
export async function mapPaced<Item, Result>(
  items: readonly Item[],
  each: (item: Item, index: number) => Result,
): Promise<Result[]> {
  const results: Result[] = [];
  let sinceMs = performance.now();
  for (const [index, item] of items.entries()) {
    results.push(each(item, index));
    if (performance.now() - sinceMs < MOST_AT_A_STRETCH_MS) continue;
    await setImmediate();
    sinceMs = performance.now();
  }
  return results;
}

/** In order, in runs that each hold about `mostRows`. */
export function portionsOf<Item>(items: readonly Item[], mostRows: number, rowsIn: (item: Item) => number): Item[][] {
  const portions: Item[][] = [];
  let rows = mostRows;
  for (const item of items) {
    if (rows >= mostRows) {
      portions.push([]);
      rows = 0;
    }
    portions.at(-1)?.push(item);
    rows += rowsIn(item);
  }
  return portions;
}
