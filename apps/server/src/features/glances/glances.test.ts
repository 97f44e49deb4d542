import { randomBytes, randomUUID } from 'node:crypto';
import { LIMITS } from '@poker/rules';
import { packFollowed, unpackFollowed } from '@poker/rules/glance';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { followers } from '../../db/schema/glances';
import { apiFor, createClub, createTournament, startApns, startTestServer } from '../../testing';
import { changeDocument } from '../documents/change';
import { deleteDocument } from '../documents/deletion';
import { setClubDisabled } from '../operator/clubs';

const logged = [];
let server;
let apns;

beforeAll(async () => {
  apns = await startApns();
  const env = { ...apns.env, PUSH_SETTLE_MS: '40', PUSH_RETRY_MS: '20' };
  server = await startTestServer({ env, logLevel: 'warn', logStream: { write: (line) => logged.push(line) } });
});
afterAll(async () => {
  await server.stop();
  apns.stop();
});

const eventually = (read) => expect.poll(read, { timeout: 20_000 });
const newToken = () => randomBytes(32).toString('hex');
const level = (bigBlind, minutes) => ({ smallBlind: bigBlind / 2, bigBlind, ante: 0, minutes, isBreak: false });

/** Returns once every push that is owed has gone. It looks twice, since a change takes a moment to be noticed. */
async function settled() {
  const isBusy = ({ leasedUntil, dueAt }) => leasedUntil || (dueAt && dueAt < Date.now() + 500);
  for (const waitMs of [80, 80]) {
    await new Promise((resolve) => setTimeout(resolve, waitMs));
    await eventually(async () => (await server.services.db.select().from(followers)).filter(isBusy)).toEqual([]);
  }
}

/** A phone whose app has been opened once, and now sleeps. */
async function phoneOf(person, fields = {}) {
  const expoToken = `ExponentPushToken[${randomUUID()}]`;
  const known = { platform: 'android', aheadMs: 0, wantsAlerts: true, activityToken: null, ...fields };
  const report = (more) =>
    person.api('PUT /me/glances', { body: { tournamentId: null, followed: '', ...known, ...more } });
  await person.api('PUT /me/device', { body: { service: 'expo', token: expoToken } });
  await report();
  await settled();
  const pushes = () => server.expo.pushedTo(expoToken).filter(({ data }) => data.kind === 'glance');
  return { report, expoToken, pushes, heard: () => pushes().map(({ data }) => inWords(unpackFollowed(data.followed))) };
}

const inWords = (followed) =>
  followed ? `${followed.clock.state} ${followed.clock.index} ${followed.seat ?? 'unseated'}` : 'nothing';
const cardIn = (push) => JSON.parse(push['content-state'].props);

/** Ana, Ben and Cy are checked in, and Dee stays at home. */
async function ready(fields) {
  const club = await createClub(server, ['Ana', 'Ben', 'Cy', 'Dee']);
  const [ana, ben, cy, dee] = club.members;
  const tournament = await createTournament(club, fields);
  await tournament.sync([ana, ben, cy].map(({ playerId }) => ({ type: 'checkIn', playerId })));
  const act = (action) => tournament.act(action).then(settled);
  return { ...club, ...tournament, ana, ben, cy, dee, act };
}

test('a sleeping phone hears the start, a pause and its end, a change of level, its seat and the finish, and nothing else', async () => {
  const { ana, ben, cy, dee, act, view } = await ready();
  const [phone, atHome] = [await phoneOf(ana), await phoneOf(dee)];
  await act({ type: 'start' });
  const { levelEndsAt } = await view();
  await act({ type: 'pause' });
  await act({ type: 'goToLevel', index: 2 });
  await act({ type: 'seat', playerId: ana.playerId, tableNo: 2, seatNo: 5 });
  await act({ type: 'seat', playerId: ben.playerId, tableNo: 2, seatNo: 6 });
  await act({ type: 'resume' });
  await act({ type: 'eliminate', playerIds: [cy.playerId], by: [ana.playerId] });
  await act({ type: 'eliminate', playerIds: [ben.playerId] });

  expect(phone.heard()).toEqual([
    'running 0 unseated',
    'paused 0 unseated',
    'paused 2 unseated',
    'paused 2 Table 2 · Seat 5',
    'running 2 Table 2 · Seat 5',
    'nothing',
  ]);
  const [{ data, ...start }] = phone.pushes();
  expect(start).toEqual({ to: phone.expoToken, priority: 'high', ttl: 3_600 });
  expect(data.userId).toBe(ana.id);
  expect(unpackFollowed(data.followed).clock.endsAtMs).toBe(Date.parse(levelEndsAt));
  expect(atHome.pushes()).toEqual([]);
});

