import type { Floor } from '../floor/floor';
import { type Result, summarise } from '../floor/summary';
import { type Scoring, type Stakes, scoredResult, scorer } from './scoring';
import { type Score, settled } from './standings';

/** What a night's place in its league adds to its own figures. */
export interface NightTerms extends Stakes {
  multiplier: number;
  /** Who won the league's night before. */
  lastWinnerIds: readonly string[];
}

export interface NightScore extends Score {
  players: number;
  /** The formula had no answer. */
  hasFault: boolean;
}

/** `points` are those that were kept from a sheet, which stand as they are. */
export type ResultToScore = Omit<Result, 'bounties'> & { points?: number | null };

export function stakesOf(floor: Floor): Stakes {
  const { prizePool, payouts } = summarise(floor);
  const { currency, buyIn } = floor.settings;
  return { currency, buyIn, prizePool, paidPlaces: payouts.filter(Boolean).length };
}

export function nightScorer(scoring: Scoring): (terms: NightTerms, results: readonly ResultToScore[]) => NightScore[] {
  const { lastWinnerPoints = 0, decimals = null } = scoring;
  const score = scorer(scoring);
  const rounded = (points: number): number =>
    decimals === null ? points : Math.round(settled(points * 10 ** decimals)) / 10 ** decimals;
  return (terms, results) => {
    const takers = results
      .filter(({ playerId }) => terms.lastWinnerIds.includes(playerId))
      .map(({ playerId, place, outBy }) => (place === 1 ? [playerId] : outBy));
    return results.map((result) => {
      const { playerId, place, fieldSize: players, knockouts, points: kept = null } = result;
      if (kept !== null) return { playerId, place, players, knockouts, points: kept, hasFault: false };
      const earned = score(scoredResult(result, terms));
      const bonus = takers.reduce((all, ids) => all + (ids.includes(playerId) ? lastWinnerPoints / ids.length : 0), 0);
      const points = earned === null ? 0 : rounded((earned + bonus) * terms.multiplier);
      return { playerId, place, players, knockouts, points, hasFault: earned === null };
    });
  };
}
