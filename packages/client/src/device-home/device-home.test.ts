import { randomUUID } from 'node:crypto';
import { cashUp, readClock, settlingTransfers } from '@poker/rules';
import { expect, test } from 'vitest';
import { settingsWith } from '../../../rules/src/testing/tournament';
import { memoryStore } from '../testing/memory-store';
import { allTimeTable, DeviceHome, readGamesFile, writeGamesFile } from '.';

const MINUTE = 60_000;
const SETTINGS = settingsWith({ buyIn: 1000, payoutPercents: [100], rebuy: null });
const out = (playerId) => ({ type: 'eliminate', playerIds: [playerId] });

function device(store = memoryStore()) {
  const clock = { deviceMs: Date.UTC(2027, 0, 8, 19), aheadMs: 0 };
  const now = () => clock.deviceMs + clock.aheadMs;
  const home = new DeviceHome({ store, now, aheadMs: () => clock.aheadMs, newId: randomUUID });
  async function start(names, settings = {}) {
    const id = randomUUID();
    const guests = names.map((name) => ({ id: name, name, isUnnamed: name.startsWith('Player') }));
    const checkIns = names.map((playerId) => ({ type: 'checkIn', playerId }));
    await home.create(id, { ...SETTINGS, ...settings }, guests, [...checkIns, { type: 'start' }]);
    return id;
  }
  const floorOf = async (id) => (await home.open(id)).ledger.floor;
  const leftMs = async (id) => readClock((await floorOf(id)).clock, SETTINGS.blindStructure, now()).remainingMs;
  const file = async () => writeGamesFile(await Promise.all(home.covers.map((cover) => home.saved(cover))));
  const takeIn = (text) => Promise.all(readGamesFile(text).map((saved) => home.takeIn(saved)));
  return { store, clock, home, start, floorOf, leftMs, file, takeIn, record: (id, ...all) => home.record(id, '', all) };
}

test('two windows take turns at one game, and a restart finds it whole', async () => {
  const first = device();
  const id = await first.start(['Ann', 'Bob', 'Cy']);
  const second = device(first.store);
  await second.record(id, out('Cy'));
  expect((await first.record(id, out('Cy'))).refusal.code).toBe('already-out');
  await first.record(id, out('Bob'));
  const restarted = device(first.store);
  await restarted.home.load();
  expect(restarted.home.covers).toMatchObject([{ status: 'finished' }]);
  expect((await restarted.floorOf(id)).playersLeft).toBe(1);
});

test('an action that cannot be stored is not shown either', async () => {
  const { store, start, record, home } = device();
  const id = await start(['Ann', 'Bob', 'Cy']);
  store.isFull = true;
  await expect(record(id, out('Cy'))).rejects.toThrow('could not store');
  expect(home.documentOf(id).ledger.floor.playersLeft).toBe(3);
});

test('signing in to a server whose clock is two hours off leaves the level as it was', async () => {
  const { clock, start, leftMs, record } = device();
  const id = await start(['Ann', 'Bob']);
  clock.deviceMs += 5 * MINUTE;
  const before = await leftMs(id);
  clock.aheadMs = 120 * MINUTE;
  expect(await leftMs(id)).toBe(before);
  await record(id, { type: 'pause' }, { type: 'resume' });
  clock.aheadMs = 0;
  expect(await leftMs(id)).toBeCloseTo(before, -1);
});

test('the all-time table counts the named players of finished games', async () => {
  const { start, record, home } = device();
  await record(await start(['Ann', 'Bob', 'Player 3']), out('Player 3'), out('Bob'));
  await record(await start(['ann', 'Bob']), out('ann'));
  await record(await start(['Ann', 'Bob', 'Cy']), out('Ann'));
  expect(allTimeTable(home.covers)).toEqual([
    { name: 'Ann', played: 2, wins: 1, net: { EUR: 1000 } },
    { name: 'Bob', played: 2, wins: 1, net: { EUR: 0 } },
  ]);
});

test('a file adds what another device lacks, once, and keeps both where they have parted', async () => {
  const [phone, laptop] = [device(), device()];
  const id = await phone.start(['Ann', 'Bob', 'Cy', 'Dee']);
  const early = await phone.file();
  expect(await laptop.takeIn(early)).toEqual(['added']);
  await phone.record(id, out('Dee'));
  expect(await laptop.takeIn(await phone.file())).toEqual(['updated']);
  expect(await laptop.takeIn(early)).toEqual(['known']);
  expect(await laptop.floorOf(id)).toEqual(await phone.floorOf(id));

  await phone.record(id, out('Cy'));
  await laptop.record(id, out('Bob'));
  expect(await laptop.takeIn(await phone.file())).toEqual(['added']);
  expect(await laptop.takeIn(await phone.file())).toEqual(['known']);
  expect(laptop.home.covers).toHaveLength(2);
});

test('a file that is damaged, foreign or newer says so', async () => {
  const { start, file } = device();
  await start(['Ann', 'Bob']);
  const text = await file();
  for (const bad of ['', 'null', '{}', 'Name,Place', text.slice(0, -20), text.replace('"pool":1000', '"pool":9')])
    expect(() => readGamesFile(bad)).toThrow('not a file of saved games');
  for (const newer of [text.replace('"format":1', '"format":9'), text.replace('"start"', '"teleport"')])
    expect(() => readGamesFile(newer)).toThrow('newer version');
});

test('debts are netted against prizes, and cash that was paid comes out of the box', async () => {
  const { start, record, floorOf } = device();
  const rebuy = { price: 1000, chips: 1, limit: null, isReEntry: false };
  const id = await start(['Ann', 'Bob', 'Cy'], { isSettledAtEnd: true, rebuy });
  await record(id, { type: 'rebuy', playerId: 'Bob' }, { type: 'rebuy', playerId: 'Cy', isOwed: false });
  await record(id, { type: 'closeEntries' }, out('Cy'), out('Bob'));
  expect(cashUp(await floorOf(id)).moneyIn).toMatchObject({ taken: 1000, onCredit: 4000, overlay: 0 });
  expect(settlingTransfers(await floorOf(id))).toEqual([
    { from: 'Bob', to: 'Ann', amount: 2000 },
    { from: 'Cy', to: 'Ann', amount: 1000 },
    { from: null, to: 'Ann', amount: 1000 },
  ]);
  await record(id, { type: 'markPaid', playerId: 'Bob', total: -2000 });
  expect(settlingTransfers(await floorOf(id))).toContainEqual({ from: null, to: 'Ann', amount: 3000 });
});

test('a second Tom is numbered, so that he does not share the first one’s results', async () => {
  const { start, record, home } = device();
  await record(await start(['Tom', 'Ann']), out('Ann'));
  const id = await start(['Tom', 'Bob']);
  for (const [playerId, name] of [
    ['late', 'tom'],
    ['later', 'Ann'],
  ])
    await home.record(id, '', [{ type: 'checkIn', playerId }], { id: playerId, name });
  await record(id, out('Tom'), out('Bob'), out('later'));
  const table = Object.fromEntries(allTimeTable(home.covers).map(({ name, net }) => [name, net.EUR]));
  expect(table).toEqual({ Tom: 0, 'tom (2)': 3000, Ann: -1000, 'Ann (2)': -1000, Bob: -1000 });
});
