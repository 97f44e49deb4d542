import { formatPrize, prizesInKind } from '@poker/words';
import { expect, test } from 'vitest';
import {
  cashUp,
  isBalanced,
  isOnBubble,
  prizeLines,
  resultsOf,
  scoredResult,
  scorer,
  settlingTransfers,
  swapPlaces,
} from '../index';
import { field, TestTournament } from '../testing/tournament';

const shown = ({ summary }) => prizeLines(summary).map((line) => `${line.paidFor}: ${formatPrize(line, 'EUR')}`);
const each = ({ ledger }, name) => Object.fromEntries(resultsOf(ledger.floor).map((one) => [one.playerId, one[name]]));
const stacksOf = (chips) => Object.entries(chips).map(([playerId, count]) => ({ playerId, chips: count }));

test('deductions come per entry, then by percent, then fixed, and the guarantee last (KIT-1)', () => {
  const deductions = [
    { name: 'Room', fixed: 2000 },
    { name: 'Dealers', percent: 10 },
    { name: 'Kitty', perEntry: 500 },
  ];
  const tournament = new TestTournament({ buyIn: 5000, payoutUnit: 500, guarantee: 85_000, deductions }, field(21));
  expect(tournament.summary.prizePool).toBe(85_000);
  expect(tournament.summary.deducted.map(({ amount }) => amount)).toEqual([2000, 9000, 10_500]);
  expect(cashUp(tournament.ledger.floor)).toMatchObject({
    moneyIn: { taken: 105_000, overlay: 1500 },
    moneyOut: { prizesLeft: 85_000, deductions: 21_500 },
  });
});

test('a kitty takes from each kind of payment, nothing from a free entry, and no more than its cap', () => {
  const offer = { price: 2000, chips: 1, limit: null, fee: 200 };
  const deductions = [
    { name: 'Kitty', perEntry: 500 },
    { name: 'Kitty', perRebuy: 300 },
    { name: 'Kitty', perAddOn: 100 },
    { name: 'Dealers', percent: 50, cap: 1000 },
  ];
  const settings = { buyIn: 2000, rebuy: offer, addOn: { ...offer, fee: 50 }, deductions, addedMoney: 10_000 };
  const tournament = new TestTournament(settings, ['A', 'B']);
  tournament.do({ type: 'checkIn', playerId: 'C', amount: 0 });
  for (const type of ['rebuy', 'addOn']) tournament.do({ type, playerId: 'C' });
  expect(tournament.summary).toMatchObject({
    deducted: [
      { name: 'Kitty', amount: 1400 },
      { name: 'Dealers', amount: 1000 },
    ],
    prizePool: 8000 - 250 - 2400 + 10_000,
  });
  expect(cashUp(tournament.ledger.floor).moneyOut.fees).toBe(250);
});

test('fixed prizes come out first, and words are only labels (PRZ-1)', () => {
  const fixedPrizes = [
    { place: 4, amount: 5000 },
    { place: 1, label: 'Trophy' },
    { place: 6, label: 'Bar tab' },
  ];
  const tournament = new TestTournament({ buyIn: 5000, payoutPercents: [50, 30, 20], fixedPrizes }, field(10));
  expect(tournament.summary.payouts).toEqual([22_500, 13_500, 9000, 5000]);
  expect(shown(tournament)).toEqual(['1: €225 + Trophy', '2: €135', '3: €90', '4: €50', '6: Bar tab']);
});

test('a fixed prize that nobody can reach stays in the pool, and the host is shown any shortfall', () => {
  const fixedPrizes = [
    { place: 1, amount: 5000 },
    { place: 4, amount: 500 },
  ];
  const tournament = new TestTournament({ payoutPercents: [100], fixedPrizes }, field(3));
  expect(tournament.summary).toMatchObject({ prizePool: 5000, payouts: [5000] });
  expect(cashUp(tournament.ledger.floor).moneyIn).toMatchObject({ taken: 3000, shortfall: 2000 });
});

test('the club’s table goes by entries, its last row serves any larger field, and thirds are exact', () => {
  const payoutTable = [
    { fromEntries: 2, percents: [100] },
    { fromEntries: 4, percents: [33.33, 33.33, 33.33] },
  ];
  const payoutsWith = (size) => new TestTournament({ payoutPercents: null, payoutTable }, field(size)).summary.payouts;
  expect([1, 3, 6, 30].map(payoutsWith)).toEqual([[1000], [3000], [2000, 2000, 2000], [10_000, 10_000, 10_000]]);
});

