import { describeAction } from '@poker/words';
import { expect, test } from 'vitest';
import {
  backdating,
  cashUp,
  drawBrokenTable,
  extendLedger,
  foldLog,
  readClock,
  replacePlayer,
  repricing,
  restoringOf,
  retimingOf,
  swapPlaces,
} from '../index';
import { field, level, MINUTE, TestTournament } from '../testing/tournament';

test('the wrong player, noticed one knockout later, is put right in place', () => {
  const tournament = new TestTournament({}, ['Dan', 'Dana', 'Eve', ...field(20)]);
  tournament.do({ type: 'seat', playerId: 'Dan', tableNo: 2, seatNo: 5 });
  const actionId = tournament.out('Dan');
  tournament.out('Eve');
  tournament.do({ type: 'amend', actionId, action: { type: 'eliminate', playerIds: ['Dana'] } });
  expect([tournament.entry('Dana').place, tournament.entry('Eve').place, tournament.summary.playersLeft]).toEqual([
    23, 22, 21,
  ]);
  expect(tournament.entry('Dan')).toMatchObject({ floorState: 'checkedIn', tableNo: 2, seatNo: 5 });
});

test('an undo reopens a finished tournament, paused where it stopped, and undoing the undo finishes it again', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  tournament.do({ type: 'start' });
  tournament.nowMs += 5 * MINUTE - 1;
  const actionId = tournament.out('B');
  tournament.nowMs += 50 * MINUTE;
  const undo = tournament.do({ type: 'undo', actionId });
  expect(tournament.summary.clock).toEqual({ state: 'paused', index: 0, remainingMs: 15 * MINUTE });
  tournament.do({ type: 'undo', actionId: undo });
  expect(tournament.summary.status).toBe('finished');
});

test('an undo that a later knockout depends on is refused, naming it', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  const actionId = tournament.do({ type: 'checkIn', playerId: 'C' });
  tournament.out('C');
  expect(tournament.refusalOf({ type: 'undo', actionId })).toBe(
    'That would make “C knocked out” impossible. Undo or correct that line first.',
  );
});

test('a restored player whose seat was taken returns unseated', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  const seat = { type: 'seat', tableNo: 1, seatNo: 1 };
  tournament.do({ ...seat, playerId: 'A' });
  expect(tournament.refusalOf({ ...seat, playerId: 'B' })).toBe('A is at Table 1 · Seat 1.');
  const actionId = tournament.out('A');
  tournament.do({ ...seat, playerId: 'B' });
  tournament.do({ type: 'undo', actionId });
  expect([tournament.entry('A').seatNo, tournament.entry('B').seatNo]).toEqual([null, 1]);
});

test('knockouts rank by when they were recorded, and seats that they make pointless lapse', () => {
  const tournament = new TestTournament({}, field(4));
  const recordedOfflineAt = ++tournament.nowMs;
  tournament.out('P2');
  const seating = tournament.do({ type: 'seat', playerId: 'P1', tableNo: 1, seatNo: 1 });
  tournament.do({ type: 'eliminate', playerIds: ['P1'] }, recordedOfflineAt);
  expect([tournament.entry('P1').place, tournament.entry('P2').place]).toEqual([4, 3]);
  expect([...tournament.ledger.faults.keys()]).toEqual([seating]);
});

test('a late action that would make an accepted payment impossible is refused', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  const recordedOfflineAt = ++tournament.nowMs;
  tournament.do({ type: 'checkIn', playerId: 'C' });
  expect(tournament.refusalOf({ type: 'closeEntries' }, recordedOfflineAt)).toMatch(
    /“C checked in for €10” impossible/,
  );
});

test('catching up one action at a time gives the same floor as folding the whole log', () => {
  const tournament = new TestTournament({}, field(5));
  const lateAt = ++tournament.nowMs;
  tournament.do({ type: 'undo', actionId: tournament.out('P1') });
  tournament.out('P2');
  tournament.do({ type: 'eliminate', playerIds: ['P3'] }, lateAt);
  const [opening, ...rest] = tournament.ledger.log;
  const caughtUp = rest.reduce((ledger, logged) => extendLedger(ledger, [logged]), foldLog([opening]));
  expect(caughtUp).toEqual(foldLog(tournament.ledger.log));
  expect(caughtUp).toEqual(tournament.ledger);
});

const REBUY = { price: 1000, chips: 10_000, limit: null, isReEntry: false };
const placesOf = (tournament, ids) => ids.map((id) => tournament.entry(id).place);
const outBy = (playerId, ...by) => ({ type: 'eliminate', playerIds: [playerId], by });

