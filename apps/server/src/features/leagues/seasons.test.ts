import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';

const FIELDS = { name: 'Winter', seasonStart: '2026-01-01', seasonEnd: '2099-06-01', pointsTable: [10, 6, 3] };
const FINAL = { name: 'Final', startsAt: '2099-06-02T19:00:00Z' };
let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

/** Ana and Ben are members, and Cat and Dov guests. */
async function league(rules) {
  const club = await createClub(server, ['Ana', 'Ben'], { timeZone: 'America/Chicago' });
  const [ana, ben] = club.members;
  const ids = { A: ana.playerId, B: ben.playerId, C: await club.addGuest('Cat'), D: await club.addGuest('Dov') };
  const { clubId, host } = club;
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: { ...FIELDS, ...rules } });
  const ask = (route, input, person = host) => person.api(route, { clubId, leagueId, ...input });
  const read = (query) => ask('GET /leagues/:leagueId/standings', { query });
  async function play(startsAt, order, fields) {
    const night = await createTournament(club, { leagueId, startsAt, ...fields });
    return { ...night, actionId: await night.finishInOrder([...order].map((letter) => ids[letter])) };
  }
  const table = async (query) =>
    (await read(query)).items.map(({ name, points, trend }) => `${name} ${points} ${trend}`);
  return { club, ana, ben, ids, leagueId, ask, read, play, table };
}

test('weeks are the club’s, an adjustment stays in its own, and a venue has its table', async () => {
  const { ask, read, play, table, ids, ben } = await league();
  const venueId = randomUUID();
  await ask('PUT /clubs/:clubId/venues/:venueId', { venueId, body: { name: 'The Crown' } });
  await play('2026-03-03T01:00:00Z', 'AB');
  // Still Sunday in Chicago.
  const sunday = await play('2026-03-09T01:00:00Z', 'ACB');
  await play('2026-03-10T01:00:00Z', 'CA', { venueId });
  expect((await read()).rounds.map(({ number }) => number)).toEqual([1, 1, 2]);
  await ask('POST /leagues/:leagueId/adjustments', { body: { playerId: ids.B, points: 20, reason: 'Dealt' } });
  expect(await table()).toEqual(['Ben 29 1', 'Ana 26 -1', 'Cat 16 0']);
  await play('2026-03-17T01:00:00Z', 'AC');
  expect((await ask('GET /leagues/:leagueId/standings', {}, ben)).me.ranksByRound).toEqual([2, 1, 2]);
  await sunday.edit({ venueId });
  expect(await table({ venueId })).toEqual(['Ana 16 0', 'Cat 16 1', 'Ben 3 0']);
});

test('rebuys and who knocked out the last winner come from the log, and an edit that omits an option keeps it', async () => {
  const { club, ask, play, table, ids, leagueId } = await league({ formula: 'table - rebuys', lastWinnerPoints: 5 });
  await play('2026-03-03T01:00:00Z', 'AB');
  const night = await createTournament(club, {
    leagueId,
    startsAt: '2026-03-10T01:00:00Z',
    rebuy: { price: 1000, chips: 1 },
  });
  await night.sync([
    ...[ids.A, ids.B].map((playerId) => ({ type: 'checkIn', playerId })),
    { type: 'start' },
    { type: 'rebuy', playerId: ids.A },
    { type: 'closeEntries' },
    { type: 'eliminate', playerIds: [ids.A], by: [ids.B] },
  ]);
  await ask('PUT /leagues/:leagueId', { body: { ...FIELDS, formula: 'table - rebuys' } });
  expect(await table()).toEqual(['Ben 21 1', 'Ana 15 -1']);
});

test('a final is made once, admits only the invited, and follows a corrected table when staff say so', async () => {
  const { ask, play, ids, ana, ben } = await league({ qualifyTop: 2, stackPerRank: 500, kittyName: 'kitty' });
  await play('2026-03-03T01:00:00Z', 'ACBD', {
    deductions: [
      { name: 'Kitty', perEntry: 200 },
      { name: 'Food', fixed: 500 },
    ],
  });
  const create = () => ask('POST /leagues/:leagueId/final', { body: FINAL });
  const [{ id: tournamentId }, again] = await Promise.all([create(), create()]);
  expect(again.id).toBe(tournamentId);
  const invited = () => ask('GET /tournaments/:tournamentId/invitees', { tournamentId });
  const seats = async () => (await invited()).items.map(({ name, answer, chips }) => `${name} ${answer} ${chips}`);
  const register = (person) => ask('PUT /tournaments/:tournamentId/registration', { tournamentId }, person);
  const say = (person, isComing) =>
    ask('PUT /tournaments/:tournamentId/my-invitation', { tournamentId, body: { isComing } }, person);
  await expect(register(ben)).rejects.toMatchObject({ code: 'by-invitation' });
  const { items: cards } = await ask('GET /clubs/:clubId/tournaments', {}, ben);
  expect(cards).toMatchObject([{ id: tournamentId, isByInvitation: true }]);
  await register(ana);
  expect(await seats()).toEqual(['Ana accepted 10500', 'Cat invited 10000']);

  await Promise.all([say(ana, false), say(ana, false)]);
  expect(await seats()).toEqual(['Ana declined null', 'Cat invited 10500', 'Ben invited 10000']);
  await expect(say(ana, true)).rejects.toMatchObject({ code: 'seat-passed' });
  expect((await ben.api('GET /me/notifications')).items[0].body).toMatch(/^You have a seat at the final/);
  await say(ben, true);
  expect((await invited()).isOutdated).toBe(false);

  await ask('PATCH /tournaments/:tournamentId', { tournamentId, body: { addedMoney: 5800 } });
  await play('2026-03-10T01:00:00Z', 'DCA', { deductions: [{ name: 'Kitty', perEntry: 200 }] });
  expect((await invited()).isOutdated).toBe(true);
  await ask('PUT /leagues/:leagueId/final');
  await ask('PUT /tournaments/:tournamentId/invitees/:playerId', {
    tournamentId,
    playerId: ids.D,
    body: { isComing: true },
  });
  expect(await seats()).toEqual(['Ana declined null', 'Cat invited 10500', 'Dov accepted 10000']);
  expect(await ask('GET /tournaments/:tournamentId', { tournamentId })).toMatchObject({
    prizePool: 6400,
    fieldSize: 1,
  });
});

