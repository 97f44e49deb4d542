import { expect, test } from 'vitest';
import { scorer } from '../index';
import { field, TestTournament } from '../testing/tournament';

const points = scorer({ pointsTable: [25, 18, 15, 12, 10, 8, 6, 4, 2, 1], formula: null, bestOf: null });
const NINE_PAID = {
  buyIn: 0,
  guarantee: 178_500,
  payoutUnit: 500,
  payoutPercents: [30, 20, 12, 10, 8, 6.5, 5.5, 4.5, 3.5],
};

function outOnOneHand(settings, entrants, left, details) {
  const tournament = new TestTournament(settings, field(entrants));
  for (const playerId of field(entrants).slice(left)) tournament.out(playerId);
  const playerIds = field(details.stacks.length);
  tournament.do({ type: 'eliminate', playerIds, ...details });
  return playerIds.map((id) => tournament.entry(id));
}

test.each([
  [
    'on the bubble at one table, the larger stack cashes',
    10,
    [42_000, 31_000],
    [1, 1],
    [
      [9, 6000, 2],
      [10, 0, 1],
    ],
  ],
  [
    'on the bubble at two tables, they share',
    10,
    [42_000, 31_000],
    [1, 2],
    [
      [9, 3000, 1.5],
      [9, 3000, 1.5],
    ],
  ],
  [
    'equal stacks share fifth and sixth',
    6,
    [90_000, 90_000],
    [1, 1],
    [
      [5, 13_000, 9],
      [5, 13_000, 9],
    ],
  ],
])('%s', (_, left, stacks, tableNos, expected) => {
  const out = outOnOneHand(NINE_PAID, 12, left, { stacks, tableNos });
  expect(out.map((entry) => [entry.place, entry.winnings, points(entry)])).toEqual(expected);
});

test('three out with 52 left and 50 paid share one prize, the odd cent to the first named', () => {
  const fiftyPaid = { buyIn: 0, guarantee: 500_000, payoutPercents: new Array(50).fill(2) };
  const out = outOnOneHand(fiftyPaid, 52, 52, { stacks: [9000, 8000, 7000], tableNos: [1, 2, 3] });
  expect(out.map(({ place, winnings }) => [place, winnings])).toEqual([
    [50, 3334],
    [50, 3333],
    [50, 3333],
  ]);
});
