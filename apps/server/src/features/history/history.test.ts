import { randomUUID } from 'node:crypto';
import { sql } from 'drizzle-orm';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

const LEAGUE = { name: 'Winter', seasonStart: '2026-01-01', seasonEnd: '2026-06-01', pointsTable: [10, 6] };

const nightOf = (source, names) => ({
  source,
  name: source,
  startsAt: '2026-02-21T19:00:00Z',
  buyIn: 2000,
  currency: 'EUR',
  results: names.map((name, index) => ({ name, playerId: null, place: index + 1, winnings: index === 0 ? 4050 : 0 })),
});

async function newClub() {
  const club = await createClub(server);
  const {
    clubId,
    host: { api },
  } = club;
  const { id: leagueId } = await api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  return {
    ...{ club, clubId, leagueId, api },
    bring: (nights, totals = [], into = leagueId) =>
      api('POST /clubs/:clubId/imports', { clubId, body: { label: 'Sheet', leagueId: into, nights, totals } }),
    table: async () =>
      (await api('GET /leagues/:leagueId/standings', { leagueId })).items.map(
        ({ name, points }) => `${name} ${points}`,
      ),
    roster: async () => (await api('GET /clubs/:clubId/players', { clubId })).items.map(({ name }) => name),
  };
}

test('an import scores, adds nothing when repeated, and undoes whole', async () => {
  const { api, clubId, bring, table, roster } = await newClub();
  const sheet = [
    [nightOf('Week 1', ['Jo', 'Vik']), nightOf('Week 2', ['jo', 'Vik'])],
    [{ name: 'Vik', playerId: null, points: 9 }],
  ];
  expect(await bring(...sheet)).toEqual({ updated: 0, nights: 2, totals: 1, skipped: 0, addedToLeague: 0 });
  expect(await bring(...sheet)).toEqual({ updated: 0, nights: 0, totals: 0, skipped: 3, addedToLeague: 0 });
  expect([await table(), await roster()]).toEqual([
    ['Vik 21', 'Jo 20'],
    ['Host', 'Jo', 'Vik'],
  ]);
  const [{ id: importId }] = (await api('GET /clubs/:clubId/imports', { clubId })).items;
  await api('DELETE /clubs/:clubId/imports/:importId', { clubId, importId });
  expect([await table(), await roster()]).toEqual([[], ['Host']]);
});

test('an import that fails half way was never seen, and one that a kill cut short is gone at the next start', async () => {
  const { api, clubId, bring, roster } = await newClub();
  const run = (statement) => server.services.db.execute(sql.raw(statement));
  const names = Array.from({ length: 150 }, (_, n) => `Guest ${n}`);
  const nights = [1, 2, 3, 4, 5].map((n) => ({ ...nightOf(`Week ${n}`, names), startsAt: `2026-0${n}-01T19:00:00Z` }));
  const held = async () => [
    (await api('GET /clubs/:clubId/past-tournaments', { clubId })).items.length,
    (await api('GET /clubs/:clubId/imports', { clubId })).items.length,
    (await roster()).length,
  ];

  await run(`alter table tournaments add constraint last_fails check (name <> 'Week 5') not valid`);
  let outcome;
  server.services.log.level = 'silent';
  const importing = bring(nights).catch((error) => (outcome = error));
  while (!outcome) expect(await held()).toEqual([0, 0, 1]);
  server.services.log.level = 'error';
  expect([(await importing).status, await held()]).toEqual([500, [0, 0, 1]]);
  await run('alter table tournaments drop constraint last_fails');

  await bring(nights);
  expect(await held()).toEqual([5, 1, 151]);
  await run(`update imports set is_unfinished = true where club_id = '${clubId}'`);
  await server.restart();
  expect(await held()).toEqual([0, 0, 1]);
});

test('a sheet that came in with no league scores once it is imported into one, and no later league takes it', async () => {
  const { api, clubId, bring, table } = await newClub();
  const nights = [nightOf('Week 1', ['Jo', 'Vik'])];
  await bring(nights, [], null);
  expect(await bring(nights)).toMatchObject({ nights: 0, addedToLeague: 1 });
  const other = await api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  expect(await bring(nights, [], other.id)).toMatchObject({ addedToLeague: 0 });
  expect(await table()).toEqual(['Jo 10', 'Vik 6']);
});

test.each([[[1, 1, 2]], [[1, 1, 3]]])('the places %j hand out second place’s points once', async (places) => {
  const { bring, table } = await newClub();
  const night = nightOf('Week 1', ['Jo', 'Lee', 'Vik']);
  await bring([{ ...night, results: night.results.map((result, index) => ({ ...result, place: places[index] })) }]);
  expect(await table()).toEqual(['Jo 8', 'Lee 8', 'Vik 0']);
});

test('one bad night stores none, and another club’s player is refused', async () => {
  const { bring, roster } = await newClub();
  await expect(bring([nightOf('Good', ['Jo', 'Vik']), nightOf('Bad', ['Jo', 'JO'])])).rejects.toThrow(
    'JO is in Bad twice.',
  );
  const foreign = { name: 'Host', playerId: (await createClub(server)).host.playerId, points: 1 };
  await expect(bring([], [foreign])).rejects.toMatchObject({ status: 404 });
  expect(await roster()).toEqual(['Host']);
});

