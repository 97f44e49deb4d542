import { expect, test } from 'vitest';
import { backdating, foldLog, missedChanges, missedKindsOf, scaledDeal } from '../index';
import { TestTournament } from '../testing/tournament';

const FIVE = ['A', 'B', 'C', 'D', 'E'];
const OFFER = { price: 1000, chips: 10_000, limit: null };

const missed = (tournament, kind, playerId, when = {}) =>
  missedChanges(tournament.ledger, { kind, playerId, when, by: [] }, () => `missed-${++tournament.lastId}`);

test.each([
  ['the corrected price', (ledger, edit) => ({ type: 'correct', changes: backdating(ledger, edit, 'edit') }), 2000],
  ['the price of the time, if it only rose later', (_, edit) => edit, 1000],
])('a missed player pays %s', (_, saving, spent) => {
  const tournament = new TestTournament({}, FIVE);
  tournament.do({ type: 'start' });
  tournament.do(saving(tournament.ledger, { type: 'configure', settings: { buyIn: 2000 } }));
  tournament.correct(missed(tournament, 'played', 'F', { before: tournament.out('E') }));
  expect(tournament.entry('F')).toMatchObject({ place: 6, spent });
});

test('what was sold before the settings offered it is added at the price that they came to have', () => {
  const tournament = new TestTournament({}, FIVE);
  const before = tournament.out('E');
  expect(tournament.refusalOf({ type: 'correct', changes: missed(tournament, 'addOn', 'E') })).toMatch(/no add-ons/);
  tournament.do({
    type: 'configure',
    settings: { rebuy: { ...OFFER, isReEntry: true }, addOn: { ...OFFER, price: 500 } },
  });
  tournament.correct(missed(tournament, 'addOn', 'E'));
  tournament.correct(missed(tournament, 'comeback', 'B', { before }));
  expect(tournament.summary).toMatchObject({ prizePool: 6500, entryCount: 6, playersLeft: 4 });
  expect(foldLog(tournament.ledger.log)).toEqual(tournament.ledger);
});

test.each([false, true])('a missed return puts a player back in after entries closed (re-entry: %s)', (isReEntry) => {
  const tournament = new TestTournament({ rebuy: { ...OFFER, isReEntry }, bounty: 200 }, FIVE);
  tournament.out('B');
  tournament.do({ type: 'closeEntries' });
  tournament.correct(missed(tournament, missedKindsOf(tournament.ledger.floor, 'B')[0], 'B'));
  expect(tournament.entry('B')).toMatchObject({ floorState: 'checkedIn', spent: 2000 });
  expect(tournament.summary.prizePool).toBe(4800);
});

test('after the finish, a missed return comes with the knockout that ended it', () => {
  const tournament = new TestTournament({ rebuy: { ...OFFER, isReEntry: true } }, FIVE);
  const knockouts = ['E', 'D', 'C', 'B'].map((id) => tournament.out(id));
  tournament.do({ type: 'closeEntries' });
  tournament.correct(missed(tournament, missedKindsOf(tournament.ledger.floor, 'E')[0], 'E', { before: knockouts[3] }));
  expect([tournament.summary.status, tournament.entry('E')]).toMatchObject(['finished', { place: 3, spent: 2000 }]);
});

test('a payment missed before a deal is added along with the deal for the larger pool', () => {
  const tournament = new TestTournament({ addOn: OFFER }, FIVE);
  for (const id of ['E', 'D', 'C']) tournament.out(id);
  tournament.do({
    type: 'deal',
    playFor: 0,
    shares: [
      { playerId: 'A', amount: 3000 },
      { playerId: 'B', amount: 2000 },
    ],
  });
  tournament.out('B');
  const changes = missed(tournament, 'addOn', 'C');
  const { blockedBy, fault } = tournament.attempt({ type: 'correct', changes }).refusal;
  tournament.correct([
    ...changes,
    { type: 'amend', actionId: blockedBy.id, action: scaledDeal(blockedBy.action, fault.leftToPay) },
  ]);
  expect(['A', 'B'].map((id) => tournament.entry(id).winnings)).toEqual([3600, 2400]);
});
