import { expect, test } from 'vitest';
import { backdating, bonusFor } from '../index';
import { MINUTE, TestTournament } from '../testing/tournament';

const checkIn = (playerId) => ({ type: 'checkIn', playerId });
const rebuy = { price: 1000, chips: 10_000, limit: null, isReEntry: true };

test('an early bird is given once, to those who check in before the clock starts', () => {
  const tournament = new TestTournament({ earlyBird: { chips: 5000, minutesBefore: null }, rebuy }, ['A', 'B']);
  tournament.out('B');
  tournament.do({ type: 'rebuy', playerId: 'B' });
  tournament.do({ type: 'start' });
  tournament.do(checkIn('C'));
  expect(tournament.summary.chipsInPlay).toBe(15_000 + 15_000 + 10_000 + 10_000);
});

test('a set time goes by when the check-in was tapped, and not by when it arrived', () => {
  const tournament = new TestTournament({ earlyBird: { chips: 5000, minutesBefore: 15 } });
  const cutoffMs = tournament.nowMs - 15 * MINUTE;
  tournament.do(checkIn('A'), cutoffMs + 1);
  tournament.do(checkIn('B'), cutoffMs);
  expect(tournament.ledger.log.slice(1).map(({ action }) => action.bonusChips)).toEqual([undefined, 5000]);
});

test('a player’s own stack is given at check-in, also under a record that has since been merged', () => {
  const playerStacks = [
    { playerId: 'A', chips: 15_500 },
    { playerId: 'guest', chips: 12_000 },
  ];
  const tournament = new TestTournament({ playerStacks }, ['A', 'B']);
  tournament.do({ type: 'merge', playerId: 'guest', intoId: 'C' });
  tournament.do(checkIn('C'));
  expect(tournament.summary.chipsInPlay).toBe(15_500 + 10_000 + 12_000);
});

test('chips can be given by hand after entries close, and cost nothing', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  tournament.do({ type: 'closeEntries' });
  for (const chips of [500, 2000]) tournament.do(bonusFor(tournament.ledger, 'A', chips)[0]);
  expect(tournament.summary).toMatchObject({ chipsInPlay: 22_500, prizePool: 2000 });
});

test('a forgotten early bird, and then a wrong stack, are corrected for those already in', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  tournament.do({ type: 'start' });
  tournament.do(checkIn('C'));
  const correct = (settings, id) =>
    tournament.correct(backdating(tournament.ledger, { type: 'configure', settings }, id));
  correct({ earlyBird: { chips: 5000, minutesBefore: null } }, 'first');
  expect(tournament.summary.chipsInPlay).toBe(40_000);
  correct({ startingChips: 20_000 }, 'second');
  expect(tournament.summary.chipsInPlay).toBe(70_000);
});

test('a bonus stays on top of starting chips that are corrected', () => {
  const tournament = new TestTournament({}, ['A', 'B']);
  tournament.correct(bonusFor(tournament.ledger, 'A', 1000));
  const edit = { type: 'configure', settings: { startingChips: 15_000 } };
  tournament.correct(backdating(tournament.ledger, edit, 'backdated'));
  expect(tournament.summary.chipsInPlay).toBe(31_000);
});