test('a knockout and its re-entry move to another player after entries have closed', () => {
  const tournament = new TestTournament({ rebuy: { ...REBUY, isReEntry: true }, bounty: 200 }, ['A', 'B', 'C']);
  const knockout = tournament.do(outBy('B', 'A'));
  tournament.do({ type: 'rebuy', playerId: 'B' });
  tournament.do({ type: 'closeEntries' });
  tournament.correct(replacePlayer(tournament.ledger, knockout, 'B', 'C'));
  expect(['A', 'B', 'C'].map((id) => tournament.entry(id))).toMatchObject([
    { spent: 1000, bounties: 200 },
    { spent: 1000, rebuys: 0, floorState: 'checkedIn' },
    { spent: 2000, rebuys: 1, floorState: 'checkedIn' },
  ]);
});

test.each([
  ['C', 'D', [1, 2, 4, 3, 5]],
  ['A', 'B', [2, 1, 3, 4, 5]],
  ['E', 'A', [5, 2, 3, 4, 1]],
])('%s and %s change places after the finish, and one undo puts them back', (a, b, places) => {
  const ids = ['A', 'B', 'C', 'D', 'E'];
  const tournament = new TestTournament({ bounty: 100 }, ids);
  for (const [loser, winner] of ['EC', 'DC', 'CB', 'BA']) tournament.do(outBy(loser, winner));
  const actionId = tournament.correct(swapPlaces(tournament.ledger, a, b));
  expect([tournament.summary.status, placesOf(tournament, ids)]).toEqual(['finished', places]);
  tournament.do({ type: 'undo', actionId });
  expect(placesOf(tournament, ids)).toEqual([1, 2, 3, 4, 5]);
});

test('a player who is swapped to an earlier place keeps what they bought in between', () => {
  const tournament = new TestTournament({ rebuy: REBUY }, ['A', 'B', 'C']);
  tournament.out('C');
  tournament.out('B');
  tournament.do({ type: 'rebuy', playerId: 'B' });
  tournament.do({ type: 'closeEntries' });
  tournament.out('B');
  tournament.correct(swapPlaces(tournament.ledger, 'B', 'C'));
  expect(['B', 'C'].map((id) => tournament.entry(id))).toMatchObject([
    { place: 3, spent: 2000 },
    { place: 2, spent: 1000 },
  ]);
});

test('a player who was never entered is added to a finished tournament, at their place', () => {
  const tournament = new TestTournament({}, ['A', 'B', 'C']);
  const closing = tournament.do({ type: 'closeEntries' });
  const [, second] = tournament.sync(['C', 'B'].map((id) => ({ request: outBy(id), atMs: tournament.nowMs + 5 }))).ids;
  tournament.nowMs += MINUTE;
  tournament.correct([
    { type: 'add', id: 'paid', action: { type: 'checkIn', playerId: 'D' }, before: closing },
    { type: 'add', id: 'left', action: outBy('D'), before: second },
  ]);
  expect(placesOf(tournament, ['A', 'B', 'D', 'C'])).toEqual([1, 2, 3, 4]);
  expect(tournament.summary).toMatchObject({ status: 'finished', payouts: [2800, 1200] });
});

test('a correction may tell of a rebuy taken after entries closed, and falls whole if any of it is impossible', () => {
  const tournament = new TestTournament({ rebuy: REBUY }, ['A', 'B']);
  tournament.do({ type: 'closeEntries' });
  const rebuyOf = (playerId) => ({ type: 'add', id: playerId, action: { type: 'rebuy', playerId } });
  expect(tournament.refusalOf({ type: 'correct', changes: [rebuyOf('A'), rebuyOf('Z')] })).toBe('Z is not checked in.');
  expect(tournament.summary.prizePool).toBe(2000);
  tournament.correct([rebuyOf('A')]);
  tournament.do({ type: 'undo', actionId: tournament.out('B') });
  expect(tournament.summary.prizePool).toBe(3000);
});

test('a bounty cannot be won by somebody who is out, directly or by a correction', () => {
  const tournament = new TestTournament({ bounty: 300 }, ['A', 'B', 'C', 'D', 'E']);
  const first = tournament.out('E');
  const message = 'E was already out, and cannot have won that hand.';
  expect(tournament.refusalOf(outBy('D', 'E'))).toBe(message);
  const second = tournament.do(outBy('D', 'A'));
  expect(tournament.refusalOf({ type: 'amend', actionId: second, action: outBy('D', 'E') })).toBe(message);
  expect(tournament.refusalOf({ type: 'amend', actionId: first, action: outBy('A') })).toContain(
    '“D knocked out by A”',
  );
});

