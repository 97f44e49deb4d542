import { setTimeout } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import { applyToCards, applyUpdate } from '@poker/client';
import { endpoints } from '@poker/contract';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { listTables } from '../../db/backup/catalog';
import { examplesOf, WRITES, writerOf } from '../../http/testing/examples';
import { furnishClub, LEAGUE } from '../../http/testing/furnished-club';
import { startSite } from '../../http/testing/site';
import { createClub, createTournament, listen } from '../../testing';
import { READS } from './reads';
import { SOURCES } from './sources';

const HELD = Object.keys(READS).filter((route) => READS[route].length > 0);
const TOURNAMENT = 'GET /tournaments/:tournamentId';
/** These events carry the change itself, and their features' tests check what is in them. */
const SENT_AS = {
  [`${TOURNAMENT}/actions`]: 'actions',
  [`${TOURNAMENT}/my-night`]: 'tournament',
  [`${TOURNAMENT}/messages`]: 'chat',
  [`${TOURNAMENT}/lobby`]: 'chat',
  [`${TOURNAMENT}/room`]: 'tournament',
  'GET /displays/:code': 'display',
  'GET /screens/:code': 'display',
  'GET /pages/:code': 'pageClocks',
};

let site;
beforeAll(async () => {
  site = await startSite();
});
afterAll(() => site.stop());

/** A reply as it can be compared: without what time alone changes. */
function essence({ status, json }) {
  const { serverNow, currentLevel, levelEndsAt, pausedRemainingSec, entries, ...rest } = json ?? {};
  return { status, ...rest, entries: entries?.toSorted((a, b) => a.playerId.localeCompare(b.playerId)) };
}

/** What the app would hold after these events, had it fetched nothing. */
function applied(route, { status, json }, events) {
  const apply = (held, event) => {
    if (event.type === 'card' && held.items && route.endsWith('tournaments'))
      return { ...held, items: applyToCards(held.items, event) };
    if (event.type === 'tournament' && route === TOURNAMENT && event.tournamentId === held.id)
      return applyUpdate(held, event) ?? held;
    return held;
  };
  return { status, json: events.reduce(apply, json) };
}

const announces = (event, route, { params }) =>
  event.type === SENT_AS[route] ||
  (event.type === 'stale' &&
    event.routes.includes(route) &&
    ['clubId', 'tournamentId'].every((name) => !event[name] || !params[name] || event[name] === params[name]));

/** Someone with every screen open, in the groups that the app joins for those screens. */
async function openEverything(name, person, club) {
  const { clubId, tournamentId, pastId } = club.ids;
  const groups = person
    ? [`club:${clubId}`, `tournament:${tournamentId}`, `tournament:${pastId}`, `staff:${tournamentId}`]
    : [
        `display:${club.codes.displayCode}`,
        `screen:${club.codes.screenCode}`,
        `page:${club.pageCode}`,
        `standings:${club.codes.standingsCode}`,
      ];
  const hub = await listen(site.server, person, ...groups);
  onTestFinished(hub.stop);
  const reads = HELD.filter((route) => (endpoints[route].access === 'public') === !person).map((route) => ({
    route,
    request: examplesOf(route, club)[0],
  }));
  if (person) reads.push({ route: TOURNAMENT, request: { params: { tournamentId: pastId } } });
  // In turn: the server shares this process, and hundreds at once can stall it until the hub's clients give up.
  async function fetchAll() {
    const replies = [];
    for (const { route, request } of reads) replies.push(await site.send(person, route, request));
    return replies;
  }
  let held = await fetchAll();

  return {
    forgetEvents: () => hub.events.splice(0),
    /** Returns how many replies have changed, and a function that lists those of which it has not been told. */
    async compare() {
      const [before, after] = [held, await fetchAll()];
      held = after;
      // The app drops all that it holds when its session ends, and its own first join fetches everything.
      const changed = reads
        .map((read, index) => ({ ...read, was: before[index], is: after[index] }))
        .filter(({ was, is }) => is.status !== 401 && !isDeepStrictEqual(essence(was), essence(is)));
      const isTold = ({ route, request, was, is }) =>
        hub.events.some((event) => announces(event, route, request)) ||
        isDeepStrictEqual(essence(applied(route, was, hub.events)), essence(is));
      const untold = () => changed.filter((read) => !isTold(read)).map(({ route }) => `${name}: ${route}`);
      return { count: changed.length, untold };
    },
  };
}

/** Returns a function that makes a write and checks that it was announced, and returns how many replies it changed. */
async function watchClub(club, names) {
  const screens = await Promise.all(
    [...names, 'the public'].map((name) => openEverything(name, club.people[name] ?? null, club)),
  );
  return async (label, write) => {
    for (const screen of screens) screen.forgetEvents();
    await write();
    const outcomes = await Promise.all(screens.map((screen) => screen.compare()));
    await expect.poll(() => outcomes.flatMap(({ untold }) => untold()), { message: label, timeout: 5_000 }).toEqual([]);
    return outcomes.reduce((sum, { count }) => sum + count, 0);
  };
}

test('every table says which topics it feeds, and every topic that a read shows is fed', async () => {
  const tables = await listTables(site.server.services.db);
  expect(Object.keys(SOURCES).sort()).toEqual(tables.map(({ name }) => name).sort());
  const fed = Object.values(SOURCES).flatMap((sources) => sources.map(({ topic }) => topic));
  expect(new Set(fed)).toEqual(new Set(Object.values(READS).flat()));
});

