import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';
import { tellResultsThatAreDue } from '../documents';

const LEAGUE = { name: 'Winter', seasonStart: '2020-01-01', seasonEnd: '2020-06-01', pointsTable: [10, 6, 3, 1] };
let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

/** Ana, Ben, Cat and Dan have finished one round in that order, and are playing the next. */
async function secondRound(settings = {}) {
  const club = await createClub(server, ['Ana', 'Ben', 'Cat', 'Dan']);
  const { clubId, host, members } = club;
  const ids = members.map(({ playerId }) => playerId);
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  await (await createTournament(club, { leagueId, startsAt: '2020-01-03T19:00:00Z' })).finishInOrder(ids);
  const night = await createTournament(club, { leagueId, ...settings });
  const { tournamentId } = night;
  await night.sync([...ids.map((playerId) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  const out = ({ playerId }, by) => night.act({ type: 'eliminate', playerIds: [playerId], by: by && [by.playerId] });
  const told = async ({ api }) =>
    (await api('GET /me/notifications')).items.filter(
      (one) => one.kind === 'results' && one.tournamentId === tournamentId,
    );
  const myNight = ({ api }) => api('GET /tournaments/:tournamentId/my-night', { tournamentId });
  return { ...club, club, night, out, told, myNight };
}

test('a player is told once, and again only if the finish leaves them another place', async () => {
  const { club, members, night, out, told } = await secondRound();
  const [ana, ben, cat, dan] = members;
  await night.act({ type: 'undo', actionId: await out(ben) });
  expect(await told(ben)).toEqual([]);

  await out(ana);
  const [first] = await told(ana);
  expect(first.body).toBe('You finished 4th of 4. League points: 1. You stay 1st in the table.');
  const late = { playerId: await club.addGuest('Late') };
  await night.act({ type: 'checkIn', ...late });
  expect(await told(ana)).toMatchObject([{ id: first.id, body: expect.stringContaining('5th of 5') }]);

  await out(late);
  await out(ben);
  const [bens] = await told(ben);
  await out(cat);
  // Dan 1 + 10, Ana 10 + 0, Ben 6 + 3, Cat 3 + 6. Ben and Cat each have one second place.
  expect(await told(ben)).toMatchObject([
    { id: bens.id, body: 'You finished 3rd of 5. League points: 3. You go down 1 to 3rd in the table.' },
  ]);
  expect(await told(dan)).toMatchObject([
    { body: 'You won, in a field of 5! Your prize is €35. League points: 10. You go up 3 to 1st in the table.' },
  ]);
  const revised = await told(ana);
  expect(revised).toMatchObject([{ body: expect.stringContaining('Your result has changed. You finished 5th of 5.') }]);
  expect(revised[0].id).not.toBe(first.id);
});

test('a correction after the finish is put right in everyone’s inbox, and sent only to those whose place it changes', async () => {
  const { members, night, out, told } = await secondRound();
  const [ana, ben, cat, dan] = members;
  const [first, second] = [await out(ana), await out(ben)];
  await out(cat);
  const [cats] = await told(cat);
  // Dan 1 + 10, Ana 10 + 1, Ben 6 + 3, Cat 3 + 6, and then Ana has 13 and Ben 7.
  expect((await told(dan))[0].body).toContain('to 1st in the table');
  const knockout = ({ playerId }) => ({ type: 'eliminate', playerIds: [playerId] });
  await night.act({
    type: 'correct',
    changes: [
      { type: 'amend', actionId: first, action: knockout(ben) },
      { type: 'amend', actionId: second, action: knockout(ana) },
    ],
  });
  expect((await told(dan))[0].body).toContain('to 2nd in the table');
  expect((await told(ana))[0].body).toContain('Your result has changed. You finished 3rd of 4.');
  expect(await told(cat)).toMatchObject([{ id: cats.id }]);
});

test('whoever may still rebuy is told only when they no longer can, and a cancelled night tells nothing', async () => {
  const { members, night, out, told } = await secondRound({ rebuy: { price: 1000, chips: 5000 } });
  const [ana, ben] = members;
  await out(ana);
  await out(ben);
  expect([await told(ana), await told(ben)]).toEqual([[], []]);
  await night.act({ type: 'rebuy', playerId: ana.playerId });
  await night.act({ type: 'closeEntries' });
  expect([await told(ana), await told(ben)]).toMatchObject([[], [{ body: expect.stringContaining('4th of 4') }]]);
  await night.act({ type: 'cancel' });
  expect(await told(ben)).toEqual([]);
});

test('when the clock closes the entries, whoever did not rebuy is told once, with no further knockout', async () => {
  const { host, members, night, out, told } = await secondRound({
    rebuy: { price: 1000, chips: 5000 },
    closingLevel: 1,
  });
  await out(members[0]);
  const { entriesCloseAtMs } = await host.api('GET /tournaments/:tournamentId', { tournamentId: night.tournamentId });
  const checkAt = (ms) => Promise.all([0, 1].map(() => tellResultsThatAreDue(server.services.db, new Date(ms))));
  await checkAt(entriesCloseAtMs - 1000);
  expect(await told(members[0])).toEqual([]);
  await checkAt(entriesCloseAtMs + 1000);
  expect(await told(members[0])).toMatchObject([{ body: expect.stringContaining('4th of 4') }]);
});

test('going out now counts the points that the others are then sure of', async () => {
  const { members, out, myNight } = await secondRound();
  const [, ben, cat, dan] = members;
  await out(dan, ben);
  // Ben would have 6 + 3, and Cat at least 3 + 6, with the same best place.
  expect((await myNight(ben)).league).toEqual({ name: 'Winter', points: 3, rank: 2, trend: 0, bestBefore: 2 });
  expect((await myNight(cat)).league).toMatchObject({ points: 3, rank: 3 });
  expect((await myNight(dan)).highlights).toMatchObject([
    { type: 'checkIn' },
    { type: 'out', playerIds: [ben.playerId], level: 1 },
  ]);
});

test('a player’s page and the records follow corrections, and the page holds no money', async () => {
  const { clubId, members, night, out } = await secondRound();
  const [ana, ben, cat, dan] = members;
  const actionId = await out(ana, cat);
  await out(cat, ben);
  await out(dan, ben);
  await night.act({
    type: 'amend',
    actionId,
    action: { type: 'eliminate', playerIds: [ana.playerId], by: [ben.playerId] },
  });

  const page = await ana.api('GET /clubs/:clubId/players/:playerId', { clubId, playerId: ben.playerId });
  expect(page).toMatchObject({
    allTime: { played: 2, held: 2, wins: 1, cashes: 2, knockouts: 3, longestCashStreak: 2 },
    seasons: [{ name: 'Winter', standing: { rank: 1, points: 16 }, ranksByRound: [2, 1] }],
    versus: { finishedHigher: { me: 1, them: 1 }, knockouts: { me: 0, them: 1 } },
    results: [
      { place: 1, points: 10 },
      { place: 2, points: 6 },
    ],
  });
  expect(JSON.stringify(page)).not.toMatch(/spent|winnings|buyIn/);

  const { records, champions } = await ana.api('GET /clubs/:clubId/records', { clubId });
  expect(champions).toMatchObject([{ name: 'Ben', points: 16, leagueName: 'Winter' }]);
  expect(records).toContainEqual({
    kind: 'wins',
    value: 1,
    holders: [ana, ben].map(({ playerId }, index) => ({ playerId, name: ['Ana', 'Ben'][index] })),
  });
  await expect(
    ana.api('GET /clubs/:clubId/players/:playerId', { clubId, playerId: randomUUID() }),
  ).rejects.toMatchObject({ status: 404 });
});

test('results come a page at a time, with statistics over all that the filter leaves', async () => {
  const { club, clubId, members } = await secondRound();
  const [ana, ben] = members;
  for (const startsAt of ['2020-02-01T19:00:00Z', '2020-03-01T19:00:00Z'])
    await (await createTournament(club, { startsAt })).finishInOrder([ben.playerId, ana.playerId]);
  const read = (query) => ana.api('GET /me/results', { query });
  const places = ({ items }) => items.map(({ place }) => place);

  const first = await read({ limit: 2 });
  const second = await read({ limit: 2, cursor: first.nextCursor });
  expect([places(first), places(second), second.nextCursor, places(await read({}))]).toEqual([
    [2, 2],
    [1],
    null,
    [2, 2, 1],
  ]);
  expect(first.stats.money).toEqual([
    { currency: 'EUR', biggestPrize: 2800, spent: 3000, netOverTime: [1800, 1400, 1000] },
  ]);
  expect(first.clubs).toMatchObject([{ id: clubId, leagues: [{ name: 'Winter' }], hasOtherNights: true }]);
  const season = await read({ limit: 2, leagueId: first.clubs[0].leagues[0].id });
  expect([places(season), season.stats.averageFinish]).toEqual([[1], 1]);
});

test('Home’s first page leaves out only later tournaments that were not entered', async () => {
  const { club, members, night } = await secondRound();
  const later = [];
  for (const days of [1, 2, 3, 4, 5])
    later.push(await createTournament(club, { startsAt: new Date(Date.now() + days * 86_400_000).toISOString() }));
  await later[4].register(members[0]);
  async function listed({ api }, limit) {
    const { items, hasMore } = await api('GET /me/tournaments', { query: { limit } });
    return [items.map(({ id }) => [night, ...later].findIndex(({ tournamentId }) => tournamentId === id)), hasMore];
  }
  expect(await listed(members[0], 1)).toEqual([[0, 1, 5], true]);
  expect(await listed(club.host, 1)).toEqual([[0, 1, 2, 3, 4], true]);
  expect(await listed(members[0])).toEqual([[0, 1, 2, 3, 4, 5], false]);
});
