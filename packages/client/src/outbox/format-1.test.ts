import { expect, test } from 'vitest';
import { TestTournament } from '../../../rules/src/testing/tournament';
import { memoryStore } from '../testing/memory-store';
import { upgradeStorage } from './format-1';
import { shelvesOf } from './shelves';

test('a rebuy queued by the first release counts once with another device’s, which its log does not hold', async () => {
  const tournament = new TestTournament({ rebuy: { price: 1000, chips: 1, limit: null, isReEntry: false } }, [
    'A',
    'B',
    'C',
  ]);
  const requests = [
    { type: 'eliminate', playerIds: ['B'] },
    { type: 'rebuy', playerId: 'B' },
  ];
  const log = tournament.ledger.log.map((line) => ({ ...line, format: 1 }));
  const stored = new Map([
    ['floor-log server user friday', { id: 'friday', log, guests: [], savedAtMs: 1 }],
    ...requests.map((request, id) => [
      `outbox server user ${id}`,
      { id: `${id}`, tournamentId: 'friday', atMs: ++tournament.nowMs, actorId: 'A', request },
    ]),
  ]);
  const old = {
    getAllKeys: async () => [...stored.keys()],
    multiGet: async (keys) => keys.map((key) => [key, JSON.stringify({ value: stored.get(key) })]),
    multiRemove: async () => undefined,
  };
  const store = memoryStore();
  await upgradeStorage(old, store, () => undefined);

  for (const request of requests) tournament.do(request);
  const queue = await shelvesOf(store, 'server user').queue.read();
  expect(tournament.sync(queue.map((queued) => ({ ...queued, deviceId: 'phone' }))).codes).toEqual([]);
  expect(tournament.entry('B')).toMatchObject({ floorState: 'checkedIn', spent: 2000 });
});
