export interface Played {
  startsAtMs: number;
  venueId: string | null;
  winnerIds: string[];
}

type Night = Omit<Played, 'winnerIds'>;

const AN_EVENING_MS = 8 * 3_600_000;

const areSideBySide = (a: Night, b: Night): boolean =>
  a.venueId !== b.venueId && Math.abs(a.startsAtMs - b.startsAtMs) < AN_EVENING_MS;

export const winnersOf = (results: readonly { playerId: string; place: number }[]): string[] =>
  results.filter(({ place }) => place === 1).map(({ playerId }) => playerId);

/**
 * Who won the night before, given the `earlier` ones in order. Nobody plays at two venues on one evening, so such
 * nights do not follow each other, and each venue then hunts its own winner.
 */
export function lastWinnersOf(night: Night, earlier: readonly Played[]): string[] {
  const last = earlier.findLast((one) => !areSideBySide(one, night));
  const own = last && earlier.findLast((one) => one.venueId === night.venueId && areSideBySide(one, last));
  return (own ?? last)?.winnerIds ?? [];
}
