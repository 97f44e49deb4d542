import type { BlindLevel } from '../clock';

export interface Finish {
  playerId: string;
  place: number;
  winnings: number;
  bounties: number;
  spent: number;
  knockouts: number;
  /** A sheet's own points, where they stand in place of the league's rule. */
  points: number | null;
}

/** A tournament with results and no log. */
export interface PastResult {
  id: string;
  name: string;
  startsAt: string;
  leagueId: string | null;
  buyIn: number;
  currency: string;
  levels: BlindLevel[];
  results: Finish[];
  importId: string | null;
  fingerprint: string | null;
  isHandMade: boolean;
}

/** What a player spent once the buy-in is corrected. Whole rebuys follow it, and any other extra stays. */
export function spentAt(buyIn: number, before: { buyIn: number; spent: number }): number {
  const isWholeBuyIns = before.buyIn > 0 && before.spent % before.buyIn === 0;
  return isWholeBuyIns ? (before.spent / before.buyIn) * buyIn : Math.max(0, before.spent - before.buyIn + buyIn);
}
