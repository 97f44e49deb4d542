import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { LEAGUE } from '../../http/testing/furnished-club';
import { apiFor, createClub, createTournament, listen, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

async function switchOn({ clubId, host }, options) {
  const choose = (body) => host.api('PATCH /clubs/:clubId/page', { clubId, body });
  await choose({ isOn: true, ...options });
  const { code } = await host.api('GET /clubs/:clubId/page', { clubId });
  return { code, choose, read: () => apiFor(server)('GET /pages/:code', { code }) };
}

test('the page is off until switched on, keeps its address, and shows names and money only as chosen', async () => {
  const club = await createClub(server, ['Dana Keller', 'Omar van Haas']);
  const { clubId, host, members } = club;
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  await (await createTournament(club, { leagueId })).finishInOrder(members.map(({ playerId }) => playerId));
  await createTournament(club);
  expect(await host.api('GET /clubs/:clubId/page', { clubId })).toMatchObject({ isOn: false, code: null });

  const { code, choose, read } = await switchOn(club);
  const shown = async () => {
    const { results, leagues, schedule } = await read();
    return [results[0].lines.map(Object.values), leagues[0].lines.map(({ name }) => name), schedule[0].buyIn];
  };
  expect(code).toMatch(/^friday-club-\w{6}$/);
  expect(await shown()).toEqual([
    [
      [1, 'Dana K.', 10, 0],
      [2, 'Omar H.', 6, 0],
    ],
    ['Dana K.', 'Omar H.'],
    null,
  ]);

  await choose({ names: 'full', showsMoney: true });
  await members[1].api('PUT /clubs/:clubId/my-public-name', { clubId, body: { isHidden: true } });
  expect(await shown()).toEqual([
    [
      [1, 'Dana Keller', 10, 1400],
      [2, null, 6, 600],
    ],
    ['Dana Keller', null],
    1000,
  ]);
  const table = await apiFor(server)(
    'GET /standings/:code',
    await host.api('POST /leagues/:leagueId/public-link', { leagueId }),
  );
  expect(table.items.map(({ name }) => name)).toEqual(['Dana Keller', 'Anonymous']);

  await choose({ names: 'none' });
  expect(JSON.stringify(await read())).not.toMatch(/Dana|Omar/);
  await choose({ isOn: false });
  await expect(read()).rejects.toMatchObject({ status: 404 });
  expect((await switchOn(club)).code).toBe(code);
});

test('tonight’s clock reaches the page with no name, announcement or money', async () => {
  const club = await createClub(server, ['Dana', 'Omar']);
  const night = await createTournament(club);
  const { code } = await switchOn(club, { names: 'full' });
  const hub = await listen(server, null, `page:${code}`);
  onTestFinished(hub.stop);
  await night.sync([
    ...club.members.map(({ playerId }) => ({ type: 'checkIn', playerId })),
    { type: 'announce', text: 'Dana, your taxi' },
    { type: 'start' },
  ]);
  await expect
    .poll(() => hub.ofType('pageClocks')[0]?.live)
    .toMatchObject([{ status: 'running', playersLeft: 2, prizePool: 0 }]);
  expect(JSON.stringify(hub.events)).not.toMatch(/Dana|1400/);
});

test('a visitor asks once however often it is sent, and follows the answer onto and off the waitlist', async () => {
  const club = await createClub(server, ['Dana']);
  const { host, members } = club;
  const regular = await club.addGuest('Peter Wong');
  const night = await createTournament(club, { capacity: 2 });
  const { tournamentId } = night;
  await night.register(members[0]);
  const { code, read, choose } = await switchOn(club);
  const [{ key }] = (await read()).schedule;
  const [pete, jo, troll] = [randomUUID(), randomUUID(), randomUUID()];
  const ask = (requestId, name) =>
    apiFor(server)('PUT /pages/:code/requests/:requestId', { code, requestId, body: { key, name } });
  const statusOf = async (requestId) =>
    (await apiFor(server)('GET /pages/:code/requests/:requestId', { code, requestId })).status;
  const answer = (requestId, body) =>
    host.api('PUT /tournaments/:tournamentId/seat-requests/:requestId', { tournamentId, requestId, body });

  await expect(ask(pete, 'Pete Wong')).rejects.toMatchObject({ code: 'no-requests' });
  await choose({ takesRequests: true });
  for (const request of [
    [pete, 'Pete Wong'],
    [pete, 'Pete Wong'],
    [jo, 'Jo'],
    [troll, 'x'],
  ])
    await ask(...request);
  const { items } = await host.api('GET /tournaments/:tournamentId/seat-requests', { tournamentId });
  expect(items.map(({ knownAs }) => knownAs.map(({ name }) => name))).toEqual([['Peter Wong'], [], []]);
  expect((await host.api('GET /me/notifications')).items).toMatchObject([
    { body: expect.stringMatching(/asked for a seat/) },
  ]);

  await answer(pete, { isConfirmed: true, playerId: regular });
  await Promise.all([answer(jo, { isConfirmed: true }), answer(jo, { isConfirmed: true })]);
  await answer(troll, { isConfirmed: false });
  await expect(answer(jo, { isConfirmed: false })).rejects.toMatchObject({ code: 'answered' });
  expect(await Promise.all([pete, jo, troll].map(statusOf))).toEqual(['confirmed', 'waitlisted', 'declined']);
  expect((await night.view()).entries.map(({ name }) => name)).toEqual(['Dana', 'Peter Wong', 'Jo']);
  await night.unregister(members[0]);
  expect(await statusOf(jo)).toBe('confirmed');

  const flood = await Promise.allSettled(Array.from({ length: 30 }, () => ask(randomUUID(), 'Again')));
  expect(flood.filter(({ reason }) => reason?.status === 429)).toHaveLength(3);
});

test('of a series that is called off, only the coming week is listed', async () => {
  const club = await createClub(server);
  const inDays = (days) => new Date(Date.now() + days * 86_400_000).toISOString();
  const first = await createTournament(club, { weeks: 6, startsAt: inDays(3) });
  await createTournament(club, { name: 'Still on', startsAt: inDays(60) });
  const { tournamentId } = first;
  await club.host.api('PATCH /tournaments/:tournamentId/following', { tournamentId, body: { isCancelled: true } });
  await first.act({ type: 'cancel' });
  const { schedule } = await (await switchOn(club)).read();
  expect(schedule.map(({ isCancelled }) => isCancelled)).toEqual([true, false]);
});
