import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { connect, createServer } from 'node:net';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { apiFor, createClub, createTournament, signUp, startTestServer } from '../testing';
import { RATES } from './rate-limits';

let server;

// Which leaves 1 club, 25 players, 10 tournaments and 250 kB a day.
beforeAll(async () => {
  server = await startTestServer({ quotaMultiplier: 0.001 });
});
afterAll(() => server.stop());

const overQuota = (words) => ({ status: 413, code: 'over-quota', message: expect.stringContaining(words) });
const guests = (length) => Array.from({ length }, (_, index) => ({ id: randomUUID(), name: `Guest ${index}` }));

test('a quota holds by whichever route the rows come, stores none of a refused request, and binds nobody else', async () => {
  const club = await createClub(server);
  const { clubId, host } = club;
  const tournament = await createTournament(club);
  const nights = [
    {
      ...{ name: 'Night', source: '', startsAt: '2020-01-01T00:00:00Z', buyIn: 0, currency: 'EUR' },
      results: guests(25).map(({ name }, index) => ({ name, playerId: null, place: index + 1, winnings: 0 })),
    },
  ];
  const body = { label: 'All', leagueId: null, nights, totals: [] };
  await expect(host.api('POST /clubs/:clubId/imports', { clubId, body })).rejects.toMatchObject(
    overQuota('25 players'),
  );
  await expect(tournament.sync([], guests(25))).rejects.toMatchObject(overQuota('25 players'));
  await tournament.sync([], guests(24));
  await expect(club.addGuest('One more')).rejects.toMatchObject(overQuota('25 players'));
  expect((await host.api('GET /clubs/:clubId/players', { clubId })).items).toHaveLength(25);

  await expect(createTournament(club, { weeks: 10 })).rejects.toMatchObject(overQuota('10 tournaments'));
  await expect(host.api('POST /clubs', { body: { name: 'Second' } })).rejects.toMatchObject(overQuota('clubs'));
  await tournament.act({ type: 'checkIn', playerId: host.playerId });
  await (await createClub(server)).addGuest('Elsewhere');
});

test('an account’s clubs share its quotas', async () => {
  const roomier = await startTestServer({ quotaMultiplier: 0.04 });
  onTestFinished(() => roomier.stop());
  const first = await createClub(roomier);
  const { id: clubId } = await first.host.api('POST /clubs', { body: { name: 'Second' } });
  await (await createTournament(first)).sync([], guests(600));
  const second = await createTournament({ ...first, clubId });
  await expect(second.sync([], guests(600))).rejects.toMatchObject(overQuota('1,000 players'));
});

test('an account may send only so much in a day, from all its sessions together, and can still read', async () => {
  const person = await signUp(server);
  const laptop = apiFor(server, (await apiFor(server)('POST /auth/sign-in', { body: person })).token);
  const body = { displayName: 'Someone', padding: 'x'.repeat(150_000) };
  await person.api('PATCH /me', { body });
  await expect(laptop('PATCH /me', { body })).rejects.toMatchObject({ status: 429, code: 'daily-allowance' });
  expect(await laptop('GET /me')).toMatchObject({ id: person.id });
});

test('rate limits hold behind a proxy on this computer that adds no headers', async () => {
  const proxy = createServer((from) => {
    const to = connect(server.config.port, '127.0.0.1');
    for (const socket of [from, to]) socket.on('error', () => socket.destroy());
    from.pipe(to).pipe(from);
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void proxy.close());
  const stranger = apiFor({ url: `http://127.0.0.1:${proxy.address().port}` });
  const attempt = () => stranger('POST /auth/sign-in', { body: {} }).catch(({ status }) => status);
  const statuses = new Set();
  for (let sent = 0; sent <= RATES.signingIn.perMinute; sent += 20)
    for (const status of await Promise.all(Array.from({ length: 20 }, attempt))) statuses.add(status);
  expect([...statuses]).toEqual([400, 429]);
});