test('a rebuy that followed a knockout never becomes one in play, with a second bounty on its head', () => {
  const tournament = new TestTournament({ bounty: 300, rebuy: REBUY }, ['A', 'B', 'C']);
  const knockout = tournament.do(outBy('B', 'A'));
  const rebuy = tournament.do({ type: 'rebuy', playerId: 'B' });
  expect(tournament.refusalOf({ type: 'undo', actionId: knockout })).toContain('“B rebought for €10” impossible');
  tournament.correct([knockout, rebuy].map((actionId) => ({ type: 'undo', actionId })));
  expect(cashUp(tournament.ledger.floor).moneyOut).toMatchObject({ bounties: 0, bountiesLeft: 900 });
});

test('whoever rebuys after their table was broken gets a seat in play', () => {
  const tournament = new TestTournament({ rebuy: REBUY });
  for (const [playerId, tableNo, seatNo] of [
    ['A', 1, 1],
    ['B', 2, 1],
    ['C', 2, 2],
  ]) {
    tournament.do({ type: 'checkIn', playerId, seat: { tableNo, seatNo } });
  }
  tournament.out('C');
  tournament.do(drawBrokenTable(tournament.ledger.floor, 2, () => 0));
  tournament.do({ type: 'rebuy', playerId: 'C' });
  expect(tournament.entry('C').tableNo).toBe(1);
});

test('a mistyped buy-in and stack are put right for those already in, but a free entry stays free', () => {
  const tournament = new TestTournament({ buyIn: 200, startingChips: 1000 }, ['A', 'B']);
  tournament.do({ type: 'checkIn', playerId: 'C', amount: 0 });
  const settings = { buyIn: 2000, fee: 100, startingChips: 10_000 };
  tournament.correct([
    { type: 'add', id: 'edit', action: { type: 'configure', settings } },
    ...repricing(tournament.ledger, { ...tournament.ledger.floor.settings, ...settings }),
  ]);
  expect(tournament.summary).toMatchObject({ prizePool: 3800, chipsInPlay: 30_000 });
});

test('a change of currency cannot be undone beneath money taken in it', () => {
  const tournament = new TestTournament();
  const actionId = tournament.do({ type: 'configure', settings: { currency: 'JPY', buyIn: 5000 } });
  tournament.do({ type: 'checkIn', playerId: 'A' });
  expect(tournament.refusalOf({ type: 'undo', actionId })).toContain('“A checked in for ¥5,000” impossible');
});

test('what a clock that ran fast stamped is brought back, with the time between its lines', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  const { nowMs } = tournament;
  tournament.do({ type: 'start' }, nowMs + 120 * MINUTE);
  tournament.do({ type: 'pause' }, nowMs + 125 * MINUTE);
  tournament.nowMs = nowMs + 6 * MINUTE;
  tournament.do(retimingOf(tournament.ledger, tournament.nowMs));
  tournament.do({ type: 'resume' });
  const { clock, settings } = tournament.ledger.floor;
  expect(readClock(clock, settings.blindStructure, tournament.nowMs)).toMatchObject({
    index: 0,
    remainingMs: 15 * MINUTE,
  });
  expect(retimingOf(tournament.ledger, tournament.nowMs)).toBeNull();
});

const FIVE = ['A', 'B', 'C', 'D', 'E'];
const statesOf = (tournament, ids) => ids.map((id) => tournament.entry(id).floorState);

test('a retiming keeps the order of plays that share a time', () => {
  const tournament = new TestTournament({}, FIVE);
  const before = tournament.do(outBy('E'), tournament.nowMs + 120 * MINUTE);
  tournament.correct([{ type: 'add', id: 'missed', action: outBy('D'), before }]);
  tournament.do(retimingOf(tournament.ledger, tournament.nowMs));
  expect(placesOf(tournament, ['D', 'E'])).toEqual([5, 4]);
});

test('a retiming is taken back only by a jump over the times that it moved', () => {
  const tournament = new TestTournament({}, FIVE);
  tournament.do({ type: 'start' }, tournament.nowMs + 120 * MINUTE);
  tournament.do(retimingOf(tournament.ledger, tournament.nowMs));
  const after = (waited, jump) =>
    restoringOf(tournament.ledger, tournament.nowMs + (waited + jump) * MINUTE, jump * MINUTE);
  expect([after(1, 30), after(100, 30), after(130, 120)]).toEqual([null, null, null]);
  expect(after(1, 120).changes).toMatchObject([{ type: 'undo' }]);
});

