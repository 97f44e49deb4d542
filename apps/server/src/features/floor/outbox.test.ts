import { randomUUID } from 'node:crypto';
import { projectTournament } from '@poker/client';
import { correctionOf, floorEntries, foldLog, twoThings } from '@poker/rules';
import { afterAll, afterEach, beforeAll, expect, test, vi } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';
import { createPhone } from '../../testing/phone';

let server;
let club;
let [ann, bob, cy] = [];
const phones = [];

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server);
  [ann, bob, cy] = await Promise.all(['Ann', 'Bob', 'Cy'].map(club.addGuest));
});
afterEach(() => Promise.all(phones.splice(0).map((phone) => phone.close())));
afterAll(() => server.stop());

/** Three players are checked in, and a phone that has seen that has just lost its connection. */
async function offlineTournament(fields) {
  const tournament = await createTournament(club, fields);
  const { tournamentId } = tournament;
  await tournament.sync([ann, bob, cy].map((playerId) => ({ type: 'checkIn', playerId })));
  const phone = createPhone(server, club.host);
  phones.push(phone);
  const outbox = await phone.open();
  await outbox.open(tournamentId);
  phone.isOnline = false;
  return {
    ...tournament,
    phone,
    outbox,
    tap: (request, on = outbox, ...guests) => on.record(tournamentId, club.host.playerId, [request], ...guests),
    log: async () => (await club.host.api('GET /tournaments/:tournamentId/actions', { tournamentId })).items,
    async reconnect(on = outbox) {
      await on.send();
      phone.isOnline = true;
      await on.send();
    },
  };
}

const out = (playerId) => ({ type: 'eliminate', playerIds: [playerId] });
const typesAfterCheckIn = (log) => log.slice(4).map(({ action }) => action.type);

test('actions and a new guest survive closing the app, and are sent without being asked', async () => {
  const { tournamentId, phone, outbox, tap, log, entryOf } = await offlineTournament();
  const guest = { id: randomUUID(), name: 'Walk-in' };
  await tap({ type: 'checkIn', playerId: guest.id }, outbox, guest);
  await tap(out(ann));
  await outbox.close();

  const reopened = await phone.open();
  const shown = floorEntries(reopened.documentOf(tournamentId).ledger.floor);
  expect(shown.find(({ playerId }) => playerId === ann).place).toBe(4);
  expect(reopened.documentOf(tournamentId).guests).toEqual([guest]);

  phone.isOnline = true;
  await vi.waitFor(() => expect(reopened.queue).toEqual([]), 20_000);
  expect(floorEntries(foldLog(await log()).floor)).toEqual(shown);
  expect(await entryOf({ playerId: guest.id })).toMatchObject({ name: 'Walk-in', state: 'checkedIn' });
});

test('a lost reply, and two tabs sending one queue, double nothing', async () => {
  const { tournamentId, phone, outbox, tap, log, reconnect } = await offlineTournament({
    rebuy: { price: 500, chips: 1 },
  });
  const otherTab = await phone.open();
  await tap({ type: 'rebuy', playerId: ann });
  await tap({ type: 'rebuy', playerId: bob }, otherTab);
  phone.losesReplies = true;
  await reconnect();
  phone.losesReplies = false;
  await Promise.all([outbox.load(), otherTab.load()]);
  await vi.waitFor(() => expect([...outbox.queue, ...otherTab.queue]).toEqual([]), 20_000);
  expect(typesAfterCheckIn(await log())).toEqual(['rebuy', 'rebuy']);
  expect(otherTab.documentOf(tournamentId).ledger.floor.taken.amount).toBe(4000);
});

test('a queue waits out an expired session, and another user never sees it', async () => {
  const { phone, outbox, tap, log, reconnect } = await offlineTournament();
  await tap(out(ann));
  phone.token = 'expired';
  await reconnect();
  expect(outbox.queue).toEqual([expect.not.objectContaining({ refusal: expect.anything() })]);
  await outbox.close();
  expect((await phone.open(randomUUID())).queue).toEqual([]);

  phone.token = club.host.token;
  await (await phone.open()).send();
  expect(typesAfterCheckIn(await log())).toEqual(['eliminate']);
});

