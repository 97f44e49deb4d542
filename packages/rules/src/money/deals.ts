import { sum } from '../lists';
import { allocateInNotes } from './allocate';
import type { Money } from './currency';
import { chipChopEquities, ICM_MAX_PLAYERS, icmEquities } from './icm';

export interface DealTerms {
  /** The prizes still to be won, best first. */
  prizes: readonly Money[];
  /** Held back from first prize, for the winner. */
  playFor: Money;
  unit: Money;
}

/** The most that can be held back without first prize falling below second. */
export const mostToPlayFor = ([first = 0, second = 0]: readonly Money[]): Money => first - second;

export const evenDeal = (playerCount: number, { prizes, playFor, unit }: DealTerms): Money[] =>
  shareFairly(sum(prizes) - playFor, new Array<number>(playerCount).fill(1), unit);

export const chipChopDeal = (stacks: readonly number[], terms: DealTerms): Money[] =>
  inBanknotes(chipChopEquities, stacks, terms);

/** Null with more players than ICM can take. */
export const icmDeal = (stacks: readonly number[], terms: DealTerms): Money[] | null =>
  stacks.length > ICM_MAX_PLAYERS ? null : inBanknotes(icmEquities, stacks, terms);

const WEIGHT_SCALE = 1e12;

function inBanknotes(model: typeof icmEquities, stacks: readonly number[], terms: DealTerms): Money[] {
  const prizes = terms.prizes.map((prize, index) => (index === 0 ? prize - terms.playFor : prize));
  const total = sum(prizes);
  if (total === 0) return stacks.map(() => 0);
  const equities = model(stacks, prizes);
  // Read from the first of equal stacks, whose equities can differ in their last digit.
  const weights = stacks.map((stack) => Math.round(((equities[stacks.indexOf(stack)] ?? 0) / total) * WEIGHT_SCALE));
  return shareFairly(total, weights, terms.unit);
}

/** Equal claims get equal amounts, and no claim is rounded to nothing. */
function shareFairly(total: Money, weights: readonly number[], unit: Money): Money[] {
  const levelled = (shares: Money[]): Money[] =>
    weights.map((weight) => Math.min(...shares.filter((_, other) => weights[other] === weight)));
  const shares = allocateInNotes(
    total,
    weights,
    unit,
    (tried) => sum(levelled(tried)) === total && tried.every((share, index) => share > 0 || weights[index] === 0),
  );
  // Odd cents that equals cannot divide go to the largest claim that has no equal, if there is one.
  const alone = weights.filter((weight) => weights.indexOf(weight) === weights.lastIndexOf(weight));
  if (alone.length === 0) return shares;
  const equal = levelled(shares);
  return equal.map((share, index) => share + (weights[index] === Math.max(...alone) ? total - sum(equal) : 0));
}
