import { LIMITS } from '../limits';
import { sum } from '../lists';
import { splitEvenly } from '../money/allocate';
import type { Money } from '../money/currency';
import { type Score, type Standing, settled } from './standings';

export interface Qualifying {
  /** The best so many of those who have played `qualifyGames`, with everyone tied at the cut. */
  qualifyTop: number | null;
  /** Alone, it qualifies everyone who has played so many nights. */
  qualifyGames: number | null;
  /** So many wins qualify a player, whatever else is asked. */
  qualifyWins: number | null;
  /** Each night gives a seat to its best player who has none from an earlier night. */
  hasNightSeats: boolean;
}

/** Chips at the final. */
export interface Stacks {
  stackBase: number;
  stackPerPoint: number;
  stackPerWin: number;
  /** For each finalist who is ranked below. */
  stackPerRank: number;
  stackPerKnockout: number;
}

export type Contender = Pick<Standing, 'playerId' | 'rank' | 'points' | 'played' | 'wins' | 'knockouts'>;

export interface Qualifiers {
  /** In the table's order. */
  finalists: Contender[];
  /** The last who is in by rank. */
  cut: Contender | null;
  /** Whether every seat by rank is taken. */
  isFull: boolean;
}

/** What would give a player a seat: `points` and `games` together, or else `wins`. Null is no way in. */
export interface Needs {
  /** 0 is level with the cut, and behind on best finishes. */
  points: number | null;
  games: number | null;
  wins: number | null;
}

export const hasQualifying = ({ qualifyTop, qualifyGames, qualifyWins, hasNightSeats }: Qualifying): boolean =>
  Boolean(qualifyTop || qualifyGames || qualifyWins || hasNightSeats);

export const hasOwnStacks = (rules: Stacks): boolean =>
  rules.stackPerPoint + rules.stackPerWin + rules.stackPerRank + rules.stackPerKnockout > 0;

/** Who took each night's seat, in order. Players who tie for it have one each. */
export function nightSeats(nights: readonly (readonly Score[])[], mayTake: (playerId: string) => boolean): string[] {
  const seated = new Set<string>();
  for (const scores of nights) {
    const open = scores.filter(({ playerId }) => !seated.has(playerId) && mayTake(playerId));
    const best = Math.min(...open.map(({ place }) => place));
    for (const { playerId, place } of open) if (place === best) seated.add(playerId);
  }
  return [...seated];
}

/** `table` is in order of rank. Whoever has declined, or has played too little, uses up no seat. */
export function qualifiers(
  rules: Qualifying,
  table: readonly Contender[],
  nights: readonly (readonly Score[])[],
  declinedIds: ReadonlySet<string>,
): Qualifiers {
  const { qualifyTop, qualifyGames, qualifyWins } = rules;
  const willing = table.filter(
    ({ playerId, played, points }) => !declinedIds.has(playerId) && (played > 0 || points > 0),
  );
  const eligible = qualifyTop || qualifyGames ? willing.filter(({ played }) => played >= (qualifyGames ?? 0)) : [];
  const lastRank = (qualifyTop && eligible[qualifyTop - 1]?.rank) || Number.POSITIVE_INFINITY;
  const byTable = eligible.filter(({ rank }) => rank <= lastRank);
  const willingIds = new Set(willing.map(({ playerId }) => playerId));
  const seatedIds = new Set([
    ...byTable.map(({ playerId }) => playerId),
    ...(rules.hasNightSeats ? nightSeats(nights, (playerId) => willingIds.has(playerId)) : []),
  ]);
  return {
    finalists: willing.filter(({ playerId, wins }) => seatedIds.has(playerId) || (qualifyWins && wins >= qualifyWins)),
    cut: qualifyTop ? (byTable.at(-1) ?? null) : null,
    isFull: Number.isFinite(lastRank),
  };
}

/** For a player who is not in, as the table stands. */
export function needsOf(rules: Qualifying, { cut, isFull }: Qualifiers, player: Contender): Needs {
  const { qualifyTop, qualifyGames, qualifyWins } = rules;
  const games = (qualifyGames ?? Number(qualifyTop !== null && player.points <= 0)) - player.played;
  const wins = rules.hasNightSeats ? 1 : qualifyWins && qualifyWins - player.wins;
  return {
    points: cut && isFull && player.rank > cut.rank ? settled(cut.points - player.points) : null,
    games: games > 0 ? games : null,
    wins,
  };
}

/** Rounded up to the smallest chip. None if everyone starts alike. */
export function finalStacks(
  rules: Stacks,
  finalists: readonly Contender[],
  smallestChip: number,
): { playerId: string; chips: number }[] {
  if (!hasOwnStacks(rules)) return [];
  return finalists.map(({ playerId, rank, points, wins, knockouts }) => {
    const chips =
      rules.stackBase +
      rules.stackPerPoint * Math.max(0, points) +
      rules.stackPerWin * wins +
      rules.stackPerKnockout * knockouts +
      rules.stackPerRank * finalists.filter((other) => other.rank > rank).length;
    return { playerId, chips: Math.min(LIMITS.chips.max, Math.ceil(settled(chips / smallestChip)) * smallestChip) };
  });
}

/**
 * `shares` are percentages for the top of the table, each rounded down, and players who tie split theirs. All that is
 * left goes into the final's pool.
 */
export function divideKitty(
  kitty: Money,
  shares: readonly number[],
  table: readonly Contender[],
): { forFinal: Money; prizes: { playerId: string; amount: Money }[] } {
  const amounts = shares.map((percent) => Math.floor((kitty * Math.round(percent * 100)) / 10_000));
  const top = table.filter(({ rank, points }) => rank <= shares.length && points > 0);
  const prizes = top.map((player) => {
    const tied = top.filter(({ rank }) => rank === player.rank);
    const covered = sum(amounts.slice(player.rank - 1, player.rank - 1 + tied.length));
    return { playerId: player.playerId, amount: splitEvenly(covered, tied.length)[tied.indexOf(player)] ?? 0 };
  });
  return {
    forFinal: kitty - sum(prizes.map(({ amount }) => amount)),
    prizes: prizes.filter(({ amount }) => amount > 0),
  };
}
