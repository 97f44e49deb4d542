import { prizeLabel } from '@poker/words';
import { expect, test } from 'vitest';
import { cashUp, changedEntries, estimatedFinishMs, prizeLines, sum } from '../index';
import { MINUTE, TestTournament } from '../testing/tournament';

const deal = (amounts, playFor = 0) => ({
  type: 'deal',
  shares: Object.entries(amounts).map(([playerId, amount]) => ({ playerId, amount })),
  playFor,
});

test('a deal must name everyone and total what is left, and then decides the prizes', () => {
  const tournament = new TestTournament({ rebuy: { price: 1000, chips: 1, limit: null } }, ['A', 'B', 'C']);
  expect(tournament.refusalOf(deal({ A: 1500, B: 1500 }))).toContain('each player');
  expect(tournament.refusalOf(deal({ A: 1000, B: 1000, C: 900 }))).toBe('A deal must total the €30 left to pay.');
  tournament.do(deal({ A: 1200, B: 900, C: 600 }, 300));
  expect(tournament.refusalOf({ type: 'rebuy', playerId: 'A' })).toContain('Entries are closed');
  expect(tournament.refusalOf({ type: 'configure', settings: { guarantee: 9000 } })).toContain('after a deal');
  expect(tournament.refusalOf({ type: 'undo', actionId: 'action-2' })).toContain('Deal: A €12');
  tournament.out('A');
  tournament.out('B');
  expect(['A', 'B', 'C'].map((id) => tournament.entry(id).winnings)).toEqual([1200, 900, 900]);
});

test('the room is shown what a deal pays, in place of the payouts', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C', 'D']);
  const shown = () => prizeLines(tournament.summary).map((line) => `${prizeLabel(line)} ${line.amount}`);
  tournament.out('D');
  expect(shown()).toEqual(['1st 2800', '2nd 1200']);
  tournament.do(deal({ A: 1600, B: 900, C: 1200 }, 300));
  expect(shown()).toEqual(['To play for 300', 'Deal 1600', 'Deal 1200', 'Deal 900']);
  tournament.out('A');
  expect(shown()).toEqual(['To play for 300', 'Deal 1200', 'Deal 900', '3rd 1600']);
  tournament.out('C');
  expect(shown()).toEqual(['1st 1200', '2nd 1200', '3rd 1600']);
});

test('money in equals money out at every step', () => {
  const tournament = new TestTournament({ fee: 100, bounty: 200, guarantee: 5000 });
  for (const request of [
    ...['A', 'B', 'C', 'D'].map((playerId) => ({ type: 'checkIn', playerId })),
    { type: 'eliminate', playerIds: ['D'] },
    deal({ A: 2000, B: 1500, C: 1000 }, 500),
    { type: 'eliminate', playerIds: ['C'], by: ['A'] },
    deal({ A: 2000, B: 2000 }),
    { type: 'eliminate', playerIds: ['B'], by: ['A'] },
    { type: 'cancel' },
  ]) {
    tournament.do(request);
    const { moneyIn, moneyOut } = cashUp(tournament.ledger.floor);
    expect(sum(Object.values(moneyOut))).toBe(sum(Object.values(moneyIn)));
  }
  expect(cashUp(tournament.ledger.floor).accounts.map(({ owed }) => owed)).toEqual([1000, 1000, 1000, 1000]);
});

test('a correction shows whom it changes, and what was paid too much', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  tournament.out('C');
  const last = tournament.out('B');
  tournament.do({ type: 'markPaid', playerId: 'A', total: 2100 });
  const before = tournament.ledger.floor;
  tournament.do({ type: 'amend', actionId: last, action: { type: 'eliminate', playerIds: ['A'] } });
  expect(changedEntries(before, tournament.ledger.floor).map(({ playerId }) => playerId)).toEqual(['B', 'A']);
  expect(cashUp(tournament.ledger.floor).accounts.map(({ owed }) => owed)).toEqual([-1200, 2100, 0]);
});

test('the finish is estimated at the end of the level with twenty big blinds in play', () => {
  const tournament = new TestTournament({ startingChips: 4000 }, ['A', 'B']);
  expect(estimatedFinishMs(tournament.ledger.floor, 0)).toBe(60 * MINUTE);
});
