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
} as const;

export interface Scoring {
  pointsTable: number[];
  /** Replaces the table, which it may still refer to. */
  formula: string | null;
  /** Only this many of a player's best results count. */
  bestOf: number | null;
}

export const scoresKnockouts = ({ formula }: Scoring): boolean => /knock/i.test(formula ?? '');

export const FORMULA_PRESETS = {
  drNeau: 'if(buyIn > 0, sqrt(players * buyIn * buyIn / if(spent > 0, spent, buyIn)), sqrt(players)) / (place + 1)',
  leaderBoard: 'if(place <= max(1, floor(players * 0.15)), 10 * sqrt(players / place) * (1 + log10(buyIn + 0.25)), 0)',
};

export type ScoredResult = Omit<FormulaValues, 'table'> & { tieSize: number };

/** A result as formulas see it, with money in whole units of the currency. */
export function scoredResult(
  { place, tieSize, fieldSize, spent, knockouts }: Omit<Result, 'playerId' | 'winnings' | 'bounties'>,
  { currency, buyIn, prizePool }: { currency: string; buyIn: Money; prizePool: Money },
): ScoredResult {
  const whole = (amount: Money): number => toWholeUnits(amount, currency);
  return {
    place,
    tieSize,
    players: fieldSize,
    knockouts,
    spent: whole(spent),
    buyIn: whole(buyIn),
    pool: whole(prizePool),
  };
}

/** Tied players share the points of the places that they cover. Null where the formula has no answer. */
export function scorer({ pointsTable, formula }: Scoring): (result: ScoredResult) => number | null {
  const score = formula === null ? ({ table }: FormulaValues) => table : compileFormula(formula);
  return ({ place: best, tieSize, players, buyIn, spent, pool, knockouts }) => {
    try {
      let total = 0;
      for (let place = best; place < best + tieSize; place++) {
        total += score({ place, players, buyIn, spent, pool, knockouts, table: pointsTable[place - 1] ?? 0 });
      }
      return total / tieSize;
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
        const night = { place, players, buyIn: 20, pool: 20 * players, table: pointsTable[place - 1] ?? 0 };
        score({ ...night, spent: 20, knockouts: 0 });
        score({ ...night, spent: 40, knockouts: 1 });
      }
    }
    return null;
  } catch (error) {
    if (error instanceof FormulaFault) return error.problem;
    throw error;
  }
}
