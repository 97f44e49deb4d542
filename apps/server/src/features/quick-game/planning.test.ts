import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import {
  createClub,
  createTournament,
  quickGameFields,
  signUp,
  startTestServer,
  tournamentFields,
} from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

async function quickGame(host, fields) {
  const body = quickGameFields(fields);
  const { id: tournamentId } = await host.api('POST /me/quick-games', { body });
  return host.api('GET /tournaments/:tournamentId', { tournamentId });
}

test('a quick game needs no club, and the next one reuses its club and guests', async () => {
  const host = await signUp(server, 'Maya');
  const first = await quickGame(host, { names: ['Jo', 'Vik'] });
  expect(first).toMatchObject({ status: 'running', playersLeft: 3, prizePool: 3000, clubName: 'Maya’s home game' });
  await quickGame(host, { names: ['jo', 'Carla'], isHostPlaying: false });
  const { items } = await host.api('GET /clubs/:clubId/players', { clubId: first.clubId });
  expect(items.map(({ name }) => name)).toEqual(['Carla', 'Jo', 'Maya', 'Vik']);
  const regularsOf = async ({ api }) => (await api('GET /me/quick-games/regulars')).names.toSorted();
  expect(await regularsOf(host)).toEqual(['Carla', 'Jo', 'Vik']);
  expect(await regularsOf(await signUp(server))).toEqual([]);
});

test('a first quick game goes into the home game’s club that the host already owns', async () => {
  const host = await signUp(server, 'Maya');
  await host.api('POST /clubs', { body: { name: 'Friday Club' } });
  const { id: clubId } = await host.api('POST /clubs', { body: { name: 'Maya’s home game' } });
  expect(await quickGame(host, { names: ['Jo'] })).toMatchObject({ clubId });
  expect((await host.api('GET /clubs')).items).toHaveLength(2);
});

test('a club that was made for moved games loses its host’s name with their account', async () => {
  const { clubId, host, members } = await createClub(server, ['Jo'], { name: 'Host’s home game' });
  await host.api('DELETE /me');
  expect(await members[0].api('GET /clubs/:clubId', { clubId })).toMatchObject({ name: 'Home game' });
});

test('a retried quick game starts once', async () => {
  const host = await signUp(server);
  const fields = { id: randomUUID(), names: ['Jo'] };
  await Promise.all([quickGame(host, fields), quickGame(host, fields)]);
  expect((await host.api('GET /me/tournaments')).items).toMatchObject([{ id: fields.id, fieldSize: 2 }]);
});

test('a refused quick game leaves no club behind', async () => {
  const host = await signUp(server);
  await expect(quickGame(host, { names: ['Jo', 'JO'] })).rejects.toThrow('JO is there twice.');
  await expect(quickGame(host, { names: ['Jo'], payoutPercents: [60] })).rejects.toMatchObject({ status: 400 });
  expect((await host.api('GET /clubs')).items).toEqual([]);
});

test('a weekly tournament keeps its local time across a daylight-saving change', async () => {
  const club = await createClub(server, [], { timeZone: 'America/New_York' });
  await createTournament(club, { startsAt: '2027-03-05T19:30:00-05:00', weeks: 3 });
  const { items } = await club.host.api('GET /clubs/:clubId/tournaments', { clubId: club.clubId });
  expect(items.map(({ startsAt }) => startsAt)).toEqual([
    '2027-03-06T00:30:00.000Z',
    '2027-03-13T00:30:00.000Z',
    '2027-03-19T23:30:00.000Z',
  ]);
});

test('saving a structure under a name in use replaces it', async () => {
  const { clubId, host } = await createClub(server);
  const { blindStructure } = tournamentFields();
  const save = (startingChips) =>
    host.api('POST /clubs/:clubId/templates', {
      clubId,
      body: { name: 'Fridays', blindStructure, anteType: 'none', startingChips },
    });
  await save(5000);
  const { id: templateId } = await save(8000);
  expect((await host.api('GET /clubs/:clubId/templates', { clubId })).items).toMatchObject([
    { startingChips: 8000, blindStructure },
  ]);
  await host.api('DELETE /clubs/:clubId/templates/:templateId', { clubId, templateId });
  expect((await host.api('GET /clubs/:clubId/templates', { clubId })).items).toEqual([]);
});
