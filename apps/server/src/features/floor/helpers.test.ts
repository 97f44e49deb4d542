import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, onTestFinished, test, vi } from 'vitest';
import { createClub, createTournament, listen, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

const GIVE = 'PUT /tournaments/:tournamentId/helpers/:playerId';

async function nightWithHelper() {
  const club = await createClub(server, ['Hal']);
  const night = await createTournament(club);
  const [hal] = club.members;
  const ids = { clubId: club.clubId, tournamentId: night.tournamentId, playerId: hal.playerId };
  await club.host.api(GIVE, ids);
  const statusOf = (action) =>
    hal.api('POST /tournaments/:tournamentId/actions', { ...ids, body: { id: randomUUID(), ...action } }).then(
      () => 200,
      ({ status }) => status,
    );
  return { club, night, hal, ids, statusOf };
}

test('a helper runs the night and sets its tables, but neither edits nor cancels it, even by a correction', async () => {
  const { night, hal, ids, statusOf } = await nightWithHelper();
  const edit = await night.act({ type: 'configure', settings: { capacity: 40 } });
  const undo = await night.act({ type: 'undo', actionId: edit });
  const checkIn = await night.act({ type: 'checkIn', playerId: hal.playerId });
  for (const action of [
    { type: 'cancel' },
    { type: 'configure', settings: { tableCount: 2, buyIn: 1 } },
    { type: 'undo', actionId: undo },
    { type: 'amend', actionId: checkIn, action: { type: 'cancel' } },
    { type: 'correct', changes: [{ type: 'add', id: randomUUID(), action: { type: 'cancel' } }] },
  ])
    expect(await statusOf(action), JSON.stringify(action)).toBe(403);
  for (const action of [
    { type: 'start' },
    { type: 'configure', settings: { tableCount: 2 } },
    { type: 'undo', actionId: checkIn },
  ])
    expect(await statusOf(action), JSON.stringify(action)).toBe(200);

  expect(await hal.api('GET /tournaments/:tournamentId', ids)).toMatchObject({ tableCount: 2, me: { role: 'helper' } });
  expect((await hal.api('GET /me/tournaments')).items).toMatchObject([{ myRole: 'helper' }]);
  expect(await hal.api('GET /clubs/:clubId', ids)).toMatchObject({ role: 'player' });
});

test('taking the night back stops the log at once, and leaving the club ends it for good', async () => {
  const { club, hal, ids, statusOf } = await nightWithHelper();
  const group = `staff:${ids.tournamentId}`;
  const heard = await listen(server, hal, group);
  onTestFinished(() => heard.stop());
  expect(server.services.groups.isWatched(group)).toBe(true);
  await club.host.api('DELETE /tournaments/:tournamentId/helpers/:playerId', ids);
  await vi.waitFor(() => expect(server.services.groups.isWatched(group)).toBe(false), { timeout: 20_000 });
  expect(await statusOf({ type: 'start' })).toBe(403);

  await club.host.api(GIVE, ids);
  await club.host.api('DELETE /clubs/:clubId/players/:playerId', ids);
  await club.host.api('POST /clubs/:clubId/players', { ...ids, body: { passCode: hal.passCode } });
  expect(await statusOf({ type: 'start' })).toBe(403);
});

test('regulars are those who played the latest tournaments, most often first', async () => {
  const club = await createClub(server, []);
  const [often, once, longAgo] = [
    await club.addGuest('Often'),
    await club.addGuest('Once'),
    await club.addGuest('Old'),
  ];
  const { clubId, host } = club;
  for (let day = 1; day <= 9; day++) {
    const playerIds = { 1: [longAgo, once], 2: [once, often], 3: [once, often] }[day] ?? [often, host.playerId];
    const results = playerIds.map((playerId, index) => ({ name: 'Any', playerId, place: index + 1, winnings: 0 }));
    const body = {
      name: `Night ${day}`,
      startsAt: `2026-01-0${day}T19:00:00Z`,
      buyIn: 0,
      currency: 'EUR',
      leagueId: null,
      results,
    };
    await host.api('PUT /clubs/:clubId/past-results/:tournamentId', { clubId, tournamentId: randomUUID(), body });
  }
  const { items } = await host.api('GET /clubs/:clubId/regulars', { clubId });
  expect(items.map(({ playerId }) => playerId)).toEqual([often, host.playerId, once]);
});