test('an action that no longer applies stays, with the reason, until it is dismissed', async () => {
  const { phone, outbox, tap, act, log, reconnect } = await offlineTournament();
  await act(out(ann));
  phone.skewMs = 5;
  await tap({ ...out(bob), by: [ann] });
  await tap({ type: 'start' });
  await reconnect();
  expect(typesAfterCheckIn(await log())).toEqual(['eliminate', 'start']);
  expect((await phone.open()).queue).toMatchObject([
    { request: out(bob), refusal: { message: 'Ann was already out, and cannot have won that hand.' } },
  ]);
  await outbox.dismiss(outbox.queue[0].id);
  expect((await phone.open()).queue).toEqual([]);
});

test('one malformed action does not hold up the rest', async () => {
  const { outbox, tap, log, reconnect } = await offlineTournament();
  await tap({ type: 'start' });
  await tap({ type: 'seat', playerId: ann, tableNo: 9999, seatNo: 1 });
  await tap(out(bob));
  await reconnect();
  expect(typesAfterCheckIn(await log())).toEqual(['start', 'eliminate']);
  expect(outbox.queue).toMatchObject([
    { request: { type: 'seat' }, refusal: { message: expect.stringContaining('250') } },
  ]);
});

test('a draw that gives one seat to two players is refused', async () => {
  const { act } = await offlineTournament();
  const seats = [ann, bob].map((playerId) => ({ playerId, tableNo: 1, seatNo: 1 }));
  await expect(act({ type: 'drawSeats', seats })).rejects.toThrow('one seat twice');
});

test('the price is the one shown, though it has been edited since', async () => {
  const { tap, edit, view, reconnect } = await offlineTournament({ addOn: { price: 500, chips: 1 } });
  await edit({ addOn: { price: 900, chips: 1 } });
  await tap({ type: 'addOn', playerId: ann });
  await reconnect();
  expect((await view()).prizePool).toBe(3500);
});

test('a slow device clock still stamps after all that it has seen', async () => {
  const { phone, tap, entryOf, reconnect } = await offlineTournament();
  phone.skewMs = -3_600_000;
  await Promise.all([tap(out(ann)), tap(out(bob))]);
  await reconnect();
  expect([await entryOf({ playerId: ann }), await entryOf({ playerId: bob })]).toMatchObject([
    { place: 3 },
    { place: 2 },
  ]);
});

test('a double tap is refused on the spot, and what cannot be stored is not shown', async () => {
  const { tournamentId, phone, outbox, tap } = await offlineTournament();
  const [, second] = await Promise.all([tap(out(ann)), tap(out(ann))]);
  expect(second).toMatchObject({ ok: false, refusal: { code: 'already-out' } });
  phone.store.isFull = true;
  await expect(tap(out(bob))).rejects.toThrow('could not store');
  expect(outbox.documentOf(tournamentId).ledger.floor.playersLeft).toBe(2);
});

test('a long queue goes in batches, and what a newer app stored is left alone', async () => {
  const { tournamentId, phone, outbox, log, reconnect } = await offlineTournament({ rebuy: { price: 1, chips: 1 } });
  const newer = [`queue ${server.url} ${club.host.id} x`, '{"format":3,"value":{"id":"x"}}'];
  phone.store.rows.set(...newer);
  await outbox.record(tournamentId, club.host.playerId, Array(250).fill({ type: 'rebuy', playerId: ann }));
  await outbox.load();
  await reconnect();
  await outbox.close();
  expect(phone.sent).toEqual([100, 100, 50]);
  expect(await log()).toHaveLength(254);
  expect([...phone.store.rows].filter(([key]) => !key.startsWith('device '))).toEqual([newer]);
});

test('a gap in what the hub delivered is filled from the server', async () => {
  const { tournamentId, phone, outbox, sync, log } = await offlineTournament();
  await sync([{ type: 'start' }, out(ann)]);
  phone.isOnline = true;
  await outbox.receive(tournamentId, (await log()).slice(-1));
  expect(outbox.documentOf(tournamentId).ledger.log).toEqual(await log());
});

const REBUYS = { rebuy: { price: 1000, chips: 1 } };

test('a knockout and rebuy that were also recorded elsewhere count once, though a batch ends between them', async () => {
  const { tournamentId, outbox, tap, act, sync, view, reconnect } = await offlineTournament(REBUYS);
  await outbox.record(tournamentId, club.host.playerId, Array(99).fill({ type: 'rebuy', playerId: cy }));
  await tap(out(ann));
  await tap({ type: 'rebuy', playerId: ann });
  await tap(out(bob));
  await tap({ type: 'rebuy', playerId: bob });
  await new Promise((resolve) => setTimeout(resolve, 120));
  await sync([
    { ...out(bob), by: [ann] },
    { type: 'rebuy', playerId: bob },
  ]);
  await act({ type: 'start' });
  await reconnect();
  expect(outbox.queue).toEqual([]);
  expect(await view()).toMatchObject({ playersLeft: 3, prizePool: 104_000 });
  expect(outbox.documentOf(tournamentId).ledger.doubles).toHaveLength(2);
});

