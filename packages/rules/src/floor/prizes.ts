import type { Money } from '../money/currency';
import { percentsForField } from '../money/payout-table';
import { payouts } from '../money/payouts';
import type { FixedPayouts, Floor, PayoutBasis } from './floor';

export const prizePool = (floor: Floor): Money => Math.max(floor.taken.pool, floor.settings.guarantee);

export function payoutBasisOf(floor: Floor): PayoutBasis {
  const { payoutPercents, payoutUnit } = floor.settings;
  const { entryCount, players } = floor;
  return { pool: prizePool(floor), playerCount: players.size, entryCount, payoutPercents, payoutUnit };
}

const hasSameTable = (a: PayoutBasis, b: PayoutBasis): boolean =>
  a.entryCount === b.entryCount && String(a.payoutPercents) === String(b.payoutPercents);

const isSameBasis = (a: PayoutBasis, b: PayoutBasis): boolean =>
  hasSameTable(a, b) && a.pool === b.pool && a.playerCount === b.playerCount && a.payoutUnit === b.payoutUnit;

/** The payouts that the log holds for this pool and field, or else provisional ones by today's rules. */
export function payoutsFor(floor: Floor): FixedPayouts {
  const basis = payoutBasisOf(floor);
  const fixed = floor.fixedPayouts.find((earlier) => isSameBasis(earlier.basis, basis));
  if (fixed) return fixed;
  // A corrected payment changes the pool, and not the table that divides it.
  const percents =
    basis.payoutPercents ??
    floor.fixedPayouts.find((earlier) => hasSameTable(earlier.basis, basis))?.percents ??
    percentsForField(basis.entryCount);
  // Until somebody checks in, show the advertised table, so that a guarantee is not hidden.
  const amounts = payouts(basis.pool, percents, basis.playerCount || percents.length, basis.payoutUnit);
  return { basis, percents, amounts };
}

export const payoutsOf = (floor: Floor): Money[] => payoutsFor(floor).amounts;
