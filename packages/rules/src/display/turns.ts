/** How long a page, a panel or a bulletin stays before the next takes its turn. */
export const TURN_MS = 8_000;

/** By the time of day, so that two screens in a room agree. */
export const inTurn = <Item>(items: readonly Item[], nowMs: number): Item | undefined =>
  items[Math.floor(nowMs / TURN_MS) % items.length];

/** As few pages as will do, evenly filled. */
export function pagesOf<Item>(items: readonly Item[], most: number): Item[][] {
  const count = Math.ceil(items.length / most);
  const size = Math.ceil(items.length / count);
  return Array.from({ length: count }, (_, page) => items.slice(page * size, (page + 1) * size));
}

/** Whether `nowMs` falls in the `spanMs` that began at `atMs`. A device's clock may be a moment behind the server's. */
export const isWithin = (spanMs: number, atMs: number | null | undefined, nowMs: number): boolean =>
  typeof atMs === 'number' && nowMs < atMs + spanMs;
