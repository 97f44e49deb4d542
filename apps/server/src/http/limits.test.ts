import { createHash, randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { endpoints, id, line, whole } from '@poker/contract';
import { CHAT_LIMITS, IMPORT_LIMITS, LIMITS, PASS_CODE_LENGTH, REQUEST_LIMITS } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { afterAll, beforeAll, describe, expect, test, vi } from 'vitest';
import { z } from 'zod';
import { createClub, createTournament, signUp, verifyEmail } from '../testing';
import { RATES } from './rate-limits';
import { placesIn } from './testing/examples';
import { LEAGUE } from './testing/furnished-club';
import { startSite } from './testing/site';
import { validatorCompiler } from './validation';

const SCRIPT = 'document.title = "Hello"';
const webDir = mkdtempSync(join(tmpdir(), 'poker-web-'));

let site;
let club;

beforeAll(async () => {
  writeFileSync(join(webDir, 'index.html'), `<script>${SCRIPT}</script><script src="/app.js"></script>`);
  site = await startSite({ webDir, publicUrl: 'https://poker.example', trustProxy: ['loopback'], logLevel: 'error' });
  club = await createClub(site.server, ['Ana']);
});
afterAll(async () => {
  await site.stop();
  rmSync(webDir, { recursive: true });
});

const times = (length, make) => Array.from({ length }, (_, index) => make(index));
const from = (address) => ({ 'x-forwarded-for': address });

describe('sizes', () => {
  const create = (extra) => site.send(club.host, 'POST /clubs', { raw: `{"name":"Club","extra":${extra}}` });
  const nested = (depth) => '['.repeat(depth) + ']'.repeat(depth);
  const { bytes, nesting, listLength } = REQUEST_LIMITS;

  test.each([
    ['bytes', `"${'x'.repeat(bytes - 26)}"`, `"${'x'.repeat(bytes - 25)}"`, /too much/],
    ['nesting', nested(nesting - 1), nested(nesting), /32 levels/],
    [
      'list length',
      JSON.stringify(Array(listLength).fill([0, 0])),
      JSON.stringify(Array(listLength + 1)),
      /10,000 items/,
    ],
  ])('a body may reach the limit on %s, and not pass it', async (_, atLimit, pastLimit, message) => {
    expect(await create(atLimit)).toMatchObject({ status: 200 });
    expect(await create(pastLimit)).toMatchObject({ status: 413, json: { message: expect.stringMatching(message) } });
  });

  test('brackets, commas and quotes in text count for nothing', async () => {
    expect(await create(JSON.stringify(['\\', '"[{,'.repeat(20_000)]))).toMatchObject({ status: 200 });
  });

  test('an address that is too long or malformed is refused like anything else', async () => {
    for (const [path, status] of [
      [`/api/health?${'x'.repeat(20_000)}`, 431],
      ['/api/displays/%zz', 400],
    ]) {
      const response = await fetch(site.server.url + path);
      expect([response.status, Object.keys(await response.json())]).toEqual([status, ['code', 'message']]);
    }
  });

  test('no address reaches a file outside the web app', async () => {
    for (const path of [
      '/..%2f..%2fetc/passwd',
      '/%2e%2e%5cindex.html',
      '/assets/%00',
      '/assets/..%2f..%2f..%2fetc/passwd',
      '//etc/passwd',
    ]) {
      const response = await fetch(site.server.url + path);
      const content = await response.text();
      expect([path, response.status < 500, content.includes(SCRIPT) || 'code' in JSON.parse(content)]).toEqual([
        path,
        true,
        true,
      ]);
    }
  });

  test('every list in a request has a limit', () => {
    const unbounded = Object.entries(endpoints).filter(([, { body, query }]) =>
      [body, query]
        .flatMap((schema) => (schema ? placesIn(z.toJSONSchema(schema, { io: 'input', unrepresentable: 'any' })) : []))
        .some(({ value }) => value?.type === 'array' && !(value.maxItems <= listLength)),
    );
    expect(unbounded.map(([route]) => route)).toEqual([]);
  });

  test.each([
    [whole({ min: 1, max: 9 }), 'x', 'must be a number'],
    [whole({ min: 1, max: 9 }), 0, 'must be at least 1'],
    [line({ min: 1, max: 9 }), '', 'is required'],
    [id, 'x', 'must be a UUID'],
  ])('validation stops at the first fault in a list (%#)', (field, fault, predicate) => {
    const looked = vi.fn((item) => item);
    const { error } = validatorCompiler({ schema: z.array(z.preprocess(looked, field)) })(Array(100).fill(fault));
    expect([error.message, looked.mock.calls.length]).toEqual([`Row 1 ${predicate}.`, 1]);
  });

  test('a body of countless empty objects is not built', async () => {
    const body = Array(50).fill(Array(9_000).fill({}));
    const { json } = await site.send(club.host, 'POST /clubs/:clubId/imports', { params: club, body });
    expect(json.message).toContain('400,000 objects');
  });

  test('a time at the edge of what is accepted can be read back', async () => {
    const edge = await createClub(site.server);
    await createTournament(edge, { startsAt: '2199-12-31T23:00:00-05:00' });
    const { items } = await edge.host.api('GET /clubs/:clubId/tournaments', { clubId: edge.clubId });
    expect(items).toMatchObject([{ startsAt: '2200-01-01T04:00:00.000Z' }]);
  });

  test('the largest import and the longest queue are stored whole', async () => {
    const big = await createClub(site.server);
    const { clubId, host } = big;
    const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
    const nights = times(IMPORT_LIMITS.nights.max, (night) => ({
      ...{ name: 'Night', source: '', startsAt: '2020-01-01T00:00:00Z', buyIn: LIMITS.money.max, currency: 'EUR' },
      results: times(6, (seat) => ({ name: `P ${night} ${seat}`, playerId: null, place: seat + 1, winnings: 0 })),
    }));
    const totals = times(IMPORT_LIMITS.totals.max, (index) => ({ name: `T ${index}`, playerId: null, points: 1 }));
    const body = { label: 'All', leagueId, nights, totals };
    expect(await host.api('POST /clubs/:clubId/imports', { clubId, body })).toEqual({
      nights: 2_000,
      updated: 0,
      totals: 5_000,
      skipped: 0,
      addedToLeague: 0,
    });
    const playerCount = async () => (await host.api('GET /clubs/:clubId/players', { clubId })).items.length;
    expect(await playerCount()).toBe(17_001);
    const [{ id: importId }] = (await host.api('GET /clubs/:clubId/imports', { clubId })).items;
    await host.api('DELETE /clubs/:clubId/imports/:importId', { clubId, importId });
    expect(await playerCount()).toBe(1);

    const guests = times(LIMITS.actionsPerSync.max, () => ({ id: randomUUID(), name: 'Guest' }));
    const checkIns = guests.map(({ id }) => ({ type: 'checkIn', playerId: id, amount: LIMITS.money.max }));
    const night = await createTournament(club);
    await night.sync(checkIns, guests);
    expect(await night.view()).toMatchObject({ playersLeft: 1_000, prizePool: 1_000 * LIMITS.money.max });
  });
});

describe('rates', () => {
  /** The statuses of this many requests, and then the reply to one more. */
  async function exhaust(count, request) {
    const statuses = new Set();
    for (let sent = 0; sent < count; sent += 20)
      for (const { status } of await Promise.all(times(20, request))) statuses.add(status);
    return { statuses: [...statuses], last: await request() };
  }

  test('signing in and up is limited by address, and by no other', async () => {
    const tryFrom = (address) => site.send(null, 'POST /auth/sign-up', { body: {}, headers: from(address) });
    const { statuses, last } = await exhaust(RATES.signingIn.perMinute, () => tryFrom('2001:db8::1'));
    expect([statuses, last.status, last.json.code]).toEqual([[400], 429, 'too-fast']);
    expect(Number(last.headers.get('retry-after'))).toBeGreaterThan(0);
    const others = await Promise.all(['2001:db8::2', '192.0.2.1'].map(tryFrom));
    expect(others.map(({ status }) => status)).toEqual([429, 400]);
    expect(await site.send(club.host, 'GET /me', { headers: from('2001:db8::1') })).toMatchObject({ status: 200 });
  });

  test('one person at a venue cannot use up another’s allowance, or their own for running the night', async () => {
    const [busy, headers] = [await signUp(site.server), from('192.0.2.2')];
    const read = (person) => site.send(person, 'POST /files/results', { headers });
    const { statuses, last } = await exhaust(RATES.costly.perMinute, () => read(busy));
    expect([statuses, last.status]).toEqual([[400], 429]);
    expect(await read(club.members[0])).toMatchObject({ status: 400 });
    expect(await site.send(busy, 'GET /clubs', { headers })).toMatchObject({ status: 200 });
    expect(await site.send(busy, 'POST /files/results')).toMatchObject({ status: 429 });
  });

  test('guesses at a pass are limited, by whichever route they are made', async () => {
    const { clubId, host } = await createClub(site.server);
    const request = {
      params: { clubId },
      body: { passCode: 'A'.repeat(PASS_CODE_LENGTH) },
      headers: from('192.0.2.3'),
    };
    const scan = () => site.send(host, 'POST /clubs/:clubId/scans', request);
    const { statuses, last } = await exhaust(RATES.passes.perMinute, scan);
    expect([statuses, last.status]).toEqual([[404], 429]);
    expect(await site.send(host, 'POST /clubs/:clubId/players', request)).toMatchObject({ status: 429 });
  });

  test('chat is limited by author', async () => {
    const params = { tournamentId: (await createTournament(club)).tournamentId };
    const say = (person) =>
      site.send(person, 'POST /tournaments/:tournamentId/messages', { params, body: { body: 'Hi' } });
    const { statuses, last } = await exhaust(CHAT_LIMITS.messagesPerMinute, () => say(club.members[0]));
    expect([statuses, last.status, (await say(club.host)).status]).toEqual([[200], 429, 200]);
  });

  test('invitations cannot use up the reset emails of an address', async () => {
    const { email } = club.members[0];
    await verifyEmail(club.host, site.mail);
    const invite = () => site.send(club.host, 'POST /clubs/:clubId/invitations', { params: club, body: { email } });
    expect((await Promise.all(times(6, invite))).map(({ status }) => status).sort()).toEqual([
      204, 204, 204, 204, 204, 429,
    ]);
    expect(await site.send(null, 'POST /auth/forgot-password', { body: { email } })).toMatchObject({ status: 204 });
  });
});

describe('passwords and sessions', () => {
  test('a server that others can reach refuses the most common passwords', async () => {
    const body = {
      email: 'new@example.com',
      displayName: 'New',
      code: 'any',
      current: club.host.password,
      password: 'Password123',
    };
    for (const route of ['POST /auth/sign-up', 'POST /auth/reset-password', 'PUT /me/password'])
      expect(await site.send(club.host, route, { body })).toMatchObject({ status: 400, json: { field: 'password' } });
  });

  test('a password that is replaced while it is being checked opens no session', async () => {
    const person = await signUp(site.server);
    const { db } = site.server.services;
    // The trigger stands for a reset that lands just after the check, when the count of guesses is cleared.
    await db.execute(
      sql.raw(`create function replace_it() returns trigger language plpgsql as $$ begin
      update users set password_hash = 'replaced' where id = '${person.id}'; return null; end $$`),
    );
    await db.execute(
      sql`create trigger replace_it after delete on throttles for each row execute function replace_it()`,
    );
    const reply = await site.send(null, 'POST /auth/sign-in', {
      body: { email: person.email, password: person.password },
    });
    await db.execute(sql`drop function replace_it cascade`);
    expect(reply).toMatchObject({ status: 401 });
  });

  test('an old session cannot change how its account signs in', async () => {
    const person = await signUp(site.server);
    await site.server.services.db.execute(
      sql`update sessions set created_at = now() - interval '61 minutes' where user_id = ${person.id}`,
    );
    const request = { params: { provider: 'google' }, body: { code: randomUUID(), verifier: randomUUID() } };
    for (const route of ['POST /me/identities', 'DELETE /me/identities/:provider'])
      expect(await site.send(person, route, request)).toMatchObject({ status: 403, json: { code: 'sign-in-again' } });
  });

  test('signing out elsewhere ends every session but this one', async () => {
    const person = await signUp(site.server);
    const { json: laptop } = await site.send(null, 'POST /auth/sign-in', { body: person });
    expect((await person.api('GET /me/other-sessions')).items).toHaveLength(1);
    await person.api('DELETE /me/other-sessions');
    expect(await site.send(laptop, 'GET /me')).toMatchObject({ status: 401 });
    expect(await person.api('GET /me/other-sessions')).toEqual({ items: [] });
    expect(await site.send(club.host, 'GET /me')).toMatchObject({ status: 200 });
  });
});

describe('headers', () => {
  const headersAt = async (path) => Object.fromEntries((await fetch(site.server.url + path)).headers);

  test('pages may run only their own scripts, and nothing may be framed, sniffed or referred to', async () => {
    const [page, data] = [await headersAt('/clubs'), await headersAt('/api/me')];
    const hash = createHash('sha256').update(SCRIPT).digest('base64');
    expect(page['content-security-policy']).toContain(`script-src 'self' 'wasm-unsafe-eval' 'sha256-${hash}';`);
    expect(data).toMatchObject({
      'cache-control': 'no-store',
      'content-security-policy': expect.stringContaining("default-src 'none'"),
    });
    for (const headers of [page, data])
      expect(headers).toMatchObject({
        'content-security-policy': expect.stringContaining("frame-ancestors 'none'"),
        'referrer-policy': 'no-referrer',
        'strict-transport-security': 'max-age=31536000',
        'x-content-type-options': 'nosniff',
      });
  });
});
