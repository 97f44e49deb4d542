import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

/** A club with the member Dave Smith, in which each list of guests has played a night. */
async function clubWithGuests(...nights) {
  const { clubId, host, members } = await createClub(server, ['Dave Smith']);
  const [dave] = members;
  const players = async () => (await host.api('GET /clubs/:clubId/players', { clubId })).items;
  for (const names of nights) {
    const results = [];
    for (const name of names) {
      const { id: playerId } = await host.api('POST /clubs/:clubId/players', { clubId, body: { name } });
      results.push({ name, playerId, place: results.length + 1, winnings: 0 });
    }
    const body = {
      name: 'Night',
      startsAt: '2026-05-07T19:00:00Z',
      buyIn: 0,
      currency: 'EUR',
      leagueId: null,
      results,
    };
    await host.api('PUT /clubs/:clubId/past-results/:tournamentId', { clubId, tournamentId: randomUUID(), body });
  }
  return {
    ...{ clubId, host, dave },
    id: Object.fromEntries((await players()).filter(({ isGuest }) => isGuest).map(({ id, name }) => [name, id])),
    mine: async () =>
      (await dave.api('GET /clubs/:clubId/claim', { clubId })).items.map(({ name, status }) => `${name} ${status}`),
    forStaff: () => host.api('GET /clubs/:clubId/claims', { clubId }),
    merge: (playerId) =>
      host.api('POST /clubs/:clubId/players/:playerId/merge', { clubId, playerId, body: { intoId: dave.playerId } }),
  };
}

test('a member claims several guests and hears each answer, and approving twice is no error', async () => {
  const { clubId, host, dave, id, mine, merge } = await clubWithGuests(['Smithy'], ['Big D'], ['Vik']);
  for (const guestId of [id.Smithy, id['Big D'], id.Vik])
    await dave.api('PUT /clubs/:clubId/claim', { clubId, body: { guestId } });
  await Promise.all([merge(id.Smithy), merge(id.Smithy)]);
  await host.api('DELETE /clubs/:clubId/claims/:playerId', {
    clubId,
    playerId: dave.playerId,
    query: { guestId: id.Vik },
  });

  expect(await mine()).toEqual(['Smithy approved', 'Big D waiting', 'Vik turnedDown']);
  expect((await dave.api('GET /me/notifications')).items.map(({ body }) => body)).toEqual([
    expect.stringContaining('turned down'),
    expect.stringContaining('now yours'),
  ]);
  await dave.api('DELETE /clubs/:clubId/claim/:guestId', { clubId, guestId: id.Vik });
  expect(await mine()).toEqual(['Smithy approved', 'Big D waiting']);
});

test('a guest with a member’s name is suggested to both sides, until one says no or they turn out to be two', async () => {
  const { clubId, host, dave, id, mine, forStaff, merge } = await clubWithGuests(['dave smith', 'Vik'], ['Dave S']);
  expect(await mine()).toEqual(['dave smith suggested', 'Dave S suggested']);
  expect((await forStaff()).suggested).toHaveLength(2);

  await host.api('DELETE /clubs/:clubId/claims/:playerId', {
    clubId,
    playerId: dave.playerId,
    query: { guestId: id['Dave S'] },
  });
  expect(await mine()).toEqual(['dave smith suggested']);
  await merge(id.Vik);
  expect([await mine(), await forStaff()]).toEqual([[], { items: [], suggested: [] }]);
});
