import { cashUp, floorEntries, foldLog, recordAll, summarise, upgradeFromFormat1 } from '@poker/rules';
import { expect, test } from 'vitest';
import { LISTING, readCorpus } from './corpus';

const FORMAT_1 = readCorpus('format-1.json.br');
const upgraded = ({ log, summary }) => foldLog(upgradeFromFormat1(log, { ...LISTING, payouts: summary.payouts }));

test.each(FORMAT_1)('$name, in format 1, means what it did', (stored) => {
  const { floor } = upgraded(stored);
  expect(floor.settings).toMatchObject(stored.settings);
  expect(summarise(floor)).toMatchObject(stored.summary);
  expect(floorEntries(floor)).toMatchObject(stored.entries);
  expect(cashUp(floor)).toMatchObject(stored.cashUp);
});

test('lines that today’s rules refuse are among them, and stop no later edit or correction', () => {
  const codes = FORMAT_1.flatMap((stored) => [...upgraded(stored).faults.values()].map(({ code }) => code));
  expect(codes).toContain('winner-out');
  for (const stored of FORMAT_1) {
    const nowMs = Date.parse('2027-01-01');
    const queue = [
      { id: 'rename', request: { type: 'configure', settings: { name: 'Renamed' } } },
      { id: 'undo', request: { type: 'undo', actionId: 'rename' } },
    ].map((sent) => ({ ...sent, atMs: nowMs, actorId: null }));
    const { ledger, refusals } = recordAll(upgraded(stored), queue, { nowMs, random: () => 0, newId: () => 'new' });
    expect(refusals.size, stored.name).toBe(0);
    expect(floorEntries(ledger.floor), stored.name).toMatchObject(stored.entries);
  }
});
