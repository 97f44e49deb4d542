import { sum } from '../lists';
import type { Money } from '../money/currency';
import { fewestTransfers, type Transfer, withHolder } from '../money/transfers';
import type { PlayerId } from './actions';
import { prizesLeft } from './deal';
import type { Floor } from './floor';
import { bountiesOf, placingsOf } from './placings';
import { deductedFrom, poolPartsOf } from './prizes';

export interface Account {
  playerId: PlayerId;
  spent: Money;
  /** Prize and bounties, or the refund if the tournament is cancelled. */
  due: Money;
  /** The part of `due` that is a seat in another tournament, for which the host keeps the cash. */
  seat: Money;
  onCredit: Money;
  paidOut: Money;
  /** Below zero when they owe more than they are due, or a correction has taken back something already paid. */
  owed: Money;
}

export interface CashUp {
  moneyIn: Record<'taken' | 'onCredit' | 'added' | 'overlay' | 'shortfall', Money>;
  moneyOut: Record<keyof typeof NOTHING_OUT, Money>;
  accounts: Account[];
}

const NOTHING_OUT = {
  prizes: 0,
  seats: 0,
  prizesLeft: 0,
  bounties: 0,
  bountiesLeft: 0,
  unclaimed: 0,
  deductions: 0,
  fees: 0,
  refunds: 0,
};

/** The two sides are counted separately, one from payments and the other from players, and must agree. */
export function cashUp(floor: Floor): CashUp {
  const players = [...floor.players.values()];
  const placings = placingsOf(floor);
  const isCancelled = floor.ending?.status === 'cancelled';
  const accounts = players.map((player) => {
    const { prize = 0, seat = 0 } = placings.get(player.id) ?? {};
    const won = prize + bountiesOf(floor, player);
    const due = isCancelled ? player.spent : won;
    const paidOut = floor.paidOut.get(player.id) ?? 0;
    const { id: playerId, spent, onCredit } = player;
    return { playerId, spent, due, seat, onCredit, paidOut, owed: due - seat - onCredit - paidOut };
  });
  const onCredit = sum(accounts.map((account) => account.onCredit));
  const taken = floor.taken.amount - onCredit;
  if (isCancelled || players.length === 0) {
    const refunds = sum(accounts.map(({ due }) => due));
    return {
      moneyIn: { taken, onCredit, added: 0, overlay: 0, shortfall: 0 },
      moneyOut: { ...NOTHING_OUT, refunds },
      accounts,
    };
  }
  const { added, overlay, shortfall } = poolPartsOf(floor);
  return {
    moneyIn: { taken, onCredit, added, overlay, shortfall },
    moneyOut: {
      prizes: sum([...placings.values()].map(({ prize, seat }) => prize - seat)),
      seats: sum(accounts.map(({ seat }) => seat)),
      prizesLeft: floor.ending ? 0 : sum(prizesLeft(floor)),
      bounties: sum(players.map((player) => bountiesOf(floor, player))),
      bountiesLeft: floor.envelopeMoney + (floor.ending ? 0 : sum(players.map(({ bountyOnHead }) => bountyOnHead))),
      unclaimed: floor.unclaimedBounties,
      deductions: sum(deductedFrom(floor).map(({ amount }) => amount)),
      fees: floor.taken.fee,
      refunds: 0,
    },
    accounts,
  };
}

export const isBalanced = ({ moneyIn, moneyOut }: CashUp): boolean =>
  sum(Object.values(moneyIn)) === sum(Object.values(moneyOut));

export const isOnCredit = (floor: Floor): boolean => [...floor.players.values()].some(({ onCredit }) => onCredit > 0);

/** What leaves nobody owing. Null is the cash box, which has what was paid in cash, and keeps the fees. */
export function settlingTransfers(floor: Floor): Transfer<PlayerId | null>[] {
  const balances = cashUp(floor).accounts.map(({ playerId, owed }) => ({ party: playerId, amount: owed }));
  return fewestTransfers(withHolder<PlayerId | null>(balances, null));
}