test.each([
  [{ deductions: [{ name: 'Kitty' }] }, 'Say how Kitty is taken'],
  [{ deductions: [{ name: 'Kitty', perEntry: 1, fixed: 1 }] }, 'Say how Kitty is taken'],
  [{ deductions: [{ name: 'Kitty', perEntry: 1001 }] }, 'The deductions take more'],
  [{ fixedPrizes: [{ place: 2 }] }, 'The prize for 2nd needs'],
  [{ payoutTable: [{ fromEntries: 5, percents: [60, 30] }] }, 'From 5 entries: Payouts must add up'],
  [{ addOn: { price: 100, chips: 1, limit: 1, fee: 101 } }, 'must cover its fee'],
])('%j is refused', (settings, message) => {
  expect(new TestTournament().refusalOf({ type: 'configure', settings })).toContain(message);
});

const satellite = (size, more) => new TestTournament({ buyIn: 11_000, seatPrice: 110_000, ...more }, field(size));

test.each([
  [10, 1, [110_000]],
  [20, 2, [110_000, 110_000]],
  [24, 2, [110_000, 110_000, 44_000]],
  [4, 0, [44_000]],
])('%i entries buy %i seats, and the next finisher gets what is over (SAT-1)', (size, seats, payouts) => {
  expect(satellite(size).summary).toMatchObject({ seats, payouts });
});

function threeForTwoSeats() {
  const tournament = satellite(24);
  for (const playerId of field(24).slice(3)) tournament.out(playerId);
  return tournament;
}

test('play stops when the seats are won, and the host keeps their cash', () => {
  const tournament = threeForTwoSeats();
  tournament.out('P3');
  expect(each(tournament, 'place')).toMatchObject({ P1: 1, P2: 1, P3: 3 });
  expect(each(tournament, 'winnings')).toMatchObject({ P1: 110_000, P2: 110_000, P3: 44_000 });
  expect(cashUp(tournament.ledger.floor).moneyOut).toMatchObject({ seats: 220_000, prizes: 44_000 });
  expect(settlingTransfers(tournament.ledger.floor)).toEqual([{ from: null, to: 'P3', amount: 44_000 }]);
});

test('those tied for the last seat split its value and the rest as cash (SAT-2)', () => {
  const tournament = threeForTwoSeats();
  tournament.do({ type: 'eliminate', playerIds: ['P2', 'P3'], stacks: [8000, 8000] });
  expect(each(tournament, 'place')).toMatchObject({ P1: 1, P2: 2, P3: 2 });
  expect(cashUp(tournament.ledger.floor).accounts.slice(0, 3)).toMatchObject([
    { seat: 110_000, owed: 0 },
    { seat: 0, owed: 77_000 },
    { seat: 0, owed: 77_000 },
  ]);
});

test('on a bubble at one table, the larger stack wins the last seat and shares first place', () => {
  const tournament = threeForTwoSeats();
  tournament.do({ type: 'eliminate', playerIds: ['P2', 'P3'], stacks: [7000, 8000] });
  expect(each(tournament, 'place')).toMatchObject({ P1: 1, P2: 3, P3: 1 });
  expect(field(3).map((id) => prizesInKind(tournament.summary, tournament.entry(id)))).toEqual([
    ['Won a seat'],
    [],
    ['Won a seat'],
  ]);
});

test('guaranteed seats for everyone who came end nothing until entries close', () => {
  const tournament = satellite(2, { guarantee: 330_000 });
  expect(tournament.summary).toMatchObject({ seats: 2, isAwaitingFinish: false });
  tournament.do({ type: 'closeEntries' });
  expect(each(tournament, 'winnings')).toEqual({ P1: 165_000, P2: 165_000 });
});

function threeLeft(settings) {
  const tournament = new TestTournament({ buyIn: 1500, payoutPercents: [50, 30, 20], ...settings }, [...'ABCD']);
  tournament.out('D');
  return tournament;
}

