import { setTimeout } from 'node:timers/promises';
import { endpoints } from '@poker/contract';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { deleteAccount } from './features/accounts/deletion';
import { removePlayer } from './features/clubs/membership';
import { WRITES } from './http/testing/examples';
import { EVENT, furnishClub, LEAGUE } from './http/testing/furnished-club';
import { createClub, createTournament, startTestServer } from './testing';

const CALENDAR = { query: { from: '2020-01-01T00:00:00Z', to: '2040-01-01T00:00:00Z' } };

/** For each form that staff share: how it is read, and changes that two people might make to it. */
const FORMS = {
  'PATCH /clubs/:clubId/players/:playerId': {
    read: async (ask) => (await ask('GET /clubs/:clubId/players')).items.find(({ id }) => id === guestId),
    edits: [{ name: 'Hers' }, { name: 'His' }],
  },
  'PATCH /clubs/:clubId': {
    read: (ask) => ask('GET /clubs/:clubId'),
    edits: [{ name: 'Hers' }, { name: 'His' }, { currency: 'JPY' }],
  },
  'PUT /leagues/:leagueId': {
    read: async (ask) => (await ask('GET /leagues/:leagueId/standings')).league,
    edits: [{ pointsTable: [9, 5] }, { pointsTable: [8, 4] }, { seasonStart: LEAGUE.seasonEnd }],
  },
  'PUT /clubs/:clubId/events/:eventId': {
    read: async (ask) => (await ask('GET /clubs/:clubId/calendar', CALENDAR)).events[0],
    edits: [{ endsAt: '2027-02-01T21:00:00.000Z' }, { endsAt: '2027-02-01T22:00:00.000Z' }, { place: 'The Crown' }],
  },
  'PUT /clubs/:clubId/news/:postId': {
    read: async (ask) => (await ask('GET /clubs/:clubId/news')).items[0],
    edits: [{ body: 'Hers' }, { body: 'His' }],
  },
  'PUT /clubs/:clubId/venues/:venueId': {
    read: async (ask) => (await ask('GET /clubs/:clubId/venues')).items[0],
    edits: [{ name: 'Hers' }, { name: 'His' }, { address: '1 High Street' }],
  },
  'PATCH /clubs/:clubId/screens/:screenId': {
    read: async (ask) => (await ask('GET /clubs/:clubId/screens')).items[0],
    edits: [{ name: 'Hers' }, { name: 'His' }],
  },
  'PUT /clubs/:clubId/rules': {
    read: (ask) => ask('GET /clubs/:clubId/rules'),
    edits: [{ body: 'Hers' }, { body: 'His' }],
  },
};

/** One tap sets one value, so the last is what was meant. */
const SET_BY_A_TAP = [
  'PATCH /clubs/:clubId/display-options',
  'PATCH /clubs/:clubId/page',
  'PUT /clubs/:clubId/chip-set',
  'PUT /clubs/:clubId/logo',
  'PUT /clubs/:clubId/sponsor',
  'PUT /clubs/:clubId/players/:playerId/public-name',
  'PATCH /clubs/:clubId/news/:postId',
  'PUT /clubs/:clubId/players/:playerId/role',
  'PUT /leagues/:leagueId/rounds/:tournamentId',
  'PUT /tournaments/:tournamentId/invitees/:playerId',
  'PATCH /tournaments/:tournamentId/messages/:messageId',
];
/** Their features test how these meet another edit. */
const WITH_OWN_RULE = [
  'PATCH /tournaments/:tournamentId/following',
  'PUT /tournaments/:tournamentId/seat-requests/:requestId',
  'PATCH /tournaments/:tournamentId',
  'PUT /clubs/:clubId/past-results/:tournamentId',
];

let server;
let ask;
let guestId;
beforeAll(async () => {
  server = await startTestServer();
  const { ids, people } = await furnishClub(server, 'Aardvark');
  guestId = ids.guestId;
  ask = (route, input) => people.host.api(route, { ...ids, playerId: guestId, ...input });
});
afterAll(() => server.stop());

test('every edit that staff share is tested here', () => {
  const isSharedEdit = (route) =>
    /^(PUT|PATCH)/.test(route) && endpoints[route].body && ['staff', 'owner'].includes(endpoints[route].access);
  expect(WRITES.filter(isSharedEdit).sort()).toEqual([...Object.keys(FORMS), ...SET_BY_A_TAP, ...WITH_OWN_RULE].sort());
});

describe.each(Object.entries(FORMS))('%s', (route, { read, edits: [hers, his, another = {}] }) => {
  const save = (was, changes) => ask(route, { body: { ...was, ...changes, was } });

  test('a second save keeps the first, unless both changed one field, and then shows it', async () => {
    const opened = await read(ask);
    await save(opened, hers);
    await save(opened, another);
    await save(opened, hers);
    expect(await read(ask)).toMatchObject({ ...hers, ...another });

    await expect(save(opened, his)).rejects.toMatchObject({ status: 409, code: 'edit-clash', theirs: hers });
    expect(await read(ask)).toMatchObject(hers);
    await save({ ...opened, ...hers }, his);
    expect(await read(ask)).toMatchObject({ ...his, ...another });
    await save(await read(ask), opened);
  });

  test('of two saves at once, one stands and the other is told', async () => {
    const opened = await read(ask);
    const outcomes = await Promise.allSettled([save(opened, hers), save(opened, his)]);
    expect(outcomes.map(({ reason }) => reason?.code).sort()).toEqual(['edit-clash', undefined]);
    expect(await read(ask)).toMatchObject(outcomes[0].reason ? his : hers);
  });
});

test.each([
  ['/clubs/:clubId/news/:postId', { body: 'Edited' }],
  ['/clubs/:clubId/events/:eventId', { ...EVENT, title: 'Edited' }],
])('an edit does not bring back %s once it is deleted', async (path, fields) => {
  const { read } = FORMS[`PUT ${path}`];
  const was = await read(ask);
  await ask(`DELETE ${path}`);
  await expect(ask(`PUT ${path}`, { body: { ...fields, was } })).rejects.toMatchObject({ code: 'deleted' });
  expect(await read(ask)).toBeUndefined();
});

test.each([
  [
    'being removed',
    (tx, { clubId, host }, member) => removePlayer(tx, { ...host, clubId, role: 'owner' }, member.playerId),
  ],
  ['deleting their account', (tx, _, member) => deleteAccount(tx, member.id)],
])('someone who registers while %s holds no seat', async (_, go) => {
  const club = await createClub(server, ['Ann']);
  const [member] = club.members;
  const night = await createTournament(club);
  let registering;
  await server.services.db.transaction(async (tx) => {
    await go(tx, club, member);
    // Until this commits, the request's access check still finds a member.
    registering = night.register(member).catch((error) => error);
    await setTimeout(300);
  });
  expect((await registering).isRefusal).toBe(true);
  expect(await night.view()).toMatchObject({ slotsTaken: 0, entries: [] });
});
