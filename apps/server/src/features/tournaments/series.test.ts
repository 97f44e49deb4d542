import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

test('a series is moved, edited and cancelled from one week on, by the club’s clocks, and a repeat adds nothing', async () => {
  const club = await createClub(server, [], { timeZone: 'Europe/London' });
  const { clubId, host } = club;
  // Tuesdays at 19:30. The clocks go forward on 25 March 2040.
  await createTournament(club, { startsAt: '2040-03-06T19:30:00Z', weeks: 5 });
  await createTournament(club, { startsAt: '2040-05-01T18:30:00Z', name: 'Unrelated' });
  const cards = async () => (await host.api('GET /clubs/:clubId/tournaments', { clubId })).items;
  const starts = async () => (await cards()).map(({ startsAt }) => startsAt.slice(5, 16));
  const [, second, third, fourth] = (await cards()).map(({ id }) => id);
  async function fromSecond(body) {
    for (const _ of [1, 2])
      await host.api('PATCH /tournaments/:tournamentId/following', { tournamentId: second, body });
  }
  expect(await host.api('GET /tournaments/:tournamentId/following', { tournamentId: second })).toEqual({ count: 3 });

  await host.api('PATCH /tournaments/:tournamentId', {
    tournamentId: third,
    body: { startsAt: '2040-03-21T19:30:00Z' },
  });
  await fromSecond({ settings: { startsAt: '2040-03-13T20:00:00Z', buyIn: 500 }, movedFrom: '2040-03-13T19:30:00Z' });
  expect(await starts()).toEqual([
    '03-06T19:30',
    '03-13T19:30',
    '03-21T20:00',
    '03-27T19:00',
    '04-03T19:00',
    '05-01T18:30',
  ]);
  expect((await cards()).map(({ buyIn }) => buyIn)).toEqual([1000, 1000, 500, 500, 500, 1000]);

  await fromSecond({ settings: { startsAt: '2040-03-15T20:00:00Z' }, movedFrom: '2040-03-13T20:00:00Z' });
  expect((await starts()).slice(2, 5)).toEqual(['03-22T20:00', '03-29T19:00', '04-05T19:00']);

  await host.api('PATCH /tournaments/:tournamentId', { tournamentId: fourth, body: { fee: 300 } });
  await expect(fromSecond({ settings: { buyIn: 200 } })).rejects.toMatchObject({
    message: expect.stringMatching(/March 29 .*cover the fee/),
  });
  expect((await cards()).map(({ buyIn }) => buyIn)).not.toContain(200);

  await fromSecond({ isCancelled: true });
  expect(await starts()).toEqual(['03-06T19:30', '03-13T19:30', '05-01T18:30']);
});
