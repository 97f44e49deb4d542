import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { newPassCode } from '../../auth/codes';
import { users } from '../../db/schema/accounts';
import { players } from '../../db/schema/clubs';
import { apiFor, createClub, createTournament, startTestServer } from '../../testing';

let server;
let club;
let A, B, C, D, E, F;

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server, ['Ana', 'Ben', 'Cat', 'Dev', 'Eve', 'Fay']);
  [A, B, C, D, E, F] = club.members;
});
afterAll(() => server.stop());

/** "in" has a seat, and a number is a waitlist position. */
async function standing(night, ...people) {
  const entries = await Promise.all(people.map(night.entryOf));
  return entries.map(
    ({ state, waitlistPos }) => waitlistPos ?? (['registered', 'checkedIn'].includes(state) ? 'in' : 'out'),
  );
}

async function withQueue(fields, ...people) {
  const night = await createTournament(club, fields);
  for (const person of people) await night.register(person);
  return night;
}

const checkIn = (night, ...people) => night.sync(people.map(({ playerId }) => ({ type: 'checkIn', playerId })));

describe('registration', () => {
  test('a waiter who leaves promotes nobody, and the queue closes up', async () => {
    const night = await withQueue({ capacity: 2 }, A, B, C, D, E);
    await night.unregister(D);
    expect(await standing(night, A, B, C, D, E)).toEqual(['in', 'in', 1, 'out', 2]);
  });

  test('a freed place goes to the longest-waiting player, who is told', async () => {
    const night = await withQueue({ capacity: 2 }, A, B, C, D);
    expect(await night.unregister(A)).toMatchObject({ state: 'unregistered' });
    expect(await standing(night, C, D)).toEqual(['in', 1]);
    const { items } = await C.api('GET /me/notifications');
    expect(
      items.filter(({ tournamentId, kind }) => tournamentId === night.tournamentId && kind === 'registration'),
    ).toMatchObject([
      { body: expect.stringContaining('A seat opened up') },
      { body: expect.stringContaining('waitlist') },
    ]);
  });

  test('a repeated tap changes nothing, and whoever returns joins the back', async () => {
    const night = await withQueue({ capacity: 2 }, A, B, C, D, C, A);
    expect(await standing(night, A, C, D)).toEqual(['in', 1, 2]);
    await night.unregister(C);
    expect(await night.register(C)).toMatchObject({ state: 'waitlisted', waitlistPos: 2 });
  });

  test('a knockout frees a seat while entries are open, and undoing it demotes nobody', async () => {
    const night = await createTournament(club, { capacity: 3 });
    await checkIn(night, A, B, F);
    await night.register(C);
    await night.register(D);
    await night.act({ type: 'start' });
    const actionId = await night.act({ type: 'eliminate', playerIds: [A.playerId] });
    await night.register(E);
    expect(await standing(night, A, B, F, C, D, E)).toEqual(['out', 'in', 'in', 'in', 1, 2]);
    await night.act({ type: 'undo', actionId });
    expect(await standing(night, A, C, D)).toEqual(['in', 'in', 1]);
  });

  test('a player who may rebuy keeps their slot until staff release it', async () => {
    const night = await withQueue({ capacity: 2, rebuy: { price: 1000, chips: 5000 } }, A, B, C);
    await checkIn(night, A, B);
    await night.act({ type: 'eliminate', playerIds: [A.playerId] });
    expect(await standing(night, C)).toEqual([1]);
    await night.act({ type: 'release', playerId: A.playerId });
    expect(await standing(night, C)).toEqual(['in']);
  });

  test('a raised capacity fills every free seat, and a lowered one ejects nobody', async () => {
    const night = await withQueue({ capacity: 2 }, A, B, C, D, E);
    await night.edit({ capacity: 4 });
    await night.edit({ capacity: 2 });
    await night.unregister(A);
    expect(await standing(night, B, C, D, E)).toEqual(['in', 'in', 'in', 1]);
  });

  test('staff may check a waiter in past capacity', async () => {
    const night = await withQueue({ capacity: 2 }, A, B, C, D);
    await checkIn(night, C);
    expect(await standing(night, A, B, C, D)).toEqual(['in', 'in', 'in', 1]);
  });

  test('removal from the club frees the seat', async () => {
    const leaver = await club.addMember('Gus');
    const night = await withQueue({ capacity: 2 }, leaver, A, B);
    await club.host.api('DELETE /clubs/:clubId/players/:playerId', { clubId: club.clubId, playerId: leaver.playerId });
    expect(await standing(night, leaver, B)).toEqual(['out', 'in']);
  });

  test('undoing the check-in of a player who has since been removed frees the seat', async () => {
    const leaver = await club.addMember('Hal');
    const night = await withQueue({ capacity: 2 }, leaver, A, B);
    const actionId = await night.act({ type: 'checkIn', playerId: leaver.playerId });
    await club.host.api('DELETE /clubs/:clubId/players/:playerId', { clubId: club.clubId, playerId: leaver.playerId });
    expect(await standing(night, leaver, B)).toEqual(['in', 1]);
    await night.act({ type: 'undo', actionId });
    expect(await standing(night, leaver, B)).toEqual(['out', 'in']);
  });

  test('nobody unregisters after check-in', async () => {
    const night = await withQueue({}, A);
    await checkIn(night, A);
    await expect(night.unregister(A)).rejects.toMatchObject({ status: 409, code: 'checked-in' });
  });

  test('when entries close, waiters and no-shows lapse with no result', async () => {
    const night = await withQueue({ capacity: 2 }, A, B, C);
    await night.finishInOrder([A.playerId, F.playerId]);
    expect(await standing(night, B, C)).toEqual(['out', 'out']);
    expect((await B.api('GET /me/results')).items).toEqual([]);
    const { items } = await B.api('GET /clubs/:clubId/past-tournaments', { clubId: club.clubId, query: {} });
    expect(items.find(({ id }) => id === night.tournamentId).fieldSize).toBe(2);
    expect((await night.view()).fieldSize).toBe(2);
    await expect(night.register(D)).rejects.toMatchObject({ status: 409, code: 'finished' });
  });

  test('entries close when the closing level runs out, with no device open', async () => {
    const night = await createTournament(club, { closingLevel: 1 });
    await night.act({ type: 'start', at: new Date(Date.now() - 21 * 60_000).toISOString() });
    await expect(night.register(A)).rejects.toMatchObject({ code: 'entries-closed' });
  });

  test('nobody registers for a cancelled tournament', async () => {
    const night = await createTournament(club);
    await night.act({ type: 'cancel' });
    await expect(night.register(A)).rejects.toMatchObject({ status: 409, message: 'This tournament is cancelled.' });
  });

  test('500 registrations at once for 200 seats leave 200 in and a queue of 1 to 300', async () => {
    const { db, sessions } = server.services;
    const crowd = Array.from({ length: 500 }, () => ({
      id: randomUUID(),
      displayName: 'Crowd',
      passCode: newPassCode(),
    }));
    const ownClub = await createClub(server);
    await db.insert(users).values(crowd);
    await db
      .insert(players)
      .values(crowd.map(({ id }) => ({ clubId: ownClub.clubId, userId: id, name: 'Crowd', status: 'active' })));
    const tokens = await Promise.all(crowd.map(({ id }) => sessions.begin(db, id)));
    const night = await createTournament(ownClub, { capacity: 200 });

    await Promise.all(tokens.map(({ token }) => night.register({ api: apiFor(server, token) })));

    const { entries, fieldSize } = await night.view();
    expect([entries.filter(({ state }) => state === 'registered').length, fieldSize]).toEqual([200, 200]);
    const positions = entries.flatMap(({ waitlistPos }) => waitlistPos ?? []).sort((a, b) => a - b);
    expect(positions).toEqual(Array.from({ length: 300 }, (_, index) => index + 1));

    const headers = { authorization: `Bearer ${ownClub.host.token}` };
    const longReply = await fetch(`${server.url}/api/tournaments/${night.tournamentId}`, { headers });
    expect(longReply.headers.get('content-encoding')).toBe('gzip');
  });
});