test('after any write, every read whose reply changed was announced to everyone who holds it', async ({ annotate }) => {
  const club = await furnishClub(site.server, 'Aardvark');
  const check = await watchClub(club, ['host', 'member', 'neighbour']);
  let changes = 0;
  for (const route of WRITES) {
    for (const example of examplesOf(route, club))
      changes += await check(route, () => site.send(writerOf(route, club), route, example));
  }
  expect(changes).toBeGreaterThan(WRITES.length);
  await annotate(`${changes} changed replies, from ${WRITES.length} routes`);
}, 240_000);

test('so is a whole night, to those who wait, are invited or have left', async () => {
  const club = await furnishClub(site.server, 'Bison');
  const { ids, night } = club;
  const { host, member, neighbour, staff, invited } = club.people;
  const ask = (person, route, body, params) => () => person.api(route, { ...ids, ...params, body });
  const act = (action) => () => night.act(action);
  const out = (playerId) => act({ type: 'eliminate', playerIds: [playerId] });
  const check = await watchClub(club, ['member', 'staff', 'invited']);

  const story = {
    'the night fills': () => night.edit({ capacity: 4 }),
    'one waits': () => night.register(staff),
    'another waits': () => night.register(member),
    'the queue moves up': () => night.unregister(neighbour),
    'a waiter is taken off': ask(host, 'DELETE /tournaments/:tournamentId/entries/:playerId', undefined, member),
    'a check-in': act({ type: 'checkIn', playerId: member.playerId }),
    'a seat': act({ type: 'seat', playerId: member.playerId, tableNo: 1, seatNo: 1 }),
    'a move': act({ type: 'seat', playerId: member.playerId, tableNo: 2, seatNo: 1 }),
    'a rename': ask(member, 'PATCH /me', { displayName: 'Renamed' }),
    'a pause': act({ type: 'pause' }),
    'entries close': act({ type: 'closeEntries' }),
    'a knockout': out(ids.guestId),
    another: out(ids.otherGuestId),
    'the finish': out(host.playerId),
    'a new role': ask(host, 'PUT /clubs/:clubId/players/:playerId/role', { role: 'staff' }, member),
    'a removal': ask(host, 'DELETE /clubs/:clubId/players/:playerId', undefined, member),
    'the club is renamed': ask(host, 'PATCH /clubs/:clubId', { name: 'Buffalo' }),
    'the league is renamed': ask(host, 'PUT /leagues/:leagueId', { ...LEAGUE, name: 'Spring' }),
    'the finished night is renamed': () => night.edit({ name: 'Final' }),
    'an invitation is accepted': ask(invited, 'PUT /me/invitations/:clubId'),
    'the owner’s account goes': ask(host, 'DELETE /me'),
  };
  for (const [label, write] of Object.entries(story)) expect(await check(label, write), label).toBeGreaterThan(0);
}, 120_000);

test('what happens all night long makes no phone fetch its lists or the tournament', async () => {
  const club = await createClub(site.server, ['Ann', 'Bo', 'Cy', 'Di']);
  const [ann, bo, cy, di] = club.members;
  const night = await createTournament(club, { capacity: 3, rebuy: { price: 1000, chips: 5000 } });
  await night.sync([...[ann, bo].map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  await night.register(cy);
  await night.register(di);
  // Lets the hub's next round take what the set-up left waiting.
  await setTimeout(600);
  const hub = await listen(site.server, di, `club:${club.clubId}`, `tournament:${night.tournamentId}`);
  onTestFinished(hub.stop);

  await night.act({ type: 'checkIn', playerId: await club.addGuest('Walk-in') });
  await night.act({ type: 'eliminate', playerIds: [ann.playerId] });
  await night.act({ type: 'rebuy', playerId: ann.playerId });
  await night.act({ type: 'pause' });
  await night.unregister(cy);
  await expect
    .poll(() => hub.ofType('card').map(({ changes }) => changes))
    .toContainEqual(expect.objectContaining({ status: 'paused', slotsTaken: 3 }));
  // The walk-in is news to the staff's roster, and to nothing that every phone holds.
  const stale = hub.ofType('stale').flatMap(({ routes }) => routes);
  expect(stale).toContain('GET /clubs/:clubId/players');
  expect(
    stale.filter((route) => /^GET \/(me|clubs|me\/notifications|.*tournaments.*(?<!seat-requests))$/.test(route)),
  ).toEqual([]);
});

test('someone who is removed and added again hears the clock again', async () => {
  const club = await createClub(site.server, ['Ann']);
  const [ann] = club.members;
  const { clubId, host } = club;
  const night = await createTournament(club);
  await night.sync([...[ann, host].map(({ playerId }) => ({ type: 'checkIn', playerId })), { type: 'start' }]);
  const group = `tournament:${night.tournamentId}`;
  const hub = await listen(site.server, ann, group);
  onTestFinished(hub.stop);

  await host.api('DELETE /clubs/:clubId/players/:playerId', { clubId, playerId: ann.playerId });
  await expect.poll(() => site.server.services.groups.isWatched(group)).toBe(false);
  await host.api('POST /clubs/:clubId/players', { clubId, body: { passCode: ann.passCode } });
  await expect.poll(() => hub.joined.length).toBeGreaterThan(1);
  await night.act({ type: 'pause' });
  await expect.poll(() => hub.ofType('clock').at(-1)?.status).toBe('paused');
});
