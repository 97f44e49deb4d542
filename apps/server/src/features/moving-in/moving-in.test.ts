import { randomUUID } from 'node:crypto';
import { DeviceHome, moveToClub } from '@poker/client';
import { backdating, correctionOf, swapPlaces } from '@poker/rules';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { memoryStore } from '../../../../../packages/client/src/testing/memory-store';
import { trueTournament } from '../../../../../packages/client/src/testing/true-tournament';
import { seeded, seedsUpTo } from '../../../../../packages/rules/src/testing/seeds';
import { settingsWith } from '../../../../../packages/rules/src/testing/tournament';
import { deviceDocument, signUp, startTestServer } from '../../testing';

let server, host;
beforeAll(async () => {
  server = await startTestServer();
  host = await signUp(server, 'Maya');
});
afterAll(() => server.stop());

const newClub = async () => ({ name: 'Friday', ...(await host.api('POST /clubs', { body: { name: 'Friday' } })) });
const read = (tournamentId) => host.api('GET /tournaments/:tournamentId', { tournamentId });
const logOf = async (tournamentId) =>
  (await host.api('GET /tournaments/:tournamentId/actions', { tournamentId })).items;
const namesIn = async (clubId) =>
  (await host.api('GET /clubs/:clubId/players', { clubId })).items.map(({ name }) => name).sort();

/** A true tournament, to be played on a device event by event. */
async function onDevice(seed) {
  const truth = trueTournament(seeded(seed));
  const guests = Object.keys(truth.result).map((name) => ({ id: randomUUID(), name }));
  const ids = new Map(guests.map(({ id, name }) => [name, id]));
  const events = JSON.parse(JSON.stringify(truth.events), (_, value) => ids.get(value) ?? value);
  let nowMs = Date.now() - 3_600_000;
  const home = new DeviceHome({ store: memoryStore(), now: () => nowMs++, aheadMs: () => 0, newId: randomUUID });
  const id = randomUUID();
  await home.create(id, truth.settings, guests, []);
  async function play(count = events.length) {
    for (const event of events.splice(0, count)) expect((await home.record(id, '', event)).refusal).toBeUndefined();
  }
  const move = (club, api = host.api) => moveToClub({ home, api }, id, club, () => randomUUID());
  const result = Object.fromEntries(Object.entries(truth.result).map(([name, { spent, ...shown }]) => [name, shown]));
  return { id, home, play, move, result };
}

const byName = ({ entries }) => Object.fromEntries(entries.map((entry) => [entry.name, entry]));

test('a game from a device has its true places, money and seats in the club', async () => {
  const club = await newClub();
  for (const seed of seedsUpTo(6)) {
    const game = await onDevice(seed);
    await game.play();
    await game.move(club);
    expect(byName(await read(game.id))).toMatchObject(game.result);
    expect(await logOf(game.id)).toHaveLength(game.home.documentOf(game.id).ledger.log.length);
    expect(game.home.coverOf(game.id).movedTo).toBe('Friday');
  }
});

test('a game moves with its re-entry, change of level, swap, repricing and retiming', async () => {
  const guests = ['Ann', 'Bob', 'Cy'].map((name) => ({ id: randomUUID(), name }));
  const [, bob, cy] = guests.map((guest) => guest.id);
  let nowMs = Date.now();
  const home = new DeviceHome({ store: memoryStore(), now: () => nowMs++, aheadMs: () => 0, newId: randomUUID });
  const id = randomUUID();
  await home.create(id, settingsWith({ rebuy: { price: 1000, chips: 1, limit: null, isReEntry: true } }), guests, []);
  const record = async (...requests) => expect((await home.record(id, '', requests)).refusal).toBeUndefined();
  const out = (playerId) => ({ type: 'eliminate', playerIds: [playerId] });
  await record(...guests.map((guest) => ({ type: 'checkIn', playerId: guest.id })), { type: 'goToLevel', index: 1 });
  await record(out(cy), { type: 'rebuy', playerId: cy }, { type: 'closeEntries' }, out(cy), out(bob));
  nowMs -= 60_000;
  await record(correctionOf(swapPlaces(home.documentOf(id).ledger, bob, cy)));
  const edit = { type: 'configure', settings: { buyIn: 2000 } };
  await record(correctionOf(backdating(home.documentOf(id).ledger, edit, randomUUID())));
  await moveToClub({ home, api: host.api }, id, await newClub(), () => randomUUID());
  const moved = await read(id);
  expect([moved.prizePool, moved.entryCount, byName(moved).Cy.place]).toEqual([7000, 4, 2]);
});

test('after a lost reply the device plays on, and a second try adds only what is new', async () => {
  const [club, game] = [await newClub(), await onDevice(7)];
  await game.play(6);
  const losingReply = (...call) => host.api(...call).then(() => Promise.reject(new Error('lost')));
  await expect(game.move(club, losingReply)).rejects.toThrow('lost');
  await game.play();
  await Promise.all([game.move(club), game.move(club)]);
  expect(byName(await read(game.id))).toMatchObject(game.result);
  expect(await namesIn(club.id)).toEqual(['Maya', ...Object.keys(game.result)].sort());
});

test('what is recorded while a move is on its way goes too', async () => {
  const [club, game] = [await newClub(), await onDevice(8)];
  await game.play(3);
  await game.move(club, async (...call) => {
    await game.play();
    return host.api(...call);
  });
  expect(byName(await read(game.id))).toMatchObject(game.result);
});

test('a repeat leaves what the club has recorded since, and a different continuation is refused', async () => {
  const { id: clubId } = await newClub();
  const body = deviceDocument(randomUUID());
  const send = (log) => host.api('POST /clubs/:clubId/documents', { clubId, body: { ...body, log } });
  await send(body.log.slice(0, 2));
  await host.api('POST /tournaments/:tournamentId/actions', {
    tournamentId: body.id,
    body: { id: randomUUID(), type: 'start' },
  });
  await send(body.log.slice(0, 2));
  await expect(send(body.log)).rejects.toMatchObject({ status: 409, code: 'gone-on' });
  expect(await read(body.id)).toMatchObject({ status: 'running', playerCount: 1 });
  const other = await newClub();
  await expect(host.api('POST /clubs/:clubId/documents', { clubId: other.id, body })).rejects.toMatchObject({
    status: 409,
  });
});

test.each([
  ['a line missing', (body) => body.log.splice(1, 1)],
  ['no settings', (body) => Object.assign(body.log[0].action, { settings: { name: 'Only a name' } })],
  ['money from nowhere', (body) => Object.assign(body.log[1].action.payment, { pool: 99_000 })],
  ['a player with no name', (body) => body.players.pop()],
  ['two players who are one person', (body) => Object.assign(body.players[1], { playerId: body.players[0].playerId })],
])('a log with %s is refused, and nothing is stored', async (_, damage) => {
  const { id: clubId } = await newClub();
  const body = structuredClone(deviceDocument(randomUUID()));
  damage(body);
  await expect(host.api('POST /clubs/:clubId/documents', { clubId, body })).rejects.toMatchObject({ status: 400 });
  await expect(read(body.id)).rejects.toMatchObject({ status: 404 });
  expect(await namesIn(clubId)).toEqual(['Maya']);
});