describe('creating and editing', () => {
  test('members hear of a night entered just after its start, and not of yesterday’s', async () => {
    const startedAgo = (minutes) => createTournament(club, { startsAt: new Date(Date.now() - minutes * 60_000) });
    const nights = [await startedAgo(5), await startedAgo(24 * 60)];
    const heard = (await A.api('GET /me/notifications', { query: {} })).items.map(({ tournamentId }) => tournamentId);
    expect(nights.map(({ tournamentId }) => heard.includes(tournamentId))).toEqual([true, false]);
  });

  const level = { smallBlind: 50, bigBlind: 100, ante: 0, minutes: 20, isBreak: false };

  test.each([
    [{ name: 'X' }, 'name', 'Name must have at least 2 characters.'],
    [{ name: 'Nul\0here' }, 'name', 'Name has a character that cannot be saved.'],
    [{ capacity: 1 }, 'capacity', 'Capacity must be at least 2.'],
    [{ capacity: 501 }, 'capacity', 'Capacity must be at most 500.'],
    [{ buyIn: 10.5 }, 'buyIn', 'Buy in must be a whole number.'],
    [{ currency: 'EURO' }, 'currency', 'Currency must be a currency code, such as EUR.'],
    [{ startsAt: 'Friday' }, 'startsAt', 'Starts at must be a time with its zone, such as 2027-01-08T19:00:00Z.'],
    [
      { blindStructure: [level, { ...level, minutes: 121 }] },
      'blindStructure.1.minutes',
      'Blind structure, row 2, minutes must be at most 120.',
    ],
    [
      { blindStructure: [{ ...level, smallBlind: 200 }] },
      'blindStructure',
      'Level 1 has a small blind above its big blind.',
    ],
    [{ payoutPercents: [70, 20] }, 'payoutPercents', 'Payouts must add up to 100%. These add up to 90%.'],
    [{ leagueId: randomUUID() }, 'leagueId', 'That league is not one of this club’s.'],
  ])('%j is refused', async (fields, field, message) => {
    await expect(createTournament(club, fields)).rejects.toMatchObject({ status: 400, field, message });
  });

  test('an edit changes only what it names', async () => {
    const night = await createTournament(club, { rebuy: { price: 500, chips: 100 }, payoutUnit: 500 });
    await night.edit({ name: 'Renamed', buyIn: 2000 });
    expect(await night.view()).toMatchObject({
      name: 'Renamed',
      buyIn: 2000,
      capacity: 50,
      payoutUnit: 500,
      rebuy: { price: 500 },
    });
  });

  test('past tournaments come a page at a time, each once', async () => {
    const ownClub = await createClub(server);
    const startsAt = '2026-03-06T19:00:00Z';
    for (let made = 0; made < 32; made++) await (await createTournament(ownClub, { startsAt })).act({ type: 'cancel' });
    const page = (cursor) =>
      ownClub.host.api('GET /clubs/:clubId/past-tournaments', { clubId: ownClub.clubId, query: { cursor } });
    const first = await page();
    const second = await page(first.nextCursor);
    expect(new Set([...first.items, ...second.items].map(({ id }) => id)).size).toBe(32);
    expect([second.items.length, second.nextCursor]).toEqual([2, null]);
  });
});

