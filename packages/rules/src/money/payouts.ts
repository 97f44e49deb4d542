import { sum } from '../lists';
import { allocateInNotes } from './allocate';
import type { Money } from './currency';

/** Shares are counted in thirds of a basis point. */
const PARTS_PER_PERCENT = 300;
const WHOLE = 100 * PARTS_PER_PERCENT;

const toParts = (percent: number): number => Math.round(percent * 100) * 3;
const hasTwoDecimals = (percent: number): boolean => Math.abs(percent * 100 - Math.round(percent * 100)) < 1e-6;

/** Such as 33.33, 66.66, 66.667 or 16.67. */
function isThirds(percent: number): boolean {
  const thirds = Math.round(percent * 3);
  return thirds % 3 !== 0 && Math.abs(percent - thirds / 3) < 0.007;
}

/** Percentages that add up as they are written mean what they say. In any others, thirds are exact. */
function weightsOf(percents: readonly number[]): number[] {
  const asWritten = percents.map(toParts);
  if (percents.every(hasTwoDecimals) && sum(asWritten) === WHOLE) return asWritten;
  return percents.map((percent) => (isThirds(percent) ? Math.round(percent * 3) * 100 : toParts(percent)));
}

const FRACTION = /^(?:(\d+)[ +-])?(\d+) ?[/⁄] ?([1-9]\d*)\s*%?$/;

/** “33 1/3”, “33⅓” and “1/3” are all a third of the pool. Null if the text is no fraction. */
export function fractionAsPercent(text: string): number | null {
  const spelled = text.replace(/(\d)([¼-¾⅐-⅞])/, '$1 $2').normalize('NFKC');
  const [, whole, above, below] = spelled.trim().match(FRACTION) ?? [];
  if (!below) return null;
  const fraction = Number(above) / Number(below);
  return Number((whole ? Number(whole) + fraction : fraction * 100).toFixed(4));
}

export type PayoutsProblem =
  { code: 'place-unpaid' | 'too-many-decimals' | 'payouts-rise' } | { code: 'payouts-total'; totalPercent: number };

/** Why these percentages cannot be a payout table, or null if they can. */
export function payoutPercentsProblem(percents: readonly number[]): PayoutsProblem | null {
  if (percents.some((percent) => !(percent > 0))) return { code: 'place-unpaid' };
  if (percents.some((percent) => !hasTwoDecimals(percent) && !isThirds(percent))) return { code: 'too-many-decimals' };
  const weights = weightsOf(percents);
  if (sum(weights) !== WHOLE) return { code: 'payouts-total', totalPercent: sum(weights) / PARTS_PER_PERCENT };
  return weights.some((weight, index) => weight > (weights[index - 1] ?? weight)) ? { code: 'payouts-rise' } : null;
}

/** In notes, with no share rounded to nothing. */
export const divide = (pool: Money, weights: readonly number[], unit: Money): Money[] =>
  allocateInNotes(pool, weights, unit, (prizes) => prizes.every((prize) => prize > 0));

/** Prizes from first place down. Places that nobody can reach are dropped and the rest rescaled. */
export const payouts = (pool: Money, percents: readonly number[], playerCount: number, unit: Money): Money[] =>
  divide(pool, weightsOf(percents).slice(0, playerCount), unit);

/** A satellite's seats, and what is over as cash for the next finisher, or for first place if everyone has a seat. */
export function seatPayouts(pool: Money, seatPrice: Money, playerCount: number): Money[] {
  const seats = Math.min(Math.floor(pool / seatPrice), playerCount);
  const prizes = new Array<Money>(seats).fill(seatPrice);
  const over = pool - seats * seatPrice;
  if (seats === playerCount) return prizes.map((prize, index) => prize + (index === 0 ? over : 0));
  return over > 0 ? [...prizes, over] : prizes;
}
