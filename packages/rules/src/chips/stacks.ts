import { sum } from '../lists';
import { type ChipSettings, unpayableLevels } from './chip-set';
import { chipsNeededFrom, colourUpsOf } from './colour-ups';

/** How many of each value. */
export type ChipCounts = Map<number, number>;

/** About how many to give of the two smallest chips, and of each larger one. */
const USUAL = { small: 10, larger: 5 };
/** How far from that a stack may stray to come out even. */
const FARTHEST = 100;
/** Chips that do not divide each other, such as 10s and 25s, can leave an amount that looks even and is not. */
const TRIES = 3;

const gcd = (a: number, b: number): number => (b === 0 ? a : gcd(b, a % b));

/** Smallest chip first, each as near its usual count as leaves an amount that the larger ones can make. */
function makeStack(amount: number, values: number[], mostOf: (value: number) => number, rank = 0): ChipCounts | null {
  const [value, ...larger] = values.filter((one) => mostOf(one) > 0);
  if (amount === 0 || !value) return amount === 0 ? new Map() : null;
  const [step, room] = [larger.reduce(gcd, 0), sum(larger.map((one) => one * mostOf(one)))];
  const usual = rank < 2 ? USUAL.small : USUAL.larger;
  const nearestFirst = Array.from({ length: FARTHEST }, (_, away) => [usual + away, usual - away]).flat();
  const counts = [...new Set([...nearestFirst, amount / value])].filter((count) => {
    const left = amount - count * value;
    const isCount = Number.isInteger(count) && count >= 0 && count <= mostOf(value);
    return isCount && (left === 0 || (left > 0 && left <= room && left % step === 0));
  });
  for (const count of counts.slice(0, TRIES)) {
    const rest = makeStack(amount - count * value, larger, mostOf, rank + 1);
    if (rest) return count > 0 ? new Map([[value, count], ...rest]) : rest;
  }
  return null;
}

/**
 * One player's stack, chip by chip, with larger chips in place of those that would run out. If the case cannot stretch
 * to so many players, it is the stack that a full case would give. Null if these values cannot make the amount.
 */
export function stackOf(settings: ChipSettings, amount: number, players: number): ChipCounts | null {
  const values = chipsNeededFrom(settings, 0);
  const shareOf = (value: number): number => Math.floor(quantityOf(settings, value) / Math.max(1, players));
  return makeStack(amount, values, shareOf) ?? makeStack(amount, values, () => Number.POSITIVE_INFINITY);
}

const quantityOf = ({ chipSet }: ChipSettings, value: number): number =>
  chipSet?.find((chip) => chip.value === value)?.quantity ?? 0;

/** Everybody's stack, and the larger chips that buy up the smaller: `exchanges` says which buys which. */
export function chipsNeeded(stack: ChipCounts, players: number, exchanges: ReadonlyMap<number, number>): ChipCounts {
  const needed: ChipCounts = new Map([...stack].map(([value, count]) => [value, count * players]));
  for (const [retired, into] of exchanges) {
    const worth = retired * (stack.get(retired) ?? 0) * players;
    if (worth > 0) needed.set(into, (needed.get(into) ?? 0) + Math.ceil(worth / into));
  }
  return needed;
}

export interface Shortage {
  value: number;
  missing: number;
}

/** What the case lacks for the stacks and their colour-ups. Small chips are bought up with a much larger one. */
export function shortagesOf(settings: ChipSettings, stack: ChipCounts, players: number): Shortage[] {
  const values = chipsNeededFrom(settings, 0);
  const buyerOf = (retired: number): number => values.find((value) => value >= retired * 10) ?? Math.max(...values);
  const retired = [...colourUpsOf(settings).values()].flatMap((colourUp) => colourUp.retired);
  const needed = chipsNeeded(stack, players, new Map(retired.map((value) => [value, buyerOf(value)])));
  return values
    .map((value) => ({ value, missing: (needed.get(value) ?? 0) - quantityOf(settings, value) }))
    .filter(({ missing }) => missing > 0);
}

/** Whether the case gives everybody a stack, and can pay every level. */
export function isWorkable(settings: ChipSettings, startingChips: number, players: number): boolean {
  const stack = stackOf(settings, startingChips, players);
  return stack !== null && shortagesOf(settings, stack, players).length + unpayableLevels(settings).length === 0;
}
