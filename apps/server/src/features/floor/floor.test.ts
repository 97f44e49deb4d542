import { randomUUID } from 'node:crypto';
import { API_VERSION } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { afterAll, afterEach, beforeAll, expect, test, vi } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';

let server;
let club;
let ann;
let bob;

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server);
  [ann, bob] = await Promise.all(['Ann', 'Bob'].map(club.addGuest));
});
afterEach(() => vi.restoreAllMocks());
afterAll(() => server.stop());

const minutesLeft = ({ levelEndsAt, serverNow }) =>
  Math.round((Date.parse(levelEndsAt) - Date.parse(serverNow)) / 60_000);

async function withClockOut(hours, work) {
  const { now } = Date;
  const wrong = vi.spyOn(Date, 'now').mockImplementation(() => now() + hours * 3_600_000);
  await work();
  wrong.mockRestore();
}

test('a start stamped while the server’s clock was two hours fast shows a whole level once it is put right', async () => {
  const tournament = await createTournament(club);
  await withClockOut(2, () => tournament.act({ type: 'start' }));
  expect(minutesLeft(await tournament.view())).toBe(20);
});

test('any other action stamped then leaves a later pause on the level that the room is playing', async () => {
  const tournament = await createTournament(club);
  await tournament.act({ type: 'start' });
  await withClockOut(2, () => tournament.act({ type: 'checkIn', playerId: ann }));
  await tournament.act({ type: 'pause' });
  expect(await tournament.view()).toMatchObject({
    currentLevel: 0,
    pausedRemainingSec: expect.closeTo(1200, -2),
    playersLeft: 1,
  });
});

async function fiveMinutesIn(fields) {
  const tournament = await createTournament(club, { closingLevel: 1, ...fields });
  const at = new Date(Date.now() - 5 * 60_000).toISOString();
  await tournament.sync([...[ann, bob].map((playerId) => ({ type: 'checkIn', playerId, at })), { type: 'start', at }]);
  return tournament;
}

test.each([
  ['a read', (tournament) => tournament.view(), 15],
  ['an action', (tournament) => tournament.act({ type: 'adjustClock', seconds: 60 }), 16],
])('a server whose clock was two hours slow for %s goes on where the room is', async (_, work, minutes) => {
  const tournament = await fiveMinutesIn();
  await withClockOut(-2, () => work(tournament));
  const view = await tournament.view();
  expect([view.currentLevel, minutesLeft(view)]).toEqual([0, minutes]);
  await tournament.act({ type: 'checkIn', playerId: await club.addGuest(`Late ${minutes}`) });
});

test('a tournament that a fast clock finished takes the rebuy once the clock is put right', async () => {
  const tournament = await fiveMinutesIn({ rebuy: { price: 1000, chips: 1 } });
  await withClockOut(2, async () => {
    await tournament.act({ type: 'eliminate', playerIds: [bob] });
    expect((await tournament.view()).status).toBe('finished');
  });
  const view = await tournament.view();
  expect([view.status, minutesLeft(view)]).toEqual(['running', 15]);
  await tournament.act({ type: 'rebuy', playerId: bob });
  expect((await tournament.view()).playersLeft).toBe(2);
});

test.each([
  [{ type: 'checkIn', playerId: randomUUID(), tip: 500 }, 'tip'],
  [{ type: 'amend', actionId: randomUUID(), action: { type: 'start', level: 2 } }, 'action.level'],
  [{ type: 'configure', settings: { rebuy: { price: 1, chips: 1, tip: 1 } } }, 'settings.rebuy.tip'],
])('the action %j is refused for its unknown field', async (action, field) => {
  const tournament = await createTournament(club);
  await expect(tournament.act(action)).rejects.toMatchObject({ status: 400, code: 'unknown-field', field });
});

test('an unknown setting or kind of action is refused', async () => {
  const tournament = await createTournament(club);
  const unknownField = {
    status: 400,
    message: 'This server does not know “flights”. Leave it out, or update the server.',
  };
  await expect(tournament.edit({ flights: 2 })).rejects.toMatchObject(unknownField);
  await expect(createTournament(club, { flights: 2 })).rejects.toMatchObject(unknownField);
  await expect(tournament.act({ type: 'shuffle' })).rejects.toMatchObject({
    status: 400,
    message: 'Type is not one that this server knows.',
  });
});

test('a line from a newer server stops writes to that tournament, and says so', async () => {
  const tournament = await createTournament(club);
  const id = randomUUID();
  await server.services.db.execute(sql`with line as (
      insert into actions (tournament_id, seq, id, format, at_ms, action, request_hash, version)
      values (${tournament.tournamentId}, 2, ${id}, 3, 1, '{"type": "start"}', '', 2))
    update tournaments set last_action_id = ${id} where id = ${tournament.tournamentId}`);
  await expect(tournament.act({ type: 'start' })).rejects.toMatchObject({ status: 409, code: 'update-server' });
});

test.each([
  [API_VERSION - 1, 'update-app'],
  [API_VERSION + 1, 'update-server'],
])('an app of version %i is told %s', async (version, code) => {
  const response = await fetch(`${server.url}/api/health`, { headers: { 'x-api-version': version } });
  expect([response.status, (await response.json()).code]).toEqual([426, code]);
  expect(response.headers.get('x-api-version')).toBe(String(API_VERSION));
});

test('a script’s queue that says what it had seen is matched with what it had not, also when it is sent twice', async () => {
  const tournament = await createTournament(club, { rebuy: { price: 1000, chips: 1 } });
  const { tournamentId } = tournament;
  const { log } = await tournament.sync([ann, bob].map((playerId) => ({ type: 'checkIn', playerId })));
  const theirs = await tournament.act({ type: 'rebuy', playerId: ann });
  const actions = [1, 2].map(() => ({ id: randomUUID(), type: 'rebuy', playerId: ann }));
  const send = (some) =>
    club.host.api('POST /tournaments/:tournamentId/sync', {
      tournamentId,
      body: { afterSeq: log.length, actions: some },
    });
  await send(actions.slice(0, 1));
  expect((await send(actions)).verdicts.map(({ sameAs }) => sameAs)).toEqual([[theirs], undefined]);
  expect((await tournament.view()).prizePool).toBe(4000);
});

test('a check-in that races a merge ends with the player who remains', async () => {
  for (let round = 0; round < 5; round++) {
    const [guest, into] = await Promise.all([`Guest ${round}`, `Regular ${round}`].map(club.addGuest));
    const tournament = await createTournament(club);
    await Promise.all([
      tournament.act({ type: 'checkIn', playerId: guest }),
      club.host.api('POST /clubs/:clubId/players/:playerId/merge', {
        clubId: club.clubId,
        playerId: guest,
        body: { intoId: into },
      }),
    ]);
    const { entries } = await tournament.view();
    expect(entries.filter(({ state }) => state === 'checkedIn')).toMatchObject([{ playerId: into }]);
  }
});
