import { expect, test, vi } from 'vitest';
import { floorEntries, foldLog, UnknownLine } from '../index';
import * as payoutTable from '../money/payout-table';
import { field, TestTournament } from '../testing/tournament';

test('a finished tournament keeps its prizes when the payout table changes, through edits and corrections', () => {
  const tournament = new TestTournament({ payoutPercents: null }, field(6));
  const [, secondCheckIn] = tournament.ledger.log.slice(1);
  for (const id of field(6).slice(1)) tournament.out(id);
  const table = vi.spyOn(payoutTable, 'percentsForField').mockReturnValue([60, 40]);
  expect(new TestTournament({ payoutPercents: null }, field(6)).summary.payouts).toEqual([3600, 2400]);

  tournament.ledger = foldLog(JSON.parse(JSON.stringify(tournament.ledger.log)));
  tournament.do({ type: 'configure', settings: { name: 'Renamed' } });
  expect(tournament.entry('P1').winnings).toBe(3900);
  tournament.do({
    type: 'amend',
    actionId: secondCheckIn.id,
    action: { type: 'checkIn', playerId: 'P2', amount: 5000 },
  });
  expect(tournament.summary.payouts).toEqual([6500, 3500]);
  table.mockRestore();
});

test('a stored payment that today’s rules would refuse stays in the pool', () => {
  const tournament = new TestTournament({ rebuy: { price: 1000, chips: 1, limit: 1, isReEntry: false } }, ['A', 'B']);
  tournament.do({ type: 'rebuy', playerId: 'A' });
  const { log } = tournament.ledger;
  const ledger = foldLog([...log, { ...log.at(-1), id: 'past the limit', seq: log.length + 1 }]);
  expect(floorEntries(ledger.floor).map(({ spent }) => spent)).toEqual([3000, 1000]);
  expect([...ledger.faults.keys()]).toEqual(['past the limit']);
});

test.each([
  ['a later format', { format: 3, action: { type: 'start' } }],
  ['an earlier format', { format: 1, action: { type: 'start' } }],
  ['an unknown action', { action: { type: 'bagChips' } }],
  ['an unknown setting', { action: { type: 'configure', settings: { flights: 2 } } }],
  ['an unknown change', { action: { type: 'correct', changes: [{ type: 'shuffle' }] } }],
])('a line with %s is an error, and never skipped', (_, line) => {
  const [opening] = new TestTournament().ledger.log;
  expect(() => foldLog([opening, { ...opening, id: 'new', seq: 2, ...line }])).toThrow(UnknownLine);
});
