import type { Result } from '../floor/summary';
import { countFromOne } from '../lists';
import { type Money, toWholeUnits } from '../money/currency';
import { compileFormula, FormulaFault, type FormulaProblem, type FormulaValues } from './formula';

export const LEAGUE_LIMITS = {
  name: { min: 2, max: 60 },
  pointsTable: { min: 1, max: 500 },
  points: { min: -1_000_000, max: 1_000_000 },
  /** Short enough that no nesting in it can run deep. */
  formula: { min: 1, max: 400 },
  bestOf: { min: 1, max: 365 },
  multiplier: { min: 0, max: 10 },
  reason: { min: 2, max: 120 },
  decimals: { min: 0, max: 2 },
  qualifyTop: { min: 1, max: 500 },
  nights: { min: 1, max: 365 },
  stackBase: { min: 1, max: 10_000_000 },
  stackBonus: { min: 0, max: 1_000_000 },
  kittyShares: { min: 0, max: 50 },
} as const;

/** Points on top of the table or the formula. */
export interface Bonuses {
  attendancePoints: number;
  /** For each player who finished below. */
  outlastPoints: number;
  knockoutPoints: number;
  /** For knocking out the winner of the night before, who keeps them by winning again. */
  lastWinnerPoints: number;
}

export interface Scoring extends Partial<Bonuses> {
  pointsTable: number[];
  /** Replaces the table, which it may still refer to. */
  formula: string | null;
  /** Only this many of a player's best results count. */
  bestOf: number | null;
  /** Each night's points are rounded to this many. */
  decimals?: number | null;
}

export const scoresKnockouts = ({ formula, knockoutPoints, lastWinnerPoints }: Scoring): boolean =>
  Boolean(knockoutPoints || lastWinnerPoints) || /knock/i.test(formula ?? '');

export const FORMULA_PRESETS = {
  drNeau: 'if(buyIn > 0, sqrt(players * buyIn * buyIn / if(spent > 0, spent, buyIn)), sqrt(players)) / (place + 1)',
  leaderBoard: 'if(place <= max(1, floor(players * 0.15)), 10 * sqrt(players / place) * (1 + log10(buyIn + 0.25)), 0)',
};

export type ScoredResult = Omit<FormulaValues, 'table'> & { tieSize: number };

export interface Stakes {
  currency: string;
  buyIn: Money;
  prizePool: Money;
  paidPlaces: number;
}

/** A result as formulas see it, with money in whole units of the currency. */
export function scoredResult(
  { place, tieSize, fieldSize, spent, winnings, knockouts, rebuys, addOns }: Omit<Result, 'bounties'>,
  { currency, buyIn, prizePool, paidPlaces }: Stakes,
): ScoredResult {
  const whole = (amount: Money): number => toWholeUnits(amount, currency);
  return {
    place,
    tieSize,
    players: fieldSize,
    knockouts,
    rebuys,
    addOns,
    paidPlaces,
    spent: whole(spent),
    winnings: whole(winnings),
    buyIn: whole(buyIn),
    pool: whole(prizePool),
  };
}

/** Tied players share the points of the places that they cover. Null where the formula has no answer. */
export function scorer(scoring: Scoring): (result: ScoredResult) => number | null {
  const { pointsTable, formula, attendancePoints = 0, outlastPoints = 0, knockoutPoints = 0 } = scoring;
  const score = formula === null ? null : compileFormula(formula);
  return (result) => {
    const { place: best, tieSize, players, knockouts } = result;
    try {
      let total = 0;
      for (let place = best; place < best + tieSize; place++) {
        const table = pointsTable[place - 1] ?? 0;
        total += score ? score({ ...result, place, table }) : table;
        if (outlastPoints) total += outlastPoints * (players - place);
      }
      return total / tieSize + attendancePoints + (knockoutPoints && knockoutPoints * knockouts);
    } catch (error) {
      if (error instanceof FormulaFault) return null;
      throw error;
    }
  };
}

/** Why a formula cannot score ordinary nights, with the position of the fault, or null if it can. */
export function formulaProblem({
  formula,
  pointsTable,
}: Pick<Scoring, 'formula' | 'pointsTable'>): FormulaProblem | null {
  if (formula === null) return null;
  try {
    const score = compileFormula(formula);
    for (const players of [...countFromOne(30).slice(1), 500]) {
      for (const place of countFromOne(players)) {
        const [pool, paidPlaces] = [20 * players, Math.ceil(players / 5)];
        const winnings = place <= paidPlaces ? pool / paidPlaces : 0;
        const night = { place, players, buyIn: 20, pool, paidPlaces, winnings, table: pointsTable[place - 1] ?? 0 };
        score({ ...night, spent: 20, knockouts: 0, rebuys: 0, addOns: 0 });
        score({ ...night, spent: 60, knockouts: 1, rebuys: 1, addOns: 1 });
      }
    }
    return null;
  } catch (error) {
    if (error instanceof FormulaFault) return error.problem;
    throw error;
  }
}