test('an export keeps a formula as text, and reads back', async () => {
  const { api, clubId, leagueId, bring } = await newClub();
  await bring([nightOf('Week 1', ['=1+1', 'Åsa, "Ace"'])]);
  const readBack = ({ csv }) => api('POST /files/results', { body: new TextEncoder().encode(csv) });
  const file = await api('GET /clubs/:clubId/results-export', { clubId });
  expect(file.csv).toContain(`"'=1+1"`);
  expect((await readBack(file)).tournaments).toMatchObject([
    {
      name: 'Week 1',
      date: '2026-02-21',
      buyIn: 2000,
      results: [
        { name: '=1+1', winnings: 4050, spent: 2000 },
        { name: 'Åsa, "Ace"', place: 2 },
      ],
    },
  ]);
  expect((await readBack(await api('GET /leagues/:leagueId/standings-export', { leagueId }))).totals).toEqual([
    { name: '=1+1', points: 10 },
    { name: 'Åsa, "Ace"', points: 6 },
  ]);
});

test('a result entered by hand takes no floor actions, and cannot replace a night that was run', async () => {
  const { api, club, clubId, leagueId } = await newClub();
  const enter = (tournamentId) =>
    api('PUT /clubs/:clubId/past-results/:tournamentId', {
      clubId,
      tournamentId,
      body: { ...nightOf('By hand', ['Jo', 'Vik']), leagueId },
    });
  const tournamentId = randomUUID();
  await enter(tournamentId);
  expect(await api('GET /tournaments/:tournamentId', { tournamentId })).toMatchObject({
    status: 'finished',
    prizePool: 4050,
    isPastResult: true,
  });
  await expect(
    api('POST /tournaments/:tournamentId/actions', { tournamentId, body: { id: randomUUID(), type: 'start' } }),
  ).rejects.toMatchObject({ code: 'past-result' });
  await expect(enter((await createTournament(club)).tournamentId)).rejects.toMatchObject({ status: 404 });
});

test('a merge moves nights that were run and imported, survives a later undo, and is refused if both played', async () => {
  const { api, club, clubId, leagueId, bring, table } = await newClub();
  await bring([nightOf('Week 1', ['Jo', 'Vik'])]);
  const id = Object.fromEntries(
    (await api('GET /clubs/:clubId/players', { clubId })).items.map((player) => [player.name, player.id]),
  );
  const night = await createTournament(club, { leagueId });
  const actionId = await night.finishInOrder([id.Vik, id.Jo]);
  const merge = (playerId, intoId) =>
    api('POST /clubs/:clubId/players/:playerId/merge', { clubId, playerId, body: { intoId } });

  await expect(merge(id.Jo, id.Vik)).rejects.toMatchObject({ code: 'both-played' });
  await merge(id.Jo, id.Host);
  expect(await table()).toEqual(['Host 16', 'Vik 16']);
  await expect(api('PUT /clubs/:clubId/claim', { clubId, body: { guestId: id.Vik } })).rejects.toMatchObject({
    code: 'both-played',
  });
  const { csv } = await api('GET /tournaments/:tournamentId/cash-up-export', { tournamentId: night.tournamentId });
  const { tournaments } = await api('POST /files/results', { body: new TextEncoder().encode(csv) });
  expect(tournaments[0].results).toMatchObject([
    { name: 'Vik', winnings: 1400 },
    { name: 'Host', place: 2, winnings: 600, spent: 1000 },
  ]);
  await night.act({ type: 'undo', actionId });
  expect(await night.entryOf(club.host)).toMatchObject({ state: 'checkedIn' });
});

test('an export keeps apart two nights of one day and two players of one name, and the club knows it again', async () => {
  const { api, club, clubId, bring } = await newClub();
  const [jo, otherJo] = [await club.addGuest('Jo'), await club.addGuest('Jo')];
  const results = [jo, otherJo].map((playerId, index) => ({ name: 'Jo', playerId, place: 1 + 2 * index, winnings: 0 }));
  const night = { ...nightOf('Club night', []), results };
  await bring([night, { ...night, source: 'later' }]);

  const { csv } = await api('GET /clubs/:clubId/results-export', { clubId });
  const { tournaments } = await api('POST /files/results', { body: new TextEncoder().encode(csv) });
  const nights = tournaments.map((read) => ({ ...read, source: read.name, startsAt: night.startsAt }));
  const elsewhere = await newClub();
  expect(await elsewhere.bring(nights)).toMatchObject({ nights: 2 });
  expect(await elsewhere.table()).toEqual(['Jo 20', 'Jo (2) 0']);
  const body = { label: 'Export', leagueId: null, nights, totals: [], names: [{ name: 'Jo (2)', playerId: otherJo }] };
  expect(await api('POST /clubs/:clubId/imports', { clubId, body })).toMatchObject({
    nights: 0,
    updated: 0,
    skipped: 2,
  });
});

test('a past result can be sent twice, and a corrected name leaves no stray guest', async () => {
  const { api, club, clubId, leagueId, roster } = await newClub();
  await club.addGuest('Lee');
  const ids = { clubId, tournamentId: randomUUID() };
  const save = (names, was) =>
    api('PUT /clubs/:clubId/past-results/:tournamentId', {
      ...ids,
      body: { ...nightOf('By hand', names), leagueId, was },
    });
  await Promise.all([save(['Jhon', 'Lee']), save(['Jhon', 'Lee'])]);
  expect(await roster()).toEqual(['Host', 'Jhon', 'Lee']);

  const was = await api('GET /clubs/:clubId/past-results/:tournamentId', ids);
  for (let attempt = 0; attempt < 2; attempt++) await save(['John', 'Vik'], was);
  expect(await roster()).toEqual(['Host', 'John', 'Lee', 'Vik']);
  await expect(save(['Lee', 'Jhon'], was)).rejects.toMatchObject({ code: 'edit-clash' });
});
