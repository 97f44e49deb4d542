import { sum } from '../lists';

export interface Score {
  playerId: string;
  place: number;
  points: number;
  knockouts?: number;
}

export interface Adjustment {
  playerId: string;
  points: number;
  /** The round that it counts with, from 1. Without one, it is there from the start. */
  round?: number;
}

export interface Season {
  /** The scores of each round played, in order. A round of several nights can hold several of one player's. */
  rounds: readonly (readonly Score[])[];
  adjustments: readonly Adjustment[];
  bestOf: number | null;
  /** True puts a player on the table before they have played, and false takes them off it. */
  memberships: ReadonlyMap<string, boolean>;
}

export interface Standing {
  playerId: string;
  rank: number;
  points: number;
  played: number;
  wins: number;
  knockouts: number;
  /** Places gained since the round before. */
  trend: number | 'new';
  /** Their rank after each round since their first. */
  ranksByRound: number[];
}

export function countingScores<Scored extends { points: number }>(
  scores: readonly Scored[],
  bestOf: number | null,
): readonly Scored[] {
  return bestOf === null ? scores : [...scores].sort((a, b) => b.points - a.points).slice(0, bestOf);
}

export function standings(season: Season): Standing[] {
  const tallies = openingTallies(season);
  const table: Tally[] = [];
  let seenCount = 0;
  // The table is nearly in order from the round before, which makes each sort cheap.
  function rerank(): void {
    const newcomers = [...tallies.values()].slice(seenCount);
    seenCount = tallies.size;
    table.push(...newcomers.filter(({ playerId }) => season.memberships.get(playerId) !== false));
    assignRanks(table.sort(compare));
  }

  rerank();
  for (const [index, round] of season.rounds.entries()) {
    for (const tally of table) tally.rankBefore = tally.hasAppeared ? tally.rank : null;
    addRound(tallies, round, season.bestOf);
    addAdjustments(tallies, season.adjustments, index + 1);
    rerank();
    for (const tally of table) if (tally.hasAppeared) tally.ranksByRound.push(tally.rank);
  }
  return table.map(({ playerId, rank, rankBefore, points, scores, hasAppeared, ranksByRound }) => {
    const isNew = hasAppeared && season.rounds.length > 0;
    const trend = rankBefore === null ? (isNew ? 'new' : 0) : rankBefore - rank;
    const wins = scores.filter(({ place }) => place === 1).length;
    const knockouts = sum(scores.map((score) => score.knockouts ?? 0));
    return { playerId, rank, points, played: scores.length, wins, knockouts, trend, ranksByRound };
  });
}

export type LatestStanding = Omit<Standing, 'ranksByRound'>;

/** For when no chart is wanted. The earlier rounds count as one, so the table is sorted twice and not after each. */
export function latestStandings(season: Season): LatestStanding[] {
  const merged = season.rounds.length - 1;
  if (merged < 2) return standings(season);
  return standings({
    ...season,
    rounds: [season.rounds.slice(0, merged).flat(), ...season.rounds.slice(merged)],
    adjustments: season.adjustments.map(({ round = 0, ...one }) => ({
      ...one,
      round: Math.max(0, round - merged + 1),
    })),
  });
}

interface Tally {
  playerId: string;
  scores: Score[];
  adjustment: number;
  earned: number;
  points: number;
  bestPlace: number;
  timesAtBest: number;
  hasAppeared: boolean;
  rank: number;
  /** Null if they had not appeared before the latest round. */
  rankBefore: number | null;
  ranksByRound: number[];
}

type Tallies = Map<string, Tally>;

const compare = (a: Tally, b: Tally): number =>
  b.points - a.points || a.bestPlace - b.bestPlace || b.timesAtBest - a.timesAtBest;

/** Totals that differ only by the order of their additions must tie. */
export const settled = (points: number): number => Math.round(points * 1e6) / 1e6;

function tallyOf(tallies: Tallies, playerId: string): Tally {
  const tally = tallies.get(playerId) ?? {
    playerId,
    scores: [],
    adjustment: 0,
    earned: 0,
    points: 0,
    bestPlace: Number.MAX_SAFE_INTEGER,
    timesAtBest: 0,
    hasAppeared: false,
    rank: 0,
    rankBefore: null,
    ranksByRound: [],
  };
  tallies.set(playerId, tally);
  return tally;
}

function openingTallies({ memberships, adjustments }: Season): Tallies {
  const tallies: Tallies = new Map();
  for (const playerId of memberships.keys()) tallyOf(tallies, playerId);
  addAdjustments(tallies, adjustments, 0);
  return tallies;
}

function addAdjustments(tallies: Tallies, adjustments: readonly Adjustment[], ofRound: number): void {
  for (const { playerId, points, round = 0 } of adjustments) {
    if (round !== ofRound) continue;
    const tally = tallyOf(tallies, playerId);
    tally.adjustment += points;
    tally.points = settled(tally.adjustment + tally.earned);
    tally.hasAppeared = true;
  }
}

function addRound(tallies: Tallies, round: readonly Score[], bestOf: number | null): void {
  for (const score of round) {
    const tally = tallyOf(tallies, score.playerId);
    tally.scores.push(score);
    const isEveryScoreCounted = tally.scores.length <= (bestOf ?? Number.POSITIVE_INFINITY);
    tally.earned = isEveryScoreCounted
      ? tally.earned + score.points
      : sum(countingScores(tally.scores, bestOf).map(({ points }) => points));
    tally.points = settled(tally.adjustment + tally.earned);
    if (score.place < tally.bestPlace) [tally.bestPlace, tally.timesAtBest] = [score.place, 0];
    if (score.place === tally.bestPlace) tally.timesAtBest += 1;
    tally.hasAppeared = true;
  }
}

function assignRanks(sorted: Tally[]): void {
  for (const [index, tally] of sorted.entries()) {
    const above = sorted[index - 1];
    tally.rank = above && compare(above, tally) === 0 ? above.rank : index + 1;
  }
}
