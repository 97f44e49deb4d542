import { sum } from '../lists';
import type { Money } from './currency';

/**
 * Splits `total` by whole-number weights so that the shares add up exactly. Each share is rounded
 * down to `unit`, spare units go to the largest remainders (the earlier share on a tie), and
 * whatever is less than one unit goes to the first share.
 */
export function allocate(total: Money, weights: readonly number[], unit: Money = 1): Money[] {
  if (weights.length === 0) return [];
  // BigInt, because a pool in dong times a chip count is past what a double holds exactly.
  const divisor = BigInt(sum(weights)) * BigInt(unit);
  const shares = weights.map((weight) => {
    const exact = BigInt(total) * BigInt(weight);
    return { units: Number(exact / divisor), remainder: exact % divisor };
  });
  const spareUnits = Math.floor(total / unit) - sum(shares.map(({ units }) => units));
  const byRemainder = [...shares].sort((a, b) => Number(b.remainder - a.remainder));
  for (const share of byRemainder.slice(0, spareUnits)) share.units += 1;
  return shares.map(({ units }, index) => units * unit + (index === 0 ? total % unit : 0));
}

/** As `allocate`, in the largest note from `unit` down whose shares are fair, and to the minor unit if none's are. */
export function allocateInNotes(
  total: Money,
  weights: readonly number[],
  unit: Money,
  isFair: (shares: Money[]) => boolean,
): Money[] {
  const shares = allocate(total, weights, unit);
  return unit === 1 || isFair(shares) ? shares : allocateInNotes(total, weights, noteBelow(unit), isFair);
}

/** The next of 1, 5, 10, 50, 100 and so on. */
function noteBelow(unit: Money): Money {
  const power = 10 ** (String(unit - 1).length - 1);
  return power * 5 < unit ? power * 5 : power;
}

export const splitEvenly = (total: Money, ways: number): Money[] => allocate(total, new Array<number>(ways).fill(1));

/** By the weights, or evenly if they are all nothing. */
export const allocateOrSplit = (total: Money, weights: readonly number[]): Money[] =>
  sum(weights) > 0 ? allocate(total, weights) : splitEvenly(total, weights.length);
