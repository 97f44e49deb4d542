import { sum } from '../lists';
import { allocateInNotes } from './allocate';
import type { Money } from './currency';

const toBasisPoints = (percent: number): number => Math.round(percent * 100);

export type PayoutsProblem =
  { code: 'place-unpaid' | 'too-many-decimals' | 'payouts-rise' } | { code: 'payouts-total'; totalPercent: number };

/** Why these percentages cannot be a payout table, or null if they can. */
export function payoutPercentsProblem(percents: readonly number[]): PayoutsProblem | null {
  if (percents.some((percent) => !(percent > 0))) return { code: 'place-unpaid' };
  if (percents.some((percent) => Math.abs(percent * 100 - toBasisPoints(percent)) > 1e-6)) {
    return { code: 'too-many-decimals' };
  }
  const total = sum(percents.map(toBasisPoints));
  if (total !== 10_000) return { code: 'payouts-total', totalPercent: total / 100 };
  return percents.some((percent, index) => percent > (percents[index - 1] ?? percent))
    ? { code: 'payouts-rise' }
    : null;
}

/** Prizes from first place down. Places that nobody can reach are dropped and the rest rescaled. */
export function payouts(pool: Money, percents: readonly number[], playerCount: number, unit: Money): Money[] {
  const weights = percents.slice(0, playerCount).map(toBasisPoints);
  return allocateInNotes(pool, weights, unit, (prizes) => prizes.every((prize) => prize > 0));
}