describe('the floor over REST', () => {
  test('a finish stores results, and undoing the last knockout withdraws them', async () => {
    const [winner, second, third] = await Promise.all(['Win', 'Two', 'Tri'].map(club.addMember));
    const night = await createTournament(club);
    const actionId = await night.finishInOrder([winner.playerId, second.playerId, third.playerId]);
    expect(await night.view()).toMatchObject({ status: 'finished', prizePool: 3000, payouts: [2100, 900] });
    expect(await winner.api('GET /me/results')).toMatchObject({
      items: [{ place: 1, buyIn: 1000, winnings: 2100, currency: 'EUR' }],
      stats: { itmPercent: 100, averageFinish: 1 },
    });
    await night.act({ type: 'undo', actionId });
    expect(await winner.api('GET /me/results')).toMatchObject({ items: [], stats: { itmPercent: null } });
  });

  test('a repeat changes nothing, and the same id with other content is refused', async () => {
    const night = await createTournament(club);
    const action = { id: randomUUID(), type: 'checkIn', playerId: A.playerId };
    await Promise.all([night.act(action), night.act(action), night.act({ ...action, id: action.id.toUpperCase() })]);
    expect((await night.view()).prizePool).toBe(1000);
    await expect(night.act({ ...action, playerId: B.playerId })).rejects.toMatchObject({
      status: 409,
      code: 'id-in-use',
    });
  });

  test('a queue gets a verdict per action, and may bring its own guests', async () => {
    const night = await createTournament(club);
    const guest = { id: randomUUID(), name: 'Jo' };
    const stranger = await (await createClub(server)).addGuest('Elsewhere');
    const queue = [guest.id, guest.id, stranger, A.playerId].map((playerId) => ({ type: 'checkIn', playerId }));
    const { verdicts } = await night.sync(queue, [guest]);
    expect(verdicts.map(({ refusal }) => refusal?.message)).toEqual([
      undefined,
      'Jo is already checked in.',
      'We can’t find that player in this club.',
      undefined,
    ]);
  });

  test('a future time becomes now', async () => {
    const night = await createTournament(club);
    await night.act({ type: 'start', at: '2100-01-01T00:00:00Z' });
    const { levelEndsAt, serverNow } = await night.view();
    expect(Date.parse(levelEndsAt) - Date.parse(serverNow)).toBeLessThanOrEqual(20 * 60_000);
  });

  test('an undone check-in leaves the registration', async () => {
    const night = await withQueue({}, A);
    const actionId = await night.act({ type: 'checkIn', playerId: A.playerId });
    await night.act({ type: 'seat', playerId: A.playerId, tableNo: 2, seatNo: 5 });
    await night.act({ type: 'undo', actionId });
    expect(await night.entryOf(A)).toMatchObject({ state: 'registered', tableNo: null });
  });

  test('only staff run the floor, and outsiders cannot tell that it exists', async () => {
    const { tournamentId } = await createTournament(club);
    const start = (api) =>
      api('POST /tournaments/:tournamentId/actions', { tournamentId, body: { id: randomUUID(), type: 'start' } });
    await expect(start(A.api)).rejects.toMatchObject({ status: 403 });
    await expect(start((await createClub(server)).host.api)).rejects.toMatchObject({ status: 404 });
    await expect(start(apiFor(server))).rejects.toMatchObject({ status: 401 });
  });
});
