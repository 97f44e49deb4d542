import { randomUUID } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { newPassCode } from '../../auth/codes';
import { users } from '../../db/schema/accounts';
import { players } from '../../db/schema/clubs';
import { deliveries, devices } from '../../db/schema/notifications';
import { createClub, createTournament, signUp, startStandIn, startTestServer, webSubscription } from '../../testing';
import { webSender } from './push/web';

const RETRY_MS = 40;
const web = { calls: [], statuses: new Map() };
const logged = [];
let server;
let expo;
let standIn;

beforeAll(async () => {
  standIn = await startStandIn(({ pathname }, _, { headers }) => {
    web.calls.push({ pathname, headers, atMs: Date.now() });
    const status = web.statuses.get(pathname);
    if (status === 'hang') return new Promise(() => {});
    return { status, headers: status === 429 ? { 'retry-after': '600' } : {}, json: { reason: 'BadJwtToken' } };
  });
  server = await startTestServer({
    env: { PUSH_RETRY_MS: String(RETRY_MS), SERVICE_TIMEOUT_MS: '3000', WEB_PUSH_ORIGIN: standIn.url },
    logLevel: 'warn',
    logStream: { write: (line) => logged.push(JSON.parse(line)) },
  });
  expo = server.expo;
});
afterAll(() => Promise.all([server.stop(), standIn.stop()]));

const eventually = (read) => expect.poll(read, { timeout: 30_000 });
const count = (table, where) => server.services.db.$count(table, where);
const untilSent = () =>
  eventually(
    async () => (await count(sql`notifications`, sql`is_new`)) + (await count(deliveries, sql`receipt_id is null`)),
  ).toBe(0);
const pushedTo = (token) => expo.pushedTo(token);
const newToken = () => `ExponentPushToken[${randomUUID()}]`;

async function clubWithPhone() {
  const club = await createClub(server, ['Ana']);
  const [ana] = club.members;
  const token = newToken();
  await ana.api('PUT /me/device', { body: { service: 'expo', token } });
  return { club, ana, token };
}

const subscribe = (person, address) => person.api('PUT /me/device', { body: webSubscription(address) });

async function clubWithBrowser(status) {
  const club = await createClub(server, ['Ana']);
  const path = `/web/${randomUUID()}`;
  web.statuses.set(path, status);
  await subscribe(club.members[0], standIn.url + path);
  return { club, path, calls: () => web.calls.filter(({ pathname }) => pathname === path) };
}

test.each([null, 'newTournaments', 'registration', 'seating', 'chat'])(
  'each kind is pushed once, except %s when switched off',
  async (off) => {
    const { club, ana, token } = await clubWithPhone();
    if (off) await ana.api('PATCH /me/notification-prefs', { body: { [off]: false } });
    const night = await createTournament(club, { weeks: 3 });
    await night.register(ana);
    await night.edit({ startsAt: '2030-01-04T19:00:00Z' });
    await night.act({ type: 'checkIn', playerId: ana.playerId, seat: { tableNo: 2, seatNo: 5 } });
    for (const [index, { api }] of [ana, club.host, club.host, club.host].entries()) {
      await api('POST /tournaments/:tournamentId/messages', {
        tournamentId: night.tournamentId,
        body: { body: `Message ${index}` },
      });
    }
    await untilSent();
    expect(
      pushedTo(token)
        .map(({ data }) => data.kind)
        .sort(),
    ).toEqual(['chat', 'newTournaments', 'registration', 'seating'].filter((kind) => kind !== off));
    expect((await ana.api('GET /me/notifications')).items[0].body).toBe('3 new messages. Host: Message 3');
  },
);