test('a second reopening is paused too, though the clock was resumed after the first', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  tournament.do({ type: 'start' });
  tournament.nowMs += 5 * MINUTE - 1;
  const actionId = tournament.out('B');
  const reopening = tournament.do({ type: 'undo', actionId });
  tournament.do({ type: 'resume' });
  tournament.do({ type: 'undo', actionId: reopening });
  tournament.nowMs += 30 * MINUTE;
  tournament.do({ type: 'undo', actionId });
  expect(tournament.summary.clock).toEqual({ state: 'paused', index: 0, remainingMs: 15 * MINUTE });
});

test('a line fixed after prices were corrected is split by the corrected prices', () => {
  const tournament = new TestTournament({}, FIVE);
  tournament.correct(backdating(tournament.ledger, { type: 'configure', settings: { bounty: 200 } }, 'edit'));
  const { id: actionId } = tournament.ledger.log[1];
  tournament.do({ type: 'amend', actionId, action: { type: 'checkIn', playerId: 'A', amount: 900 } });
  expect(tournament.summary.prizePool).toBe(3900);
});

test('a re-entry put on the wrong one of two who are out moves with all that followed, and both knockouts stay', () => {
  const tournament = new TestTournament({ rebuy: { ...REBUY, isReEntry: true } }, FIVE);
  tournament.out('B');
  tournament.out('E');
  const reEntry = tournament.do({ type: 'rebuy', playerId: 'B' });
  tournament.do({ type: 'closeEntries' });
  tournament.do(outBy('D', 'B'));
  tournament.correct(replacePlayer(tournament.ledger, reEntry, 'B', 'E'));
  expect(statesOf(tournament, ['B', 'E'])).toEqual(['eliminated', 'checkedIn']);
  expect(['B', 'E'].map((id) => tournament.entry(id))).toMatchObject([
    { place: 5, spent: 1000, knockouts: 0 },
    { spent: 2000, knockouts: 1 },
  ]);
});

test('a swap takes along a knockout that two devices recorded, before the rebuy that followed it', () => {
  const tournament = new TestTournament({ rebuy: REBUY }, FIVE);
  tournament.out('E');
  const afterSeq = tournament.ledger.log.length;
  tournament.out('D');
  tournament.sync([{ request: outBy('D'), afterSeq, deviceId: 'phone' }]);
  tournament.do({ type: 'rebuy', playerId: 'D' });
  tournament.out('D');
  tournament.correct(swapPlaces(tournament.ledger, 'E', 'D'));
  expect(['D', 'E'].map((id) => tournament.entry(id))).toMatchObject([
    { place: 5, spent: 2000 },
    { place: 4, spent: 1000 },
  ]);
  const vocabulary = { nameOf: (id) => id, settings: tournament.ledger.floor.settings };
  expect(describeAction(tournament.ledger.log.at(-1).action, vocabulary)).toBe('E and D changed places');
});

test('the id of a play that a correction added is taken, in the same queue too', () => {
  const tournament = new TestTournament({}, FIVE);
  const reuse = { id: 'same', request: outBy('C') };
  const adding = { request: { type: 'correct', changes: [{ type: 'add', id: 'same', action: outBy('B') }] } };
  expect([tournament.sync([adding, reuse]).codes, tournament.sync([reuse]).codes]).toEqual([
    ['id-in-use'],
    ['id-in-use'],
  ]);
});

test.each([
  ['a change of level', { type: 'goToLevel', index: 3 }, 400],
  ['another edit', { type: 'configure', settings: { blindStructure: [50, 200, 400].map((bb) => level(bb)) } }, 200],
])('undoing an edit of the structure leaves the blinds, after %s', (_, later, bigBlind) => {
  const tournament = new TestTournament({ blindStructure: [200, 400, 800].map((bb) => level(bb)) });
  tournament.do({ type: 'start' });
  const blindStructure = [50, 100, 200, 400, 800].map((bb) => level(bb));
  const actionId = tournament.do({ type: 'configure', settings: { blindStructure } });
  tournament.do(later);
  tournament.do({ type: 'undo', actionId });
  const { clock, settings } = tournament.ledger.floor;
  expect(readClock(clock, settings.blindStructure, tournament.nowMs).level.bigBlind).toBe(bigBlind);
});