test('one new guest typed on two devices is one player, until staff say that they are two', async () => {
  const { tournamentId, outbox, tap, sync, view, reconnect } = await offlineTournament();
  const [here, there] = ['Zoë Walk-in', 'zoe walk-in'].map((name) => ({ id: randomUUID(), name }));
  await tap({ type: 'checkIn', playerId: here.id }, outbox, here);
  await tap({ type: 'eliminate', playerIds: [ann], by: [here.id] });
  await sync([{ type: 'checkIn', playerId: there.id }], [there]);
  await reconnect();
  const walkIns = async () =>
    (await club.host.api('GET /clubs/:clubId/players', { clubId: club.clubId })).items.filter(
      ({ name }) => /walk-in$/i.test(name) && name.length > 7,
    );
  expect([await view(), await walkIns()]).toMatchObject([{ playerCount: 4, prizePool: 4000 }, [{ id: there.id }]]);

  const { ledger } = outbox.documentOf(tournamentId);
  await tap(correctionOf(twoThings(ledger, ledger.doubles)));
  await outbox.send();
  const { prizePool, entries } = await view();
  expect([prizePool, (await walkIns()).length]).toEqual([5000, 2]);
  expect(entries.filter(({ knockouts }) => knockouts > 0)).toMatchObject([{ playerId: here.id }]);
});

test('what was queued for a guest counts for the player whom they have been merged into', async () => {
  const [guest, member] = [await club.addGuest('Mo'), await club.addMember('Mo R.')];
  const { outbox, tap, entryOf, reconnect } = await offlineTournament(REBUYS);
  await tap({ type: 'checkIn', playerId: guest });
  await tap({ type: 'rebuy', playerId: guest });
  await club.host.api('POST /clubs/:clubId/players/:playerId/merge', {
    clubId: club.clubId,
    playerId: guest,
    body: { intoId: member.playerId },
  });
  await reconnect();
  expect(outbox.queue).toEqual([]);
  expect([await entryOf(member), await entryOf({ playerId: guest })]).toMatchObject([
    { state: 'checkedIn' },
    undefined,
  ]);
});

test('levels are added, and a finish is taken back, with no connection, and the server then shows the same', async () => {
  const { tournamentId, outbox, tap, view, reconnect } = await offlineTournament();
  const { blindStructure } = await view();
  await tap({ type: 'start' });
  await tap({
    type: 'configure',
    settings: { name: 'Longer', blindStructure: [...blindStructure, blindStructure[3]] },
  });
  await tap(out(ann));
  const { lines } = await tap(out(bob));
  await tap({ type: 'undo', actionId: lines[0].id });
  const offline = outbox.documentOf(tournamentId).ledger.floor;
  await reconnect();

  const { serverNow, ...served } = await view();
  const personOf = (id) => served.entries.find(({ playerId }) => playerId === id);
  expect(served).toMatchObject({ name: 'Longer', status: 'paused', playersLeft: 2 });
  const surroundings = { ...served, name: '', payouts: [], fieldSize: 0, clock: null };
  const shown = projectTournament(surroundings, offline, personOf, Date.parse(serverNow));
  expect(shown).toMatchObject({
    ...served,
    clock: { state: 'paused', index: 0, remainingMs: expect.closeTo(served.clock.remainingMs, -2) },
  });
});

test('a log that the device cannot store is said to be unsaved, and is saved whole once there is room', async () => {
  const { tournamentId, phone, outbox, act, log } = await offlineTournament();
  phone.isOnline = true;
  phone.store.isFull = true;
  await act({ type: 'start' });
  await outbox.catchUp(tournamentId);
  expect(phone.warnings).toBe(1);
  phone.store.isFull = false;
  await act(out(ann));
  await outbox.catchUp(tournamentId);
  phone.isOnline = false;
  const reopened = await phone.open();
  await reopened.open(tournamentId);
  expect(reopened.documentOf(tournamentId).ledger.log).toEqual(await log());
});
