import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';

const FIELDS = { name: 'Winter', seasonStart: '2027-01-01', seasonEnd: '2027-06-01', pointsTable: [10, 6, 3] };
let server;
let club;

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server, ['Ana', 'Ben', 'Cat']);
});
afterAll(() => server.stop());

async function playedLeague() {
  const { api } = club.host;
  const { id: leagueId } = await api('POST /clubs/:clubId/leagues', { clubId: club.clubId, body: FIELDS });
  const night = await createTournament(club, { leagueId });
  const lastKnockout = await night.finishInOrder(club.members.map(({ playerId }) => playerId));
  const table = async () =>
    (await api('GET /leagues/:leagueId/standings', { leagueId })).items.map(({ name, points }) => `${name} ${points}`);
  return { api, leagueId, night, lastKnockout, table };
}

test('undoing a finished tournament’s last knockout withdraws its points', async () => {
  const { night, lastKnockout, table } = await playedLeague();
  expect(await table()).toEqual(['Ana 10', 'Ben 6', 'Cat 3']);
  await night.act({ type: 'undo', actionId: lastKnockout });
  expect(await table()).toEqual([]);
});

test('leaving takes a player off the table, and rejoining restores them', async () => {
  const { leagueId, table } = await playedLeague();
  const [ana] = club.members;
  await ana.api('DELETE /leagues/:leagueId/membership', { leagueId });
  expect(await table()).toEqual(['Ben 6', 'Cat 3']);
  await ana.api('PUT /leagues/:leagueId/membership', { leagueId });
  expect(await table()).toEqual(['Ana 10', 'Ben 6', 'Cat 3']);
});

test('a multiplier and an adjustment count, and each point can be traced', async () => {
  const { api, leagueId, night, table } = await playedLeague();
  const { playerId } = club.members[2];
  await api('PUT /leagues/:leagueId/rounds/:tournamentId', {
    leagueId,
    tournamentId: night.tournamentId,
    body: { multiplier: 2 },
  });
  await api('POST /leagues/:leagueId/adjustments', { leagueId, body: { playerId, points: 7.5, reason: 'Hosted' } });
  expect(await table()).toEqual(['Ana 20', 'Cat 13.5', 'Ben 12']);
  expect(await api('GET /leagues/:leagueId/players/:playerId', { leagueId, playerId })).toMatchObject({
    results: [{ place: 3, points: 6, multiplier: 2, counts: true }],
    adjustments: [{ points: 7.5, reason: 'Hosted' }],
  });
});

test('a preview scores by other rules in whole units, and stores nothing', async () => {
  const { api, leagueId, table } = await playedLeague();
  const preview = (formula) => api('POST /leagues/:leagueId/preview', { leagueId, body: { ...FIELDS, formula } });
  expect((await preview('pool / place + spent')).items.map(({ points }) => points)).toEqual([40, 25, 20]);
  await expect(preview('1 / (place - 2)')).rejects.toMatchObject({
    field: 'formula',
    message: 'Division by zero at character 3.',
  });
  expect(await table()).toEqual(['Ana 10', 'Ben 6', 'Cat 3']);
});

test('a withdrawn opening total comes back as it was, so undoing its import still takes it away', async () => {
  const { clubId, host } = await createClub(server);
  const fields = { name: 'Winter', seasonStart: '2027-01-01', seasonEnd: '2027-06-01', pointsTable: [10, 6] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: fields });
  const { playerId } = host;
  const ask = (route, input) => host.api(route, { clubId, leagueId, playerId, ...input });
  const points = async () => (await ask('GET /leagues/:leagueId/standings')).items.map((row) => row.points);
  const totals = [{ name: 'Host', playerId, points: 12 }];
  await ask('POST /clubs/:clubId/imports', { body: { label: 'Totals', leagueId, nights: [], totals } });
  const [adjustment] = (await ask('GET /leagues/:leagueId/players/:playerId')).adjustments;

  await ask('DELETE /leagues/:leagueId/adjustments/:adjustmentId', { adjustmentId: adjustment.id });
  expect(await points()).toEqual([]);
  await ask('POST /leagues/:leagueId/adjustments', { body: { ...adjustment, playerId } });
  expect(await points()).toEqual([12]);
  const [{ id: importId }] = (await ask('GET /clubs/:clubId/imports')).items;
  await ask('DELETE /clubs/:clubId/imports/:importId', { importId });
  expect(await points()).toEqual([]);
});
