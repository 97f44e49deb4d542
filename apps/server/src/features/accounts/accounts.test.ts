import { randomUUID } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { decodeJwt, generateKeyPair } from 'jose';
import { afterAll, beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { sha256 } from '../../auth/codes';
import { rowsOf } from '../../db/database';
import {
  apiFor,
  createClub,
  createTournament,
  listen,
  signUp,
  startMailServer,
  startProviders,
  startTestServer,
} from '../../testing';

let server;
let providers;
let mail;
let anyone;

beforeAll(async () => {
  [providers, mail] = [await startProviders(), await startMailServer()];
  server = await startTestServer({ env: { ...providers.env, ...mail.env } });
  anyone = apiFor(server);
});
afterAll(() => Promise.all([server.stop(), providers.stop(), mail.stop()]));

const meAfter = async (session) => apiFor(server, (await session).token)('GET /me');

const codeMailedTo = async (email, subject) => new URL(await mail.untilLink(email, subject)).searchParams.get('code');

describe('providers', () => {
  const flow = (...steps) => providers.flow(server, ...steps);

  test.each(['google', 'microsoft'])(
    '%s refuses a wrong audience, issuer, nonce or signature, and an expired token',
    async (provider) => {
      const { privateKey: key } = await generateKeyPair('RS256');
      const otherTenant = { iss: `https://login.microsoftonline.com/${randomUUID()}/v2.0` };
      for (const fault of [{ aud: 'other' }, otherTenant, { nonce: 'other' }, { exp: 1_000_000 }, { key }]) {
        expect(await flow(provider, fault)).toEqual({
          error: 'server_error',
          state: 'abc',
          verifier: expect.any(String),
        });
      }
      expect(await flow(provider, {})).toHaveProperty('code');
    },
  );

  test('a code works once and only with its verifier, and a foreign return address gets none', async () => {
    const body = await flow('google', {});
    await anyone('POST /auth/identity', { body });
    await expect(anyone('POST /auth/identity', { body })).rejects.toMatchObject({ status: 401 });
    await expect(
      anyone('POST /auth/identity', { body: { ...(await flow('google', {})), verifier: randomUUID() } }),
    ).rejects.toMatchObject({ status: 401 });
    expect(await flow('google', {}, `${server.url}.example/auth/done`)).toBeNull();
  });

  test('somebody else’s email does not get their account, and a linked identity does', async () => {
    const owner = await signUp(server);
    const stranger = await meAfter(
      anyone('POST /auth/identity', { body: await flow('microsoft', { email: owner.email }) }),
    );
    expect([stranger.id === owner.id, stranger.email, stranger.needsName]).toEqual([false, null, true]);
    await owner.api('POST /me/identities', { body: await flow('microsoft', { sub: 'owner' }) });
    expect((await meAfter(anyone('POST /auth/identity', { body: await flow('microsoft', { sub: 'owner' }) }))).id).toBe(
      owner.id,
    );
  });

  test('Apple’s token must be signed for us, fresh, and used once with its nonce', async () => {
    async function signIn(claims, nonce = randomUUID()) {
      const valid = {
        iss: 'https://appleid.apple.com',
        aud: 'org.example.app',
        sub: 'apple-user',
        nonce: sha256(nonce, 'hex'),
      };
      return anyone('POST /auth/identity', {
        body: { nonce, name: 'Maya', appleToken: await providers.sign({ ...valid, ...claims }, claims.key) },
      });
    }
    const { privateKey: key } = await generateKeyPair('RS256');
    for (const fault of [{ aud: 'other' }, { iss: 'other' }, { nonce: 'other' }, { exp: 1_000_000 }, { key }]) {
      await expect(signIn(fault)).rejects.toMatchObject({ status: 401 });
    }
    const nonce = randomUUID();
    expect(await meAfter(signIn({}, nonce))).toMatchObject({ displayName: 'Maya' });
    await expect(signIn({}, nonce)).rejects.toMatchObject({ status: 429 });
  });
});

describe('passwords', () => {
  test('guessing locks one account and no other, until a reset, which ends its sessions', async () => {
    const [person, neighbour] = [await signUp(server), await signUp(server)];
    const { email } = person;
    for (let guess = 0; guess < 10; guess++)
      await expect(anyone('POST /auth/sign-in', { body: { email, password: 'wrong' } })).rejects.toMatchObject({
        status: 401,
      });
    await expect(anyone('POST /auth/sign-in', { body: person })).rejects.toMatchObject({ status: 429 });
    expect(await anyone('POST /auth/sign-in', { body: neighbour })).toHaveProperty('token');

    await anyone('POST /auth/forgot-password', { body: { email } });
    const body = { email, code: await codeMailedTo(email, /Reset/), password: 'another password' };
    await anyone('POST /auth/reset-password', { body });
    await expect(anyone('POST /auth/reset-password', { body })).rejects.toMatchObject({ code: 'link-expired' });
    await expect(person.api('GET /me')).rejects.toMatchObject({ status: 401 });
    expect(await anyone('POST /auth/sign-in', { body })).toHaveProperty('token');
  });

  test('a change can be repeated, and ends the other sessions and their sockets', async () => {
    const person = await signUp(server);
    const other = await listen(server, await anyone('POST /auth/sign-in', { body: person }));
    onTestFinished(other.stop);
    const change = (current) => person.api('PUT /me/password', { body: { current, password: 'another password' } });
    await expect(change('wrong')).rejects.toMatchObject({ field: 'current' });
    expect(other.isConnected).toBe(true);
    await change(person.password);
    await change(person.password);
    await expect.poll(() => other.isConnected, { timeout: 20_000 }).toBe(false);
    expect((await person.api('GET /me')).id).toBe(person.id);
  });

  test('a device that has signed in before gets in despite a stranger’s guesses, and has few guesses itself', async () => {
    const host = await signUp(server);
    const signIn = (password, knownAccountIds) =>
      anyone('POST /auth/sign-in', { body: { email: host.email, password, knownAccountIds } }).then(
        () => 200,
        ({ status }) => status,
      );
    for (let guess = 0; guess < 10; guess++) await signIn('wrong', [randomUUID()]);
    expect([await signIn(host.password, [host.id]), await signIn(host.password)]).toEqual([200, 429]);
    for (let guess = 0; guess < 10; guess++) await signIn('wrong', [host.id]);
    expect(await signIn(host.password, [host.id])).toBe(429);
  });

  test('a session can be ended by its id alone, more than once', async () => {
    const { token, api } = await signUp(server);
    for (const _ of [1, 2]) await anyone('POST /auth/end-session', { body: { sessionId: decodeJwt(token).jti } });
    await expect(api('GET /me')).rejects.toMatchObject({ status: 401 });
  });
});

test('deletion leaves no trace in any table, keeps the standings, frees the seat and hands the club on', async () => {
  const club = await createClub(server, ['Ana']);
  const {
    clubId,
    host,
    members: [ana],
  } = club;
  const [ben, cat] = [await club.addMember('Ben'), await club.addMember('Cat')];
  await host.api('PATCH /me', { body: { displayName: 'Zebedee' } });
  await host.api('PUT /clubs/:clubId/players/:playerId/role', {
    clubId,
    playerId: ben.playerId,
    body: { role: 'staff' },
  });
  const league = { name: 'Winter', seasonStart: '2027-01-01', seasonEnd: '2027-06-01', pointsTable: [10, 6] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  await (await createTournament(club, { leagueId })).finishInOrder([host.playerId, ana.playerId]);
  const next = await createTournament(club, { capacity: 2 });
  for (const person of [host, ana, cat]) await next.register(person);
  await host.api('POST /tournaments/:tournamentId/messages', {
    tournamentId: next.tournamentId,
    body: { body: 'my secret tell' },
  });

  async function traces() {
    const { db } = server.services;
    const tables = await rowsOf(db, sql`select tablename from pg_tables where schemaname = 'public'`);
    const everything = JSON.stringify(
      await Promise.all(
        tables.map(({ tablename }) => rowsOf(db, sql`select t::text from ${sql.identifier(tablename)} t`)),
      ),
    );
    return [host.email, 'Zebedee', host.passCode, 'secret tell', host.id].filter((trace) => everything.includes(trace));
  }
  expect(JSON.stringify(await host.api('GET /me/data'))).toContain('my secret tell');
  expect(await traces()).toHaveLength(5);
  await host.api('DELETE /me');

  expect(await traces()).toEqual([]);
  await expect(host.api('GET /me')).rejects.toMatchObject({ status: 401 });
  expect((await ana.api('GET /leagues/:leagueId/standings', { leagueId })).items).toMatchObject([
    { name: 'Deleted player', points: 10 },
    { name: 'Ana', points: 6 },
  ]);
  expect([(await next.register(cat)).state, (await ben.api('GET /clubs/:clubId', { clubId })).role]).toEqual([
    'registered',
    'owner',
  ]);
  expect((await ben.api('GET /me/notifications')).items).toContainEqual(
    expect.objectContaining({
      clubId,
      tournamentId: null,
      title: 'Friday Club',
      body: expect.stringContaining('You now own'),
    }),
  );
});

test('what deletion will do to each owned club is said beforehand, and comes true', async () => {
  const { host, clubId: inherited, members } = await createClub(server, ['Ana']);
  const [ana] = members;
  const create = async (name) => (await host.api('POST /clubs', { body: { name } })).id;
  const add = async (clubId, body) => (await host.api('POST /clubs/:clubId/players', { clubId, body })).id;
  const [alone, deserted, shared] = [await create('Alone'), await create('Deserted'), await create('Shared')];
  await add(alone, { name: 'A guest' });
  await createTournament({ host, clubId: alone });
  await add(deserted, { passCode: ana.passCode });
  await ana.api('DELETE /clubs/:clubId/membership', { clubId: deserted });
  const playerId = await add(shared, { passCode: ana.passCode });
  await host.api('PUT /clubs/:clubId/players/:playerId/role', { clubId: shared, playerId, body: { role: 'owner' } });

  expect((await host.api('GET /me/clubs-at-stake')).items).toMatchObject([
    { name: 'Alone', fate: 'erased', tournamentCount: 1, guestCount: 1 },
    { name: 'Deserted', fate: 'closed', guestCount: 0 },
    { name: 'Friday Club', fate: 'passesOn', heirName: 'Ana' },
  ]);
  await host.api('DELETE /me');
  const isKept = (id) => server.services.db.$count(sql`clubs`, sql`id = ${id}`);
  expect(await Promise.all([alone, deserted].map(isKept))).toEqual([0, 1]);
  expect((await ana.api('GET /clubs')).items).toMatchObject([inherited, shared].map((id) => ({ id, role: 'owner' })));
  expect((await ana.api('GET /me/notifications')).items).toMatchObject([{ clubId: inherited }]);
});

test('a name needs one character that can be seen', async () => {
  const { api } = await signUp(server);
  const rename = (displayName) => api('PATCH /me', { body: { displayName } });
  for (const blank of ['\u200b', '\u3164', '\u200b \u2060'])
    await expect(rename(blank)).rejects.toMatchObject({ status: 400, message: 'Display name is required.' });
  for (const displayName of ['X', '♠️', '李']) expect(await rename(displayName)).toMatchObject({ displayName });
});