test('an edit, a knockout, a rebuy and a cancellation reach it too', async () => {
  const { ana, act, edit, host, tournamentId } = await ready({ rebuy: { price: 1000, chips: 5000 } });
  await act({ type: 'start' });
  const phone = await phoneOf(ana);
  await edit({ name: 'Renamed' }).then(settled);
  await act({ type: 'eliminate', playerIds: [ana.playerId] });
  await act({ type: 'rebuy', playerId: ana.playerId });
  await host.api('POST /tournaments/:tournamentId/actions', {
    tournamentId,
    body: { id: randomUUID(), type: 'cancel' },
  });
  await settled();
  const names = phone.pushes().map(({ data }) => unpackFollowed(data.followed)?.name);
  expect(names).toEqual(['Friday Deepstack', 'Renamed', undefined, 'Renamed', undefined]);
});

test('a Live Activity is started, updated and ended, by the clock of a phone that is 90 s fast', async () => {
  const { ana, ben, cy, act, view, tournamentId } = await ready();
  const [startToken, activityToken] = [newToken(), newToken()];
  const phone = await phoneOf(ana, { platform: 'ios', aheadMs: 90_000, startToken });
  await act({ type: 'start' });
  const endsAtMs = Date.parse((await view()).levelEndsAt) + 90_000;
  const [start] = apns.pushedTo(startToken);
  expect(start).toMatchObject({ event: 'start', 'stale-date': Math.ceil(endsAtMs / 1000) });
  expect(cardIn(start)).toMatchObject({ title: 'Level 1', blinds: '50 / 100', endsAtMs, tournamentId });
  expect(start.timestamp * 1000).toBeGreaterThan(Date.now() + 60_000);

  await phone.report({ activityToken, tournamentId, followed: phone.pushes()[0].data.followed });
  await act({ type: 'pause' });
  await act({ type: 'eliminate', playerIds: [ben.playerId, cy.playerId] });
  const shown = apns.pushedTo(activityToken).map((push) => [push.event, cardIn(push).held?.reason]);
  expect(shown).toEqual([
    ['update', 'Paused'],
    ['end', undefined],
  ]);
  expect(apns.pushedTo(startToken)).toHaveLength(1);
});

test('a level that runs out moves the lock screens on, and wakes no iPhone', async () => {
  const { ana, ben, act } = await ready({ blindStructure: [level(100, 1), level(200, 20)] });
  const activityToken = newToken();
  const [android, iPhone] = [await phoneOf(ana), await phoneOf(ben, { platform: 'ios' })];
  await act({ type: 'start' });
  await iPhone.report({ activityToken, followed: iPhone.pushes()[0].data.followed });
  await act({ type: 'adjustClock', seconds: -55 });
  await eventually(() => cardIn(apns.pushedTo(activityToken).at(-1)).blinds).toBe('100 / 200');
  await settled();
  expect([android.pushes().length, iPhone.pushes().length]).toEqual([3, 2]);
});

test('an open app that has said what it shows is not woken, or given a second Live Activity', async () => {
  const { ana, act, view, tournamentId } = await ready();
  await act({ type: 'start' });
  const startToken = newToken();
  const followed = packFollowed({ ...(await view()), seat: null });
  const phone = await phoneOf(ana, { platform: 'ios', startToken, tournamentId, followed });
  expect([...phone.pushes(), ...apns.pushedTo(startToken)]).toEqual([]);
});

test('the longest structure is too long for a push, and the phone can ask for it', async () => {
  const longest = { ...level(LIMITS.chips.max, 120), ante: LIMITS.chips.max };
  const name = '🂡'.repeat(LIMITS.tournamentName.max / 2);
  const { ana, act } = await ready({ name, blindStructure: Array(LIMITS.levels.max).fill(longest) });
  const startToken = newToken();
  const phone = await phoneOf(ana, { platform: 'ios', startToken });
  await act({ type: 'start' });
  expect(phone.pushes().map(({ data }) => Object.keys(data))).toEqual([['kind', 'userId', 'sentAtMs']]);
  const { followed } = await ana.api('GET /me/glances');
  expect(unpackFollowed(followed).blindStructure).toHaveLength(LIMITS.levels.max);
  await phone.report({ followed });
  expect(apns.pushedTo(startToken)).not.toEqual([]);
});

test('a busy service is tried again, and sent what is true by then', async () => {
  const { ana, act, host, tournamentId } = await ready();
  await act({ type: 'start' });
  const activityToken = newToken();
  await phoneOf(ana, { platform: 'ios', activityToken });
  apns.errors.set(activityToken, [503, 'ServiceUnavailable']);
  await host.api('POST /tournaments/:tournamentId/actions', {
    tournamentId,
    body: { id: randomUUID(), type: 'pause' },
  });
  await eventually(() => logged.join()).toContain('ServiceUnavailable');
  apns.errors.clear();
  for (const connection of apns.connections) connection.destroy();
  await eventually(() => apns.pushedTo(activityToken).map((push) => cardIn(push).held?.reason)).toEqual([
    undefined,
    'Paused',
  ]);
});

