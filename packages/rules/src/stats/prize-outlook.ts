import { type PrizeLine, prizeLines } from '../floor/prize-lines';
import type { FloorSummary } from '../floor/summary';

export interface PrizeOutlook {
  /** How many must still go out before everyone left wins something. */
  fromTheMoney: number;
  /** What going out now would win. */
  sure: PrizeLine | null;
  /** The nearest prize that is better than that. */
  next: PrizeLine | null;
}

/** For a player who is still in. Null with no prizes, or once a deal has fixed them. */
export function prizeOutlook(summary: FloorSummary): PrizeOutlook | null {
  const { playersLeft, deal } = summary;
  // Nobody is sure of a prize that has unpaid places above it, such as a bottle for tenth.
  const inReach = prizeLines(summary).filter(({ paidFor }, index) => paidFor === index + 1 && paidFor <= playersLeft);
  const last = inReach.at(-1);
  if (deal || !last) return null;
  const sure = last.paidFor === playersLeft ? last : null;
  const better = inReach.filter(
    ({ amount, label }) => !sure || amount > sure.amount || (label && label !== sure.label),
  );
  return { fromTheMoney: playersLeft - Number(last.paidFor), sure, next: better.at(-1) ?? null };
}
