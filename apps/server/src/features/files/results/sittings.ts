import type { Mention } from './mentions';

export type Placed = Mention & { place: number };

/** Tells apart the tournaments that have one date and title: by a grid's lines, by the time, or by their places. */
export function sittingsOf(mentions: Placed[]): Placed[][] {
  const byLine = groupedBy(mentions, ({ line }) => line);
  if (byLine.length > 1 && byLine.every(hasWinner)) return byLine;
  const ways = [
    () => groupedBy(mentions, ({ night }) => night.date),
    () => runsFromFirst(mentions),
    () => runsFromFirst(mentions.toReversed()).reverse(),
  ];
  for (const way of ways) {
    const sittings = way();
    if (sittings.length > 1 && sittings.every(isWhole)) return sittings;
  }
  return [mentions];
}

function groupedBy(mentions: Placed[], keyOf: (mention: Placed) => unknown): Placed[][] {
  const groups = new Map<unknown, Placed[]>();
  for (const mention of mentions) {
    const group = groups.get(keyOf(mention)) ?? [];
    groups.set(keyOf(mention), group);
    group.push(mention);
  }
  return [...groups.values()];
}

function runsFromFirst(mentions: Placed[]): Placed[][] {
  const starts = mentions.flatMap(({ place }, at) =>
    at === 0 || (place === 1 && mentions[at - 1]?.place !== 1) ? [at] : [],
  );
  return starts.map((start, at) => mentions.slice(start, starts[at + 1]));
}

const hasWinner = (sitting: Placed[]): boolean => sitting.some(({ place }) => place === 1);

function isWhole(sitting: Placed[]): boolean {
  const places = sitting.map(({ place }) => place).sort((a, b) => a - b);
  return places.length > 1 && places.every((place, at) => place === at + 1 || place === places[at - 1]);
}
