import { LIMITS } from '../limits';
import { countFromOne, sum } from '../lists';
import type { Money } from '../money/currency';
import { type Deducted, deduct } from '../money/deductions';
import { percentsForField, percentsIn } from '../money/payout-table';
import { payouts, seatPayouts } from '../money/payouts';
import type { FixedPayouts, Floor, PayoutBasis } from './floor';

export const deductedFrom = ({ settings, stakes }: Floor): Deducted[] =>
  deduct(settings.deductions ?? [], stakes, settings.payoutUnit);

/** Until somebody checks in every place counts, so that what is advertised is not hidden. */
const reachablePlaces = (playerCount: number): number => playerCount || LIMITS.paidPlaces.max;

/** By place, from first down. */
function fixedAmountsOf({ settings: { fixedPrizes = [] }, players }: Floor): Money[] {
  const paid = fixedPrizes.filter(({ place, amount }) => amount && place <= reachablePlaces(players.size));
  const places = countFromOne(Math.max(0, ...paid.map(({ place }) => place)));
  return places.map((place) => paid.find((prize) => prize.place === place)?.amount ?? 0);
}

export interface PoolParts {
  /** What payments put towards the prizes, less deductions. */
  staked: Money;
  added: Money;
  /** What the host adds to meet the guarantee. */
  overlay: Money;
  /** What the host adds on top of that, to pay the fixed prizes. */
  shortfall: Money;
}

export function poolPartsOf(floor: Floor): PoolParts {
  const { guarantee, addedMoney: added = 0 } = floor.settings;
  const staked = floor.taken.pool - sum(deductedFrom(floor).map(({ amount }) => amount));
  const overlay = Math.max(0, guarantee - staked - added);
  const shortfall = Math.max(0, sum(fixedAmountsOf(floor)) - staked - added - overlay);
  return { staked, added, overlay, shortfall };
}

export const prizePool = (floor: Floor): Money => sum(Object.values(poolPartsOf(floor)));

export function payoutBasisOf(floor: Floor): PayoutBasis {
  const { payoutPercents, payoutTable, payoutUnit, seatPrice } = floor.settings;
  const { entryCount, players } = floor;
  const fixedAmounts = fixedAmountsOf(floor);
  return {
    pool: prizePool(floor),
    playerCount: players.size,
    entryCount,
    payoutPercents: payoutPercents ?? (payoutTable ? percentsIn(payoutTable, entryCount) : null),
    payoutUnit,
    ...(fixedAmounts.length > 0 && { fixedAmounts }),
    ...(seatPrice && { seatPrice }),
  };
}

const hasSameTable = (a: PayoutBasis, b: PayoutBasis): boolean =>
  a.entryCount === b.entryCount && String(a.payoutPercents) === String(b.payoutPercents);

const isSameBasis = (a: PayoutBasis, b: PayoutBasis): boolean =>
  hasSameTable(a, b) &&
  a.pool === b.pool &&
  a.playerCount === b.playerCount &&
  a.payoutUnit === b.payoutUnit &&
  a.seatPrice === b.seatPrice &&
  String(a.fixedAmounts) === String(b.fixedAmounts);

/** The payouts that the log holds for this pool and field, or else provisional ones by today's rules. */
export function payoutsFor(floor: Floor): FixedPayouts {
  const basis = payoutBasisOf(floor);
  const fixed = floor.fixedPayouts.find((earlier) => isSameBasis(earlier.basis, basis));
  if (fixed) return fixed;
  const { pool, seatPrice, payoutUnit, fixedAmounts = [] } = basis;
  const [rest, places] = [pool - sum(fixedAmounts), reachablePlaces(basis.playerCount)];
  if (seatPrice) return { basis, amounts: together(seatPayouts(rest, seatPrice, places), fixedAmounts) };
  // A corrected payment changes the pool, and not the table that divides it.
  const percents =
    basis.payoutPercents ??
    floor.fixedPayouts.find((earlier) => earlier.percents && hasSameTable(earlier.basis, basis))?.percents ??
    percentsForField(basis.entryCount);
  return { basis, percents, amounts: together(payouts(rest, percents, places, payoutUnit), fixedAmounts) };
}

const together = (a: Money[], b: Money[]): Money[] =>
  (a.length > b.length ? a : b).map((_, index) => (a[index] ?? 0) + (b[index] ?? 0));

export const payoutsOf = (floor: Floor): Money[] => payoutsFor(floor).amounts;

/** How many seats a satellite's pool buys. Any other tournament has none. */
export function seatsOf(floor: Floor): number {
  const { seatPrice } = floor.settings;
  if (!seatPrice) return 0;
  const seats = Math.floor((prizePool(floor) - sum(fixedAmountsOf(floor))) / seatPrice);
  return Math.min(seats, reachablePlaces(floor.players.size));
}

/** Play has gone as far as it goes, but others may still buy back in, so staff must say whether that is the end. */
export function isAwaitingFinish(floor: Floor): boolean {
  const { ending, playersLeft, players, entriesClosedAtMs } = floor;
  const isFieldKnown = playersLeft < players.size || entriesClosedAtMs !== null;
  return !ending && players.size > 1 && isFieldKnown && playersLeft > 0 && playersLeft <= (seatsOf(floor) || 1);
}
