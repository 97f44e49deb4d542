import { randomUUID } from 'node:crypto';
import { DEFAULT_SETTINGS, openLedger, recordAll } from '@poker/rules';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer, tournamentFields } from '../../testing';

let server;
let club;
let ids;

beforeAll(async () => {
  server = await startTestServer();
  club = await createClub(server);
  ids = await Promise.all(['Ann', 'Bob', 'Cy', 'Dee'].map(club.addGuest));
});
afterAll(() => server.stop());

const checkIns = (playerIds) => playerIds.map((playerId) => ({ type: 'checkIn', playerId }));

test('a progressive night with a kitty ends in a chop, and the league and the export follow', async () => {
  const { clubId, host } = club;
  const [ann, bob, cy, dee] = ids;
  const season = { seasonStart: '2000-01-01T00:00:00Z', seasonEnd: '2199-01-01T00:00:00Z' };
  const body = { ...season, name: 'League', pointsTable: [100, 70, 40, 10] };
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body });
  const night = await createTournament(club, {
    leagueId,
    buyIn: 8000,
    bounty: 1500,
    bountyKind: 'progressive',
    deductions: [{ name: 'Kitty', perEntry: 2000 }],
    fixedPrizes: [{ place: 4, label: 'Bar tab' }],
  });
  await night.sync([...checkIns(ids), { type: 'eliminate', playerIds: [dee], by: [ann] }]);
  expect(await night.entryOf({ playerId: ann })).toMatchObject({ bounties: 750, bountyOnHead: 2250 });
  await night.act({ type: 'chop' });
  expect(await night.view()).toMatchObject({
    status: 'finished',
    prizePool: 18_000,
    deducted: [{ name: 'Kitty', amount: 8000 }],
  });
  const { items } = await host.api('GET /leagues/:leagueId/standings', { leagueId });
  expect(Object.fromEntries(items.map(({ playerId, points }) => [playerId, points]))).toEqual({
    [ann]: 70,
    [bob]: 70,
    [cy]: 70,
    [dee]: 10,
  });
  const { csv } = await host.api('GET /tournaments/:tournamentId/cash-up-export', { tournamentId: night.tournamentId });
  expect(csv.trim().split('\r\n').slice(1)).toEqual([
    '1,Ann,80.00,60.00,30.00,0.00,90.00,EUR,,',
    '1,Bob,80.00,60.00,15.00,0.00,75.00,EUR,,',
    '1,Cy,80.00,60.00,15.00,0.00,75.00,EUR,,',
    '4,Dee,80.00,0.00,0.00,0.00,0.00,EUR,Bar tab,',
    ',Kitty,,,,,,EUR,,80.00',
  ]);
});

test('the club’s table is copied into a new tournament, which a later change to it leaves alone', async () => {
  const keep = (payoutTable) => club.host.api('PATCH /clubs/:clubId', { clubId: club.clubId, body: { payoutTable } });
  await expect(keep([{ fromEntries: 2, percents: [60, 30] }])).rejects.toMatchObject({ status: 400 });
  await keep([{ fromEntries: 2, percents: [75, 25] }]);
  const night = await createTournament(club, { payoutPercents: null });
  await keep(null);
  await night.sync(checkIns(ids));
  expect((await night.view()).payouts).toEqual([3000, 1000]);
});

test('a mystery satellite that a device ran by itself moves in with its envelopes', async () => {
  const players = ['Eve', 'Flo', 'Gil'].map((name) => ({ id: randomUUID(), name, playerId: randomUUID() }));
  const [eve, flo, gil] = players.map(({ id }) => id);
  const fields = { buyIn: 3000, bounty: 1000, bountyKind: 'mystery', seatPrice: 2000, leagueId: null };
  const extras = { earlyBird: { chips: 500, minutesBefore: null }, fixedPrizes: [{ place: 3, amount: 1000 }] };
  const opened = openLedger(
    { ...DEFAULT_SETTINGS, ...tournamentFields(fields), ...extras },
    { id: randomUUID(), actorId: null },
  );
  const nowMs = Date.now();
  const queue = [...checkIns([eve, flo, gil]), { type: 'eliminate', playerIds: [gil], by: [eve] }].map((request) => ({
    id: randomUUID(),
    atMs: nowMs,
    actorId: null,
    request,
  }));
  const { log } = recordAll(opened, queue, { nowMs, random: () => 0, newId: randomUUID }).ledger;
  const body = { id: randomUUID(), players, log };
  await club.host.api('POST /clubs/:clubId/documents', { clubId: club.clubId, body });
  const { entries, mystery } = await club.host.api('GET /tournaments/:tournamentId', { tournamentId: body.id });
  expect(mystery.lastDraw).toEqual({ amount: 1000, by: [players[0].playerId] });
  expect(
    Object.fromEntries(entries.map(({ name, place, winnings, bounties }) => [name, [place, winnings, bounties]])),
  ).toEqual({
    Eve: [1, 2000, 2000],
    Flo: [1, 2000, 1000],
    Gil: [3, 2000, 0],
  });
});
