import { expect, test } from 'vitest';
import { seeded, seedsUpTo } from '../testing/seeds';
import { fewestTransfers, withHolder } from './transfers';

const balancesOf = (amounts) => amounts.map((amount, party) => ({ party, amount }));

/** By trial: the first open balance is moved whole onto each one of the other sign. */
function fewestByTrial([first, ...rest]) {
  if (first === undefined) return 0;
  if (first === 0) return fewestByTrial(rest);
  const tries = rest.map((other, index) =>
    other * first < 0 ? 1 + fewestByTrial(rest.map((one, at) => (at === index ? one + first : one))) : Infinity,
  );
  return Math.min(...tries);
}

function leftAfter(balances, transfers) {
  const left = balances.map(({ amount }) => amount);
  for (const { from, to, amount } of transfers) {
    expect([balances[from].amount < 0, balances[to].amount > 0, amount > 0]).toEqual([true, true, true]);
    left[from] += amount;
    left[to] -= amount;
  }
  return left.filter((amount) => amount !== 0);
}

test('paying the largest debt to the largest claim would take five here, and four will do', () => {
  const transfers = fewestTransfers(balancesOf([-80, -70, 60, 50, 20, 20]));
  expect(transfers).toHaveLength(4);
  expect(transfers).toContainEqual({ from: 0, to: 2, amount: 60 });
  expect(transfers).toContainEqual({ from: 1, to: 3, amount: 50 });
});

test('everyone ends even, by as few transfers as trying them all finds', () => {
  for (const seed of seedsUpTo(300)) {
    const random = seeded(seed);
    const amounts = Array.from({ length: 1 + (seed % 8) }, () => (Math.floor(random() * 15) - 9) * 10);
    const balances = withHolder(balancesOf(amounts), amounts.length);
    const transfers = fewestTransfers(balances);
    expect(leftAfter(balances, transfers)).toEqual([]);
    expect(transfers).toHaveLength(fewestByTrial(balances.map(({ amount }) => amount)));
  }
});

test('a field too large to search still ends even', () => {
  const balances = withHolder(
    balancesOf(Array.from({ length: 200 }, (_, index) => (index % 9 ? -20 - index : 500))),
    200,
  );
  const transfers = fewestTransfers(balances);
  expect(leftAfter(balances, transfers)).toEqual([]);
  expect(transfers.length).toBeLessThan(balances.length);
});
