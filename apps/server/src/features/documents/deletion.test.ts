import { setTimeout as sleep } from 'node:timers/promises';
import { sql } from 'drizzle-orm';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { LEAGUE } from '../../http/testing/furnished-club';
import { createClub, createTournament, startTestServer } from '../../testing';
import { loadFollowed } from '../glances/followed';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

const erase = ({ api }, { tournamentId }) => api('DELETE /tournaments/:tournamentId', { tournamentId });
const begin = (night, people) =>
  night.sync([...people.map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);

test('staff delete a mistake and its players are told, but only an owner deletes a played night, with its points', async () => {
  const club = await createClub(server, ['Ana', 'Bo']);
  const { clubId, host, members } = club;
  const [ana, bo] = members;
  await host.api('PUT /clubs/:clubId/players/:playerId/role', {
    clubId,
    playerId: bo.playerId,
    body: { role: 'staff' },
  });
  const mistake = await createTournament(club, { name: 'Oops' });
  await mistake.register(ana);
  await erase(bo, mistake);
  expect((await ana.api('GET /me/notifications')).items).toMatchObject([
    { body: 'Oops has been taken off the schedule.', tournamentId: null },
  ]);

  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  const points = async () =>
    (await ana.api('GET /leagues/:leagueId/standings', { leagueId })).items.map((row) => row.points);
  const night = await createTournament(club, { leagueId });
  await begin(night, members);
  await expect(erase(host, night)).rejects.toMatchObject({ code: 'under-way' });
  await night.act({ type: 'eliminate', playerIds: [bo.playerId] });
  await expect(erase(bo, night)).rejects.toMatchObject({ status: 403 });
  expect([await points(), (await ana.api('GET /me/results')).items.length]).toEqual([[10, 6], 1]);

  await erase(host, night);
  expect([await points(), (await ana.api('GET /me/results')).items]).toEqual([[], []]);
  await expect(night.act({ type: 'pause' })).rejects.toMatchObject({ status: 404 });
});

test('a tournament counts as left running after a day with nothing recorded, and until something is', async () => {
  const club = await createClub(server, ['Ana', 'Bo']);
  const night = await createTournament(club, { startsAt: '2020-01-01T19:00:00Z' });
  const isLeftRunning = async () => (await club.host.api('GET /me/tournaments')).items[0].isLeftRunning;
  const isFollowed = async () => (await loadFollowed(server.services.db, [club.host.id], Date.now())).size > 0;
  const age = (hours) =>
    server.services.db.execute(
      sql`update actions set at_ms = at_ms - ${hours * 3_600_000} where tournament_id = ${night.tournamentId}`,
    );
  await begin(night, club.members);
  await age(23);
  expect([await isLeftRunning(), await isFollowed()]).toEqual([false, true]);
  await age(2);
  expect([await isLeftRunning(), await isFollowed()]).toEqual([true, false]);
  await night.act({ type: 'pause' });
  expect(await isLeftRunning()).toBe(false);
});

test.each(['tournament', 'club'])('what is sent as its %s is deleted is either done or refused', async (noun) => {
  const outcomes = new Set();
  const { host, members } = await createClub(server, ['Ana', 'Bo', 'Cy', 'Dee']);
  for (const delayMs of [20, 35, 50, 65, 80, 95]) {
    const { id: clubId } = await host.api('POST /clubs', { body: { name: 'Doomed' } });
    for (const { passCode } of members) await host.api('POST /clubs/:clubId/players', { clubId, body: { passCode } });
    const night = await createTournament({ clubId, host });
    const { tournamentId } = night;
    async function untilRefused(member) {
      for (let round = 0; round < 8; round++) {
        await member.api('POST /tournaments/:tournamentId/messages', { tournamentId, body: { body: 'See you' } });
        await night.register(member);
        await night.unregister(member);
      }
    }
    const writing = Promise.allSettled(members.map(untilRefused));
    await sleep(delayMs);
    await (noun === 'club' ? host.api('DELETE /clubs/:clubId', { clubId }) : erase(host, night));
    for (const { reason } of await writing) if (reason) outcomes.add(reason.code);
  }
  outcomes.delete('not-a-member');
  expect([...outcomes]).toEqual(['not-found']);
});
