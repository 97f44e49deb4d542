import { sum } from '../lists';
import type { Money } from './currency';

/** Money kept back from the pool under a name, such as a kitty for the final. It has one way of being taken. */
export interface Deduction {
  name: string;
  /** From each check-in and re-entry. */
  perEntry?: Money;
  perRebuy?: Money;
  perAddOn?: Money;
  percent?: number;
  /** The most that `percent` takes. */
  cap?: Money;
  fixed?: Money;
}

export const DEDUCTION_KINDS = ['perEntry', 'perRebuy', 'perAddOn', 'percent', 'fixed'] as const;
export type DeductionKind = (typeof DEDUCTION_KINDS)[number];

export const kindsOfDeduction = (deduction: Deduction): DeductionKind[] =>
  DEDUCTION_KINDS.filter((kind) => deduction[kind] !== undefined);

/** So many payments of one kind, each of which put `pool` towards the prizes. */
export interface Stake {
  kind: Exclude<DeductionKind, 'percent' | 'fixed'>;
  pool: Money;
  count: number;
}

export interface Deducted {
  name: string;
  amount: Money;
}

/**
 * Amounts per payment come first, then percentages of the rest, rounded down to `unit`, then fixed sums.
 * None takes more than is there, so a free entry adds nothing to a kitty. Those of one name are totalled.
 */
export function deduct(deductions: readonly Deduction[], stakes: readonly Stake[], unit: Money): Deducted[] {
  const totals = new Map(deductions.map(({ name }) => [name, 0]));
  let rest = sum(stakes.map(({ pool, count }) => pool * count));
  function take(name: string, wanted: Money): void {
    const amount = Math.min(wanted, rest);
    totals.set(name, (totals.get(name) ?? 0) + amount);
    rest -= amount;
  }

  for (const { kind, pool, count } of stakes) {
    let left = pool;
    for (const deduction of deductions) {
      const each = Math.min(deduction[kind] ?? 0, left);
      take(deduction.name, each * count);
      left -= each;
    }
  }
  const base = BigInt(rest);
  for (const { name, percent = 0, cap = Number.POSITIVE_INFINITY } of deductions) {
    const units = Number((base * BigInt(Math.round(percent * 100))) / BigInt(unit * 10_000));
    take(name, Math.min(units * unit, cap));
  }
  for (const { name, fixed = 0 } of deductions) take(name, fixed);
  return [...totals].map(([name, amount]) => ({ name, amount }));
}
