import { sum } from '../lists';
import type { Money } from './currency';

/** Above zero is to be received, and below zero to be paid. */
export interface Balance<Party> {
  party: Party;
  amount: Money;
}

export interface Transfer<Party> {
  from: Party;
  to: Party;
  amount: Money;
}

/** The search tries every subset. Beyond this many, transfers are still fewer than those who make or get them. */
const MOST_SEARCHED = 16;

/**
 * The fewest transfers that bring balances, which add up to zero, to zero. A circle of people that can settle
 * among itself needs one transfer less than it has people, so the fewest come from finding the most circles.
 */
export function fewestTransfers<Party>(balances: readonly Balance<Party>[]): Transfer<Party>[] {
  const pairs: Balance<Party>[][] = [];
  const rest: Balance<Party>[] = [];
  for (const balance of balances.filter(({ amount }) => amount !== 0)) {
    const opposite = rest.findIndex(({ amount }) => amount === -balance.amount);
    if (opposite < 0) rest.push(balance);
    else pairs.push([balance, ...rest.splice(opposite, 1)]);
  }
  return [...(rest.length > MOST_SEARCHED ? [rest] : mostCircles(rest)), ...pairs].flatMap(settleCircle);
}

function mostCircles<Party>(balances: Balance<Party>[]): Balance<Party>[][] {
  const everyone = 2 ** balances.length - 1;
  const bits = balances.map((_, index) => 1 << index);
  const membersOf = (set: number): Balance<Party>[] => balances.filter((_, index) => set & (1 << index));
  const totals = new Float64Array(everyone + 1);
  const circlesIn = new Uint8Array(everyone + 1);
  const countIn = (set: number): number => circlesIn[set] ?? 0;
  /** The set less the member without whom the most circles are left. */
  const bestPartOf = (set: number): number =>
    bits.reduce(
      (best, bit) => (set & bit && (best === set || countIn(set ^ bit) > countIn(best)) ? set ^ bit : best),
      set,
    );

  for (let set = 1; set <= everyone; set++) {
    const highest = 31 - Math.clz32(set);
    totals[set] = (totals[set ^ (1 << highest)] ?? 0) + (balances[highest]?.amount ?? 0);
    circlesIn[set] = countIn(bestPartOf(set)) + Number(totals[set] === 0);
  }

  const circles: Balance<Party>[][] = [];
  for (let [whole, part] = [everyone, everyone]; whole > 0; ) {
    part = bestPartOf(part);
    if (totals[part] !== 0) continue;
    circles.push(membersOf(whole ^ part));
    whole = part;
  }
  return circles;
}

/** The largest debts go to the largest claims, so that most people pay once. */
function settleCircle<Party>(circle: Balance<Party>[]): Transfer<Party>[] {
  const byAmount = circle.map((balance) => ({ ...balance })).sort((a, b) => b.amount - a.amount);
  const creditors = byAmount.filter(({ amount }) => amount > 0);
  const debtors = byAmount.filter(({ amount }) => amount < 0).sort((a, b) => a.amount - b.amount);
  return debtors.flatMap((debtor) =>
    creditors.flatMap((creditor) => {
      const amount = Math.min(-debtor.amount, creditor.amount);
      debtor.amount += amount;
      creditor.amount -= amount;
      return amount > 0 ? { from: debtor.party, to: creditor.party, amount } : [];
    }),
  );
}

/** With one more party, who holds whatever the others' balances leave over. */
export const withHolder = <Party>(balances: readonly Balance<Party>[], holder: Party): Balance<Party>[] => [
  ...balances,
  { party: holder, amount: -sum(balances.map(({ amount }) => amount)) },
];