test.each([
  [null, { A: 1, B: 1, C: 1 }, { A: 2000, B: 2000, C: 2000 }, { A: 70, B: 70, C: 70 }],
  [
    { A: 5000, B: 2500, C: 2500 },
    { A: 1, B: 2, C: 2 },
    { A: 3000, B: 1500, C: 1500 },
    { A: 100, B: 55, C: 55 },
  ],
  [
    { A: 2500, B: 5000, C: 5000 },
    { A: 3, B: 1, C: 1 },
    { A: 1200, B: 2400, C: 2400 },
    { A: 40, B: 85, C: 85 },
  ],
])('a chop with stacks of %j shares places, prizes and points (CHOP-1, CHOP-2)', (chips, places, prizes, points) => {
  const tournament = threeLeft();
  tournament.do({ type: 'chop', ...(chips && { stacks: stacksOf(chips) }) });
  expect(each(tournament, 'place')).toEqual({ ...places, D: 4 });
  expect(each(tournament, 'winnings')).toEqual({ ...prizes, D: 0 });
  const score = scorer({ pointsTable: [100, 70, 40], formula: null, bestOf: null });
  const terms = { currency: 'EUR', buyIn: 1500, prizePool: 6000 };
  const scored = resultsOf(tournament.ledger.floor).map((one) => [one.playerId, score(scoredResult(one, terms))]);
  expect(Object.fromEntries(scored)).toEqual({ ...points, D: 0 });
});

test('a chop pays by the deal, splits what was left to play for, and leaves everyone their own bounty', () => {
  const tournament = threeLeft({ buyIn: 2000, bounty: 500 });
  const shares = [3000, 1700, 1000].map((amount, index) => ({ playerId: 'ABC'[index], amount }));
  tournament.do({ type: 'deal', shares, playFor: 300 });
  tournament.do({ type: 'chop' });
  expect(each(tournament, 'winnings')).toEqual({ A: 3100, B: 1800, C: 1100, D: 0 });
  expect(each(tournament, 'bounties')).toEqual({ A: 500, B: 500, C: 500, D: 0 });
  expect(isBalanced(cashUp(tournament.ledger.floor))).toBe(true);
});

test('a ranked chop names everyone left, follows a swap of places, and is undone to reopen play', () => {
  const tournament = threeLeft();
  expect(tournament.refusalOf({ type: 'chop', stacks: stacksOf({ A: 2, B: 1 }) })).toContain(
    'everyone who is still in',
  );
  const actionId = tournament.do({ type: 'chop', stacks: stacksOf({ A: 3, B: 2, C: 1 }) });
  tournament.correct(swapPlaces(tournament.ledger, 'A', 'B'));
  tournament.correct(swapPlaces(tournament.ledger, 'C', 'D'));
  expect(each(tournament, 'place')).toEqual({ A: 2, B: 1, C: 4, D: 3 });
  tournament.do({ type: 'undo', actionId });
  expect(tournament.summary).toMatchObject({ status: 'scheduled', playersLeft: 3 });
});

test('a late rebuy or an undo makes nobody a joint winner unseen, and a late knockout still counts', () => {
  const rebuy = { price: 1000, chips: 1, limit: null, isReEntry: true };
  const tournament = new TestTournament({ rebuy }, ['A', 'B', 'C', 'D']);
  const knockoutId = tournament.out('D');
  const earlier = tournament.nowMs + 1;
  tournament.nowMs += 10;
  tournament.do({ type: 'chop' });
  const refusal = { code: 'depended-on', fault: { code: 'chop-players' } };
  expect(tournament.attempt({ type: 'rebuy', playerId: 'D' }, earlier).refusal).toMatchObject(refusal);
  expect(tournament.attempt({ type: 'undo', actionId: knockoutId }).refusal).toMatchObject(refusal);
  tournament.do({ type: 'eliminate', playerIds: ['C'] }, earlier);
  tournament.correct(swapPlaces(tournament.ledger, 'B', 'D'));
  expect([...'ABCD'].map((id) => tournament.entry(id).place)).toEqual([1, 4, 3, 1]);
});

test('the bubble is the last place that wins nothing, when fixed prizes take the whole pool', () => {
  const tournament = new TestTournament({ fixedPrizes: [{ place: 1, amount: 3000 }] }, ['A', 'B', 'C']);
  tournament.do({ type: 'start' });
  expect(isOnBubble(tournament.summary)).toBe(false);
  tournament.out('C');
  expect(isOnBubble(tournament.summary)).toBe(true);
});