test('a week runs over New Year, and in a festival each night is a round', async () => {
  const { ask, read, play, table } = await league();
  for (const day of ['2026-12-29', '2027-01-03', '2027-01-05'])
    await play(`${day}T19:00:00Z`, day < '2027-01-05' ? 'AB' : 'CB');
  const numbers = async () => (await read()).rounds.map(({ number }) => number);
  expect(await numbers()).toEqual([1, 1, 2]);
  await ask('PUT /leagues/:leagueId', { body: { ...FIELDS, seasonStart: '2026-12-29', seasonEnd: '2027-01-05' } });
  expect([await numbers(), await table()]).toEqual([
    [1, 2, 3],
    ['Ana 20 0', 'Ben 18 0', 'Cat 10 new'],
  ]);
});

test('a cancelled final that is replaced gives the kitty back, and a player’s data has their answer', async () => {
  const { ask, play, ana } = await league({ qualifyTop: 2, kittyName: 'Kitty' });
  await play('2026-03-03T01:00:00Z', 'ABC', { deductions: [{ name: 'Kitty', perEntry: 200 }] });
  const create = async () => (await ask('POST /leagues/:leagueId/final', { body: FINAL })).id;
  const first = await create();
  await ask('POST /tournaments/:tournamentId/actions', {
    tournamentId: first,
    body: { id: randomUUID(), type: 'cancel' },
  });
  const second = await create();
  const added = async (tournamentId) => (await ask('GET /tournaments/:tournamentId', { tournamentId })).addedMoney;
  expect([await added(first), await added(second)]).toEqual([0, 600]);
  await ask('PUT /tournaments/:tournamentId/my-invitation', { tournamentId: second, body: { isComing: false } }, ana);
  expect((await ana.api('GET /me/data')).finals).toMatchObject([{ tournamentId: second, hasDeclined: true }]);
});

test('an import’s preview counts the last winner’s points as the table will', async () => {
  const { ask, table, leagueId } = await league({ lastWinnerPoints: 5 });
  const nights = ['10', '03'].map((day) => ({
    ...{ source: day, name: `Night ${day}`, startsAt: `2026-03-${day}T19:00:00Z`, buyIn: 0, currency: 'EUR' },
    results: ['Cat', 'Dov'].map((name, index) => ({ name, playerId: null, place: index + 1, winnings: 0 })),
  }));
  const body = { label: 'Sheet', leagueId, nights, totals: [] };
  expect((await ask('POST /clubs/:clubId/import-preview', { body })).table.map(({ after }) => after.points)).toEqual([
    25, 12,
  ]);
  await ask('POST /clubs/:clubId/imports', { body });
  expect(await table()).toEqual(['Cat 25 0', 'Dov 12 0']);
});

test('nothing changes a closed table or its champion, until it is reopened', async () => {
  const { club, ask, play, table, ids, ben } = await league();
  const first = await play('2026-03-03T01:00:00Z', 'CA');
  const second = await play('2026-03-10T01:00:00Z', 'DA');
  await play('2026-03-17T01:00:00Z', 'CA');
  const champions = async () => (await ask('GET /clubs/:clubId/records')).champions.map(({ name }) => name);
  const closed = await table();
  await ask('PUT /leagues/:leagueId/closing');

  await first.act({ type: 'undo', actionId: first.actionId });
  await second.edit({ leagueId: null });
  await play('2026-03-24T01:00:00Z', 'AB');
  await ask('POST /clubs/:clubId/players/:playerId/merge', { playerId: ids.D, body: { intoId: ids.C } });
  await ask('PUT /leagues/:leagueId/closing');
  for (const [route, input, person] of [
    ['PUT /leagues/:leagueId', { body: { ...FIELDS, bestOf: 1 } }],
    ['POST /leagues/:leagueId/adjustments', { body: { playerId: ids.A, points: 9, reason: 'Late' } }],
    ['PUT /leagues/:leagueId/membership', {}, ben],
  ])
    await expect(ask(route, input, person)).rejects.toMatchObject({ code: 'season-closed' });
  expect([await table(), await champions()]).toEqual([closed, ['Cat']]);

  await ask('POST /clubs/:clubId/players/:playerId/merge', { playerId: ids.C, body: { intoId: club.host.playerId } });
  expect(await champions()).toEqual(['Host']);
  await ask('DELETE /leagues/:leagueId/closing');
  expect([await table(), await champions()]).toEqual([['Ana 16 1', 'Host 10 -1', 'Ben 6 new'], []]);
});
