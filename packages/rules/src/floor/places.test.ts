import { expect, test } from 'vitest';
import { field, MINUTE, TestTournament } from '../testing/tournament';

const rebuy = { price: 1000, chips: 10_000, limit: null, isReEntry: false };

test('three players at 10.00 and 70/30 pay 21.00 and 9.00', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  tournament.out('C');
  tournament.out('B');
  expect(tournament.summary.status).toBe('finished');
  expect(['A', 'B', 'C'].map((id) => tournament.entry(id))).toMatchObject([
    { place: 1, winnings: 2100, floorState: 'finished' },
    { place: 2, winnings: 900, floorState: 'finished' },
    { place: 3, winnings: 0, floorState: 'finished' },
  ]);
});

test('with 40 starters, two out and seven late entries, those two are 47th and 46th', () => {
  const tournament = new TestTournament({}, field(40));
  tournament.out('P1');
  tournament.out('P2');
  for (const playerId of field(47).slice(40)) tournament.do({ type: 'checkIn', playerId });
  expect([tournament.entry('P1').place, tournament.entry('P2').place]).toEqual([47, 46]);
});

test.each([
  ['the larger stack finishes higher', { stacks: [31, 42] }, [3, 0], [2, 900]],
  ['equal stacks tie', { stacks: [42, 42] }, [2, 450], [2, 450]],
  ['different tables tie', { stacks: [31, 42], tableNos: [1, 2] }, [2, 450], [2, 450]],
  ['names alone tie', {}, [2, 450], [2, 450]],
])('two out on one hand: %s', (_, details, b, c) => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  tournament.do({ type: 'eliminate', playerIds: ['B', 'C'], ...details });
  expect(['B', 'C'].map((id) => [tournament.entry(id).place, tournament.entry(id).winnings])).toEqual([b, c]);
});

test('only a checked-in player can be knocked out, once, and someone must remain', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  tournament.out('C');
  expect(tournament.refusalOf({ type: 'eliminate', playerIds: ['Z'] })).toBe('Z is not checked in.');
  expect(tournament.refusalOf({ type: 'eliminate', playerIds: ['C'] })).toBe('C is already out.');
  expect(tournament.refusalOf({ type: 'eliminate', playerIds: ['A', 'A'] })).toBe('A is named twice.');
  expect(tournament.refusalOf({ type: 'eliminate', playerIds: ['A', 'B'] })).toMatch(/must remain/);
});

test('a result comes from the last knockout, and open rebuys hold off the finish', () => {
  const tournament = new TestTournament({ rebuy }, ['A', 'B', 'C']);
  tournament.out('A');
  tournament.do({ type: 'rebuy', playerId: 'A' });
  tournament.out('C');
  tournament.out('A');
  expect(tournament.summary).toMatchObject({ isAwaitingFinish: true, prizePool: 4000 });
  tournament.do({ type: 'closeEntries' });
  expect(tournament.summary.status).toBe('finished');
  expect(tournament.entry('A')).toMatchObject({ place: 2, spent: 2000, winnings: 1200 });
});

test('a re-entry is for a knocked-out player, counts as an entry and has its limit', () => {
  const tournament = new TestTournament({ rebuy: { ...rebuy, isReEntry: true, limit: 1 } }, ['A', 'B', 'C']);
  expect(tournament.refusalOf({ type: 'rebuy', playerId: 'A' })).toBe('A is still in.');
  tournament.out('A');
  expect(tournament.entry('A').holdsSlot).toBe(true);
  tournament.do({ type: 'rebuy', playerId: 'A' });
  tournament.out('A');
  expect(tournament.refusalOf({ type: 'rebuy', playerId: 'A' })).toMatch(/no rebuys or re-entries left/);
  expect([tournament.summary.entryCount, tournament.entry('A').holdsSlot]).toEqual([4, false]);
});

test('entries close by themselves after the closing level', () => {
  const tournament = new TestTournament({ closingLevel: 2 }, ['A', 'B']);
  tournament.do({ type: 'start' });
  expect(tournament.summary.entriesCloseAtMs).toBe(tournament.nowMs + 40 * MINUTE);
  tournament.nowMs += 39 * MINUTE;
  tournament.do({ type: 'checkIn', playerId: 'C' });
  tournament.nowMs += MINUTE;
  expect(tournament.refusalOf({ type: 'checkIn', playerId: 'D' })).toBe('Entries are closed.');
});

test('the pool is what was taken, less fees and bounties, and an edit reprices nothing', () => {
  const tournament = new TestTournament({ buyIn: 3000, fee: 200, bounty: 500 }, ['A']);
  tournament.do({ type: 'checkIn', playerId: 'B', amount: 0 });
  tournament.do({ type: 'configure', settings: { buyIn: 5000, fee: 0, bounty: 0 } });
  tournament.do({ type: 'checkIn', playerId: 'C' });
  expect(tournament.summary.prizePool).toBe(2300 + 0 + 5000);
});

test('a guarantee raises the pool', () => {
  expect(new TestTournament({ guarantee: 5000 }, ['A', 'B']).summary.payouts).toEqual([3500, 1500]);
});

test('a split pot splits the bounty, and the winner keeps their own', () => {
  const tournament = new TestTournament({ bounty: 525 }, ['A', 'B', 'C']);
  tournament.do({ type: 'eliminate', playerIds: ['C'], by: ['A', 'B'] });
  tournament.do({ type: 'eliminate', playerIds: ['B'], by: ['A'] });
  expect(['A', 'B', 'C'].map((id) => tournament.entry(id).bounties)).toEqual([263 + 525 + 525, 262, 0]);
});

test('a cancelled tournament gives no places', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  tournament.out('C');
  tournament.do({ type: 'cancel' });
  expect(tournament.entry('C').place).toBeNull();
  expect(tournament.refusalOf({ type: 'start' })).toBe('The tournament is cancelled.');
});
