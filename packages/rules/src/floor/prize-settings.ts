import { sum } from '../lists';
import type { Money } from '../money/currency';
import { type Deduction, kindsOfDeduction } from '../money/deductions';
import { type PayoutTable, type PayoutTableProblem, payoutTableProblem } from '../money/payout-table';

export const PRIZE_LIMITS = {
  deductions: { min: 0, max: 12 },
  deductionName: { min: 1, max: 40 },
  fixedPrizes: { min: 0, max: 50 },
  prizeLabel: { min: 1, max: 40 },
  payoutRows: { min: 1, max: 60 },
  bountyCashPercent: { min: 0, max: 100 },
  minutesEarly: { min: 0, max: 24 * 60 },
} as const;

export const BOUNTY_KINDS = ['flat', 'progressive', 'mystery'] as const;
export type BountyKind = (typeof BOUNTY_KINDS)[number];

/** An amount that comes out of the pool before it is divided, words such as “Bar tab”, or both. */
export interface FixedPrize {
  place: number;
  amount?: Money;
  label?: string;
}

export interface EarlyBird {
  chips: number;
  /** How long before the advertised start a player must check in. Null is any time until the clock starts. */
  minutesBefore: number | null;
}

/** Null where it is the clock's start that ends the offer. */
export const earlyBirdUntilMs = ({ minutesBefore }: EarlyBird, startsAt: string): number | null =>
  minutesBefore === null ? null : Date.parse(startsAt) - minutesBefore * 60_000;

/** What goes beyond a plain night's prizes and stacks. */
export interface PrizeSettings {
  deductions: Deduction[];
  /** Joins the pool after deductions: a sponsor's money, or a league's kitty. */
  addedMoney: Money;
  fixedPrizes: FixedPrize[];
  /** The club's own percentages by size of field, for when `payoutPercents` is null. */
  payoutTable: PayoutTable | null;
  /** Makes a satellite, whose prizes are seats of this value. */
  seatPrice: Money | null;
  bountyKind: BountyKind;
  /** Of a progressive bounty, what is paid at once. The rest goes on the winner's head. */
  bountyCashPercent: number;
  earlyBird: EarlyBird | null;
  /** What these players check in with, in place of `startingChips`. */
  playerStacks: { playerId: string; chips: number }[];
}

/** What each means when it is left out. */
export const PLAIN_PRIZES: PrizeSettings = {
  deductions: [],
  addedMoney: 0,
  fixedPrizes: [],
  payoutTable: null,
  seatPrice: null,
  bountyKind: 'flat',
  bountyCashPercent: 50,
  earlyBird: null,
  playerStacks: [],
};

export type PrizesProblem =
  | ({ field: 'payoutTable' } & PayoutTableProblem)
  | { field: 'deductions'; code: 'deduction-kind'; name: string }
  | { field: 'deductions'; code: 'deductions-too-high' }
  | { field: 'fixedPrizes'; code: 'prize-empty' | 'prize-twice'; place: number };

/** `entryStake` is what a buy-in leaves after its fee and bounty. */
export function prizesProblems(settings: Partial<PrizeSettings>, entryStake: Money): PrizesProblem[] {
  const { deductions = [], fixedPrizes = [], payoutTable } = settings;
  const ofTable = payoutTable && payoutTableProblem(payoutTable);
  const unclear = deductions.find(
    (one) => kindsOfDeduction(one).length !== 1 || (one.cap !== undefined && one.percent === undefined),
  );
  const takesTooMuch =
    sum(deductions.map(({ perEntry = 0 }) => perEntry)) > Math.max(0, entryStake) ||
    sum(deductions.map(({ percent = 0 }) => Math.round(percent * 100))) > 10_000;
  const empty = fixedPrizes.find(({ amount, label }) => !amount && !label);
  const twice = fixedPrizes.find(({ place }, index) => fixedPrizes.findIndex((one) => one.place === place) < index);
  const problems: (PrizesProblem | null | undefined | false)[] = [
    ofTable && { field: 'payoutTable', ...ofTable },
    unclear && { field: 'deductions', code: 'deduction-kind', name: unclear.name },
    takesTooMuch && { field: 'deductions', code: 'deductions-too-high' },
    empty && { field: 'fixedPrizes', code: 'prize-empty', place: empty.place },
    twice && { field: 'fixedPrizes', code: 'prize-twice', place: twice.place },
  ];
  return problems.flatMap((problem) => problem || []);
}
