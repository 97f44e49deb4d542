import { randomUUID } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { LEAGUE, pictureOf } from '../../http/testing/furnished-club';
import { apiFor, createClub, createTournament, listen, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

const displayAt = (code) => apiFor(server)('GET /displays/:code', { code });

async function newScreen() {
  const code = randomUUID().replaceAll('-', '');
  const ask = () => apiFor(server)('PUT /screens/:code', { code });
  return { code, ask, ...(await ask()), state: () => apiFor(server)('GET /screens/:code', { code }) };
}

const pair = ({ clubId, host }, pairingCode) =>
  host.api('POST /clubs/:clubId/screens', { clubId, body: { pairingCode, name: 'Bar' } });

test('a code pairs one screen with one club, as people type it, until it runs out', async () => {
  const [ours, theirs, screen, slow] = await Promise.all([
    createClub(server),
    createClub(server),
    newScreen(),
    newScreen(),
  ]);
  const paired = await pair(ours, ` ${screen.pairingCode.toLowerCase().replace(/.../, '$& ')}`);
  expect(await pair(ours, screen.pairingCode)).toEqual(paired);
  await expect(pair(theirs, screen.pairingCode)).rejects.toMatchObject({ code: 'no-such-screen' });
  expect(await screen.state()).toMatchObject({ pairingCode: null, display: null, room: { clubName: 'Friday Club' } });

  await server.services.db.execute(sql`update screens set pairing_ends_at = now() where code = ${slow.code}`);
  await expect(pair(ours, slow.pairingCode)).rejects.toMatchObject({ code: 'no-such-screen' });
  await pair(ours, (await slow.ask()).pairingCode);

  await ours.host.api('DELETE /clubs/:clubId/screens/:screenId', { clubId: ours.clubId, screenId: paired.id });
  await expect(screen.state()).rejects.toMatchObject({ status: 404, code: 'screen-removed' });
});

test('after twenty guesses even the right code must wait', async () => {
  const [club, screen] = await Promise.all([createClub(server), newScreen()]);
  for (let guess = 0; guess < 20; guess++) await expect(pair(club, '000000')).rejects.toMatchObject({ status: 404 });
  await expect(pair(club, screen.pairingCode)).rejects.toMatchObject({ status: 429 });
});

test('the room sees names and the league, a link sees neither unless the club chooses, and a guest only tonight', async () => {
  const [club, screen] = await Promise.all([createClub(server), newScreen()]);
  const { clubId, host } = club;
  await pair(club, screen.pairingCode);
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', {
    clubId,
    body: { ...LEAGUE, pointsTable: [10, 6, 3] },
  });
  const [ana, ben, cy] = await Promise.all(['Ana', 'Ben', 'Cy'].map(club.addGuest));
  await (await createTournament(club, { leagueId, startsAt: '2026-01-02T19:00:00Z' })).finishInOrder([cy, ben, ana]);
  const night = await createTournament(club, { leagueId });
  const { tournamentId } = night;
  await night.sync([
    ...[ana, ben, cy].map((playerId, index) => ({
      type: 'checkIn',
      playerId,
      seat: { tableNo: 1, seatNo: index + 1 },
    })),
    { type: 'start' },
  ]);
  await host.api('POST /tournaments/:tournamentId/messages', {
    tournamentId,
    body: { body: 'Ana deals', isPinned: true },
  });
  const { code } = await host.api('POST /tournaments/:tournamentId/display-link', { tournamentId });
  const { guestCode } = await screen.state();
  const hub = await listen(server, null, `display:${code}`, `display:${guestCode}`);
  onTestFinished(hub.stop);

  await night.act({ type: 'eliminate', playerIds: [cy] });
  const heardAt = (wanted) => hub.ofType('display').find((event) => event.code === wanted)?.board;
  await expect.poll(() => [heardAt(code)?.playersLeft, heardAt(guestCode)?.playersLeft]).toEqual([2, 2]);
  expect(JSON.stringify([heardAt(code), await displayAt(code)])).not.toMatch(/Ana|Ben|Cy|Winter/);
  const { seats, knockouts, room } = heardAt(guestCode);
  expect([seats.map(({ name }) => name), knockouts[0], room.news]).toMatchObject([
    ['Ana', 'Ben'],
    { name: 'Cy', place: 3 },
    ['Ana deals'],
  ]);
  // Last week's 10, 6 and 3, with third place for Cy and at least second for the others.
  expect(room.league.lines.map(({ name, points }) => [name, points])).toEqual([
    ['Cy', 13],
    ['Ben', 12],
    ['Ana', 9],
  ]);

  await host.api('PATCH /clubs/:clubId/display-options', { clubId, body: { linksShowNames: true } });
  expect((await displayAt(code)).seats).toEqual(seats);
  await host.api('PUT /clubs/:clubId/players/:playerId/public-name', {
    clubId,
    playerId: cy,
    body: { isHidden: true },
  });
  expect(JSON.stringify(await displayAt(code))).not.toMatch(/"Cy"/);

  await night.act({ type: 'eliminate', playerIds: [ben] });
  const moneyAt = async (at) => {
    const { prizePool, finishers } = await displayAt(at);
    return [prizePool, ...finishers.map(({ prize }) => prize.amount)].some(Boolean);
  };
  expect(await moneyAt(guestCode)).toBe(true);
  await host.api('PATCH /clubs/:clubId/display-options', { clubId, body: { showsPrizes: false } });
  expect([await moneyAt(guestCode), await moneyAt(code)]).toEqual([false, false]);
  expect((await displayAt(guestCode)).finishers.map(({ name }) => name)).toEqual(['Ana', 'Ben', 'Cy']);
  await server.services.db.execute(sql`
    update tournaments set summary = summary || jsonb_build_object('endedAtMs', ${Date.now() - 7 * 3_600_000}::bigint)
    where id = ${tournamentId}`);
  await expect(displayAt(guestCode)).rejects.toMatchObject({ message: 'This link was for one night only.' });
});

