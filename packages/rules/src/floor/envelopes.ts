import { pickOne, type Random, sum } from '../lists';
import { allocate, allocateOrSplit, splitEvenly } from '../money/allocate';
import type { Money } from '../money/currency';
import { divide, payouts } from '../money/payouts';
import type { Deal, Knockout, KnockoutRequest } from './actions';
import { type Floor, playersStillIn, updatePlayer } from './floor';
import { payoutsFor } from './prizes';

/*
 * Mystery bounties. All the bounty money fills one envelope for each paid place, and a knockout in the money draws one.
 */

const undrawnMoney = (floor: Floor): Money =>
  floor.envelopeMoney + sum([...floor.players.values()].map(({ bountyOnHead }) => bountyOnHead));

const drawnFrom = ({ draws }: Floor): Money[] => draws.map(({ amount }) => amount);

/** Those that are left, largest first. They total the undrawn money, even if a payment has changed it since a draw. */
export function envelopesLeft(floor: Floor): Money[] {
  const [undrawn, drawn] = [undrawnMoney(floor), drawnFrom(floor)];
  if (undrawn === 0) return [];
  const { percents = [], amounts, basis } = payoutsFor(floor);
  const fund = undrawn + sum(drawn);
  const prizes = amounts.filter((amount) => amount > 0).sort((a, b) => b - a);
  const all =
    percents.length >= amounts.length
      ? payouts(fund, percents, amounts.length, basis.payoutUnit)
      : divide(fund, prizes, basis.payoutUnit);
  const left = withoutNearest(all, drawn).filter((amount) => amount > 0);
  if (left.length === 0) return [undrawn];
  return sum(left) === undrawn ? left : allocate(undrawn, left, basis.payoutUnit);
}

function withoutNearest(envelopes: readonly Money[], taken: readonly Money[]): Money[] {
  const left = [...envelopes];
  for (const amount of taken) {
    const gaps = left.map((envelope) => Math.abs(envelope - amount));
    left.splice(gaps.indexOf(Math.min(...gaps)), 1);
  }
  return left;
}

/** One for each player who goes out in the money, if somebody won the hand. */
export function envelopesDue(floor: Floor, { playerIds, by = [] }: KnockoutRequest): number {
  const spare = envelopesLeft(floor).length - (floor.playersLeft - playerIds.length);
  return by.length > 0 ? Math.min(playerIds.length, spare) : 0;
}

/** An amount that staff were shown, or that a real envelope held, stands unless another knockout has that envelope. */
export function drawEnvelopes(
  floor: Floor,
  knockout: KnockoutRequest,
  drawnLater: readonly Money[],
  random: Random,
): Pick<Knockout, 'envelopes' | 'isRedrawn'> {
  const [left, count, shown] = [envelopesLeft(floor), envelopesDue(floor, knockout), knockout.envelopes];
  const gone = [...drawnFrom(floor), ...drawnLater];
  const envelopes: Money[] = [];
  for (let index = 0; index < count; index++) {
    const free = withoutNearest(left, [...drawnLater, ...envelopes]);
    const isAvailable = (amount: Money): boolean =>
      free.includes(amount) || (![...gone, ...envelopes].includes(amount) && amount < sum(free));
    const wanted = shown?.[index];
    const amount = wanted !== undefined && isAvailable(wanted) ? wanted : pickOne(free, random);
    if (amount) envelopes.push(amount);
  }
  return { envelopes, ...(shown && shown.join() !== envelopes.join() && { isRedrawn: true }) };
}

/** Pays what was drawn to those who won the hand. No head has a bounty of its own from here on. */
export function openEnvelopes(floor: Floor, envelopes: readonly Money[], by: string[]): void {
  gatherBounties(floor);
  for (const envelope of by.length > 0 ? envelopes : []) {
    // A payment that is later taken out of the story can leave less than was drawn.
    const amount = Math.min(envelope, floor.envelopeMoney);
    const shares = splitEvenly(amount, by.length);
    for (const [index, winner] of by.flatMap((id) => floor.players.get(id) ?? []).entries()) {
      updatePlayer(floor, winner, { bountiesWon: winner.bountiesWon + (shares[index] ?? 0) });
    }
    floor.envelopeMoney -= amount;
    floor.draws = [...floor.draws, { amount, by }];
  }
}

export function dealEnvelopes(floor: Floor, shares: Deal['shares']): void {
  gatherBounties(floor);
  const amounts = allocateOrSplit(
    floor.envelopeMoney,
    shares.map(({ amount }) => amount),
  );
  for (const [index, { playerId }] of shares.entries()) {
    const [player, amount = 0] = [floor.players.get(playerId), amounts[index]];
    if (!player) continue;
    updatePlayer(floor, player, { bountiesWon: player.bountiesWon + amount });
    floor.envelopeMoney -= amount;
  }
}

/** At the finish, or when bounties become another kind, what nobody drew goes evenly on the heads that are left. */
export function shareUndrawn(floor: Floor): void {
  if (floor.settings.bountyKind === 'mystery') gatherBounties(floor);
  const winners = playersStillIn(floor);
  const shares = splitEvenly(floor.envelopeMoney, winners.length);
  for (const [index, winner] of winners.entries()) {
    updatePlayer(floor, winner, { bountyOnHead: winner.bountyOnHead + (shares[index] ?? 0) });
  }
  floor.envelopeMoney -= sum(shares);
}

function gatherBounties(floor: Floor): void {
  for (const player of floor.players.values()) {
    if (player.bountyOnHead === 0) continue;
    floor.envelopeMoney += player.bountyOnHead;
    updatePlayer(floor, player, { bountyOnHead: 0 });
  }
}