test('news, rules and events each obey their own switch', async () => {
  const { club, ana, token } = await clubWithPhone();
  const { host, clubId } = club;
  await ana.api('PATCH /me/notification-prefs', { body: { news: false } });
  const at = '2099-01-09T18:00:00.000Z';
  const event = { title: 'Quiz', kind: 'meetup', place: '', startsAt: at, endsAt: at };
  await host.api('PUT /clubs/:clubId/news/:postId', { clubId, postId: randomUUID(), body: { body: 'New chips' } });
  await host.api('PUT /clubs/:clubId/rules', { clubId, body: { body: 'No phones' } });
  await untilSent();
  await ana.api('PATCH /me/notification-prefs', { body: { rules: false } });
  await host.api('PUT /clubs/:clubId/events/:eventId', { clubId, eventId: randomUUID(), body: event });
  await untilSent();
  expect(pushedTo(token).map(({ data }) => data.kind)).toEqual(['rules', 'calendar']);
});

test('a cancellation is pushed, and nothing is after signing out', async () => {
  const { club, ana, token } = await clubWithPhone();
  const night = await createTournament(club);
  await night.register(ana);
  await night.act({ type: 'cancel' });
  await untilSent();
  expect(pushedTo(token)).toContainEqual(
    expect.objectContaining({ title: 'Friday Deepstack', body: 'This tournament is cancelled.' }),
  );
  await ana.api('POST /auth/sign-out');
  await createTournament(club);
  await untilSent();
  expect(pushedTo(token)).toHaveLength(2);
});

test('250 phones are pushed to in batches of 100', async () => {
  const { db, sessions } = server.services;
  const club = await createClub(server);
  const crowd = Array.from({ length: 250 }, () => ({
    id: randomUUID(),
    displayName: 'Crowd',
    passCode: newPassCode(),
  }));
  await db.insert(users).values(crowd);
  await db
    .insert(players)
    .values(crowd.map(({ id }) => ({ clubId: club.clubId, userId: id, name: 'Crowd', status: 'active' })));
  for (const { id } of crowd) await sessions.begin(db, id);
  await db.execute(
    sql`insert into devices select s.id, 'expo', 'ExponentPushToken[' || s.id || ']' from sessions s join users u on u.id = user_id where display_name = 'Crowd'`,
  );
  expo.batches.length = 0;
  await createTournament(club);
  await untilSent();
  expect(expo.batches.map(({ length }) => length).sort()).toEqual([100, 100, 50]);
});

test('a token that Expo calls dead, at once or in its receipt, is forgotten', async () => {
  const [atOnce, later] = [await clubWithPhone(), await clubWithPhone()];
  expo.errors.set(atOnce.token, 'DeviceNotRegistered');
  expo.receiptErrors.set(later.token, 'DeviceNotRegistered');
  for (const { club } of [atOnce, later]) await createTournament(club);
  await untilSent();
  const isKnown = ({ token }) => count(devices, sql`token = ${token}`);
  await eventually(() => isKnown(atOnce)).toBe(0);
  expect(await isKnown(later)).toBe(1);
  await server.services.db.update(deliveries).set({ dueAt: new Date(0) });
  // Any notification wakes the sender.
  await createTournament(atOnce.club);
  await eventually(() => isKnown(later)).toBe(0);
});

test('a failing send is retried three times, waiting longer each time', async () => {
  const { club, calls } = await clubWithBrowser(503);
  await createTournament(club);
  await untilSent();
  const waits = calls()
    .slice(1)
    .map(({ atMs }, index) => atMs - calls()[index].atMs);
  expect(waits.map((wait, index) => wait >= RETRY_MS * 4 ** index)).toEqual([true, true, true]);
  expect(calls()[0].headers).toMatchObject({
    ttl: '86400',
    'content-encoding': 'aes128gcm',
    authorization: expect.stringMatching(/^vapid t=/),
  });
});

test('a pending send survives a restart, and a subscription that is gone is forgotten', async () => {
  const { club, path } = await clubWithBrowser(429);
  await createTournament(club);
  await eventually(() => count(deliveries, sql`attempts = 1 and due_at > now() + interval '5 minutes'`)).toBe(1);
  web.statuses.set(path, 410);
  await server.services.db.update(deliveries).set({ dueAt: new Date(0) });
  await server.restart();
  await eventually(() => count(devices, sql`token = ${standIn.url + path}`)).toBe(0);
});