test('a hidden name stays off a link when its player is moved, and the room still reads it', async () => {
  const [club, screen] = await Promise.all([createClub(server), newScreen()]);
  const { clubId, host } = club;
  await pair(club, screen.pairingCode);
  const [ana, ben] = await Promise.all(['Ana', 'Ben'].map(club.addGuest));
  await host.api('PUT /clubs/:clubId/players/:playerId/public-name', {
    clubId,
    playerId: ana,
    body: { isHidden: true },
  });
  const { tournamentId, sync } = await createTournament(club);
  const seated = (playerId, seatNo) => ({ type: 'checkIn', playerId, seat: { tableNo: 1, seatNo } });
  const moved = (playerId, seatNo) => ({ type: 'seat', playerId, tableNo: 1, seatNo });
  await sync([seated(ana, 1), seated(ben, 2), { type: 'start' }]);
  await sync([moved(ana, 3), moved(ben, 4)]);
  const { code } = await host.api('POST /tournaments/:tournamentId/display-link', { tournamentId });
  const movedAt = async (at) => (await displayAt(at)).moves.map(({ name }) => name).sort();

  expect(await movedAt((await screen.state()).guestCode)).toEqual(['Ana', 'Ben']);
  expect(await movedAt(code)).toEqual(['Anonymous', 'Ben']);
  await host.api('PATCH /clubs/:clubId/display-options', { clubId, body: { linksShowNames: true } });
  expect(await movedAt(code)).toEqual(['Anonymous', 'Ben']);
});

test('a logo and a sponsor can be fetched by a screen, and a member’s picture cannot', async () => {
  const [club, screen] = await Promise.all([createClub(server), newScreen()]);
  const { clubId, host } = club;
  await pair(club, screen.pairingCode);
  await host.api('PUT /clubs/:clubId/my-picture', { clubId, body: pictureOf('Face') });
  const { items } = await host.api('GET /clubs/:clubId/pictures', { clubId });
  await host.api('PUT /clubs/:clubId/logo', { clubId, body: pictureOf('Logo') });
  await host.api('PUT /clubs/:clubId/sponsor', { clubId, body: pictureOf('Brewery') });
  const { logo, sponsor } = (await screen.state()).room;
  const replies = await Promise.all(
    [logo, sponsor, `/emblems/${items[0].id.replaceAll('-', '')}`].map((path) => fetch(server.url + path)),
  );
  expect(replies.map(({ status }) => status)).toEqual([200, 200, 404]);
  expect([replies[1].headers.get('content-type'), await replies[1].text()]).toEqual([
    'image/jpeg',
    expect.stringMatching(/Brewery$/),
  ]);
});