test('last week’s Live Activity, which Apple has forgotten, gives way to a new one', async () => {
  const { ana, act } = await ready();
  await act({ type: 'start' });
  const [startToken, activityToken] = [newToken(), newToken()];
  apns.errors.set(activityToken, [410, 'ExpiredToken']);
  await phoneOf(ana, { platform: 'ios', startToken, activityToken, tournamentId: randomUUID() });
  expect(apns.pushedTo(startToken)).toMatchObject([{ event: 'start' }]);
});

test('each Live Activity in a room is sent its own seat', async () => {
  const { ana, ben, act } = await ready();
  const tokens = [newToken(), newToken()];
  for (const [at, person] of [ana, ben].entries()) {
    await phoneOf(person, { platform: 'ios', startToken: tokens[at] });
    await act({ type: 'seat', playerId: person.playerId, tableNo: 1, seatNo: at + 1 });
  }
  await act({ type: 'start' });
  const seats = tokens.map((token) => cardIn(apns.pushedTo(token)[0]).seat);
  expect(seats).toEqual(['Table 1 · Seat 1', 'Table 1 · Seat 2']);
});

test('a phone that no longer has the app is pushed to once', async () => {
  const { ana, act } = await ready();
  const phone = await phoneOf(ana);
  server.expo.errors.set(phone.expoToken, 'DeviceNotRegistered');
  await act({ type: 'start' });
  await act({ type: 'pause' });
  expect(phone.pushes()).toHaveLength(1);
});

test('a token from a development build is logged with what to do', async () => {
  const { ana, act } = await ready();
  const startToken = newToken();
  apns.errors.set(startToken, [400, 'BadDeviceToken']);
  await phoneOf(ana, { platform: 'ios', startToken });
  await act({ type: 'start' });
  expect(logged.filter((line) => line.includes('api.sandbox.push.apple.com'))).toHaveLength(1);
});

test('nothing goes to a phone that has signed out, changed hands or left the club', async () => {
  const { ana, ben, cy, dee, act, clubId } = await ready();
  const startToken = newToken();
  const [signedOut, gone] = [await phoneOf(ana), await phoneOf(cy)];
  await apiFor(server, ana.token)('POST /auth/sign-out');
  await phoneOf(ben, { platform: 'ios', startToken });
  await phoneOf(dee, { platform: 'ios', startToken });
  await cy.api('DELETE /clubs/:clubId/membership', { clubId });
  await act({ type: 'start' });
  expect([...signedOut.pushes(), ...gone.pushes(), ...apns.pushedTo(startToken)]).toEqual([]);
});

test.each([
  ['its club is deleted', ({ host, clubId }) => host.api('DELETE /clubs/:clubId', { clubId })],
  ['its club is disabled', ({ clubId }) => setClubDisabled(server.services.db, clubId, true)],
  [
    'its player is removed',
    ({ host, clubId, ana: { playerId } }) => host.api('DELETE /clubs/:clubId/players/:playerId', { clubId, playerId }),
  ],
  [
    'it is cancelled and deleted before the push is due',
    ({ host, tournamentId }) =>
      server.services.db.transaction(async (tx) => {
        await changeDocument(tx, tournamentId, (draft) => draft.insist([{ type: 'cancel' }], host.playerId));
        await deleteDocument(tx, tournamentId, { ...host, role: 'owner' });
      }),
  ],
])('a running clock leaves a sleeping phone when %s', async (_, end) => {
  const night = await ready();
  await night.act({ type: 'start' });
  const activityToken = newToken();
  const phone = await phoneOf(night.ana, { platform: 'ios', activityToken });
  await end(night);
  await eventually(() => apns.pushedTo(activityToken).map(({ event }) => event)).toEqual(['update', 'end']);
  await eventually(phone.heard).toEqual(['running 0 unseated', 'nothing']);
});

test('a pause just before a restart is sent after it', async () => {
  const { ana, act, host, tournamentId } = await ready();
  await act({ type: 'start' });
  const phone = await phoneOf(ana);
  server.config.env.PUSH_SETTLE_MS = '600000';
  await server.restart();
  await host.api('POST /tournaments/:tournamentId/actions', {
    tournamentId,
    body: { id: randomUUID(), type: 'pause' },
  });
  server.config.env.PUSH_SETTLE_MS = '40';
  await server.restart();
  await eventually(phone.heard).toEqual(['running 0 unseated', 'paused 0 unseated']);
});