test('phones with builds from two Expo projects each get their push', async () => {
  const { club, token } = await clubWithPhone();
  const [otherBuild, uninstalled] = [newToken(), newToken()];
  for (const other of [otherBuild, uninstalled])
    await (await club.addMember('Ben')).api('PUT /me/device', { body: { service: 'expo', token: other } });
  expo.projects.set(otherBuild, '@someone/fork');
  expo.errors.set(uninstalled, 'DeviceNotRegistered');
  await createTournament(club);
  await untilSent();
  const tokens = [token, otherBuild, uninstalled];
  expect(tokens.map((one) => pushedTo(one).length)).toEqual([1, 1, 1]);
  await eventually(() => Promise.all(tokens.map((one) => count(devices, sql`token = ${one}`)))).toEqual([1, 1, 0]);
});

test('missing credentials are logged with what to do, from a ticket, a receipt or a refusal', async () => {
  const [atOnce, later] = [await clubWithPhone(), await clubWithPhone()];
  expo.errors.set(atOnce.token, 'InvalidCredentials');
  expo.receiptErrors.set(later.token, 'MismatchSenderId');
  for (const { club } of [atOnce, later]) await createTournament(club);
  await untilSent();
  await server.services.db.update(deliveries).set({ dueAt: new Date(0) });
  await createTournament(atOnce.club);
  await eventually(() => count(deliveries)).toBe(0);
  expo.accessToken = 'enforced';
  onTestFinished(() => void delete expo.accessToken);
  await createTournament(later.club);
  await untilSent();
  for (const code of ['InvalidCredentials', 'MismatchSenderId', 'UNAUTHORIZED'])
    expect(logged).toContainEqual(expect.objectContaining({ code, advice: expect.any(String) }));
  expect(JSON.stringify(logged)).not.toContain('PushToken');
});

test.each([400, 403])('a Web Push %i is logged without the subscription’s address, and not retried', async (status) => {
  const { club, path, calls } = await clubWithBrowser(status);
  await createTournament(club);
  await untilSent();
  expect(calls()).toHaveLength(1);
  expect(logged).toContainEqual(expect.objectContaining({ status, reason: expect.stringContaining('BadJwtToken') }));
  expect(JSON.stringify(logged)).not.toContain(path);
});

test('a push service that hangs is sent the push once, and that is logged', async () => {
  const { club, calls } = await clubWithBrowser('hang');
  const token = newToken();
  await (await club.addMember('Ben')).api('PUT /me/device', { body: { service: 'expo', token } });
  await untilSent();
  logged.length = 0;
  expo.isHanging = true;
  onTestFinished(() => void delete expo.isHanging);
  await createTournament(club);
  await untilSent();
  expect([calls().length, pushedTo(token).length]).toEqual([1, 1]);
  expect(logged.filter(({ err }) => err?.type === 'Unanswered')).toHaveLength(2);
});

test('a Web Push address must belong to a push service', async () => {
  const person = await signUp(server);
  const pushHosts = [
    'fcm.googleapis.com',
    'jmt17.google.com',
    'updates.push.services.mozilla.com',
    'web.push.apple.com',
    'wns2-par02p.notify.windows.com',
  ];
  const { mayCall } = await webSender(server.services);
  expect(pushHosts.filter((host) => !mayCall(`https://${host}/x`))).toEqual([]);
  const others = [
    'https://www.google.com/x',
    'https://fcm.googleapis.com.invalid/x',
    'https://fcm.googleapis.com@push.invalid/x',
  ];
  expect(others.filter(mayCall)).toEqual([]);
  for (const address of [`${server.url}/api/health`, 'not an address'])
    await expect(subscribe(person, address)).rejects.toMatchObject({ status: 400, field: 'token' });
});
