import { HubConnectionBuilder, LogLevel } from '@microsoft/signalr';
import { endpoints } from '@poker/contract';
import { sql } from 'drizzle-orm';
import { decodeJwt, SignJWT, UnsecuredJWT } from 'jose';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { createClub, createTournament, listen, signUp } from '../testing';
import { examplesOf, placesIn, ROUTES } from './testing/examples';
import { furnishClub, LEAGUE } from './testing/furnished-club';
import { secretsIn } from './testing/secrets';
import { startSite } from './testing/site';

const UUID = /[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}/g;
const LEVELS = ['public', 'signedIn', 'member', 'helper', 'staff', 'owner'];
const FEED = 'GET /calendar/:code(^[\\w-]+).ics';

let site;
let ours;
let theirs;
/** Everything stored about our club and its people, before the other club exists. */
let ourIds;
/** By name: the person, and the highest access level that they have in our club. */
let callers;

beforeAll(async () => {
  site = await startSite();
  ours = await furnishClub(site.server, 'Aardvark');
  ourIds = [...new Set((await site.storedRows()).join().match(UUID))];
  theirs = await furnishClub(site.server, 'Bison');
  const [signedOut, deleted] = [await signUp(site.server), await signUp(site.server)];
  await signedOut.api('POST /auth/sign-out');
  await deleted.api('DELETE /me');
  const { host, staff, member, demoted, invited, removed, departed } = ours.people;
  const claims = decodeJwt(host.token);
  const forged = await new SignJWT(claims).setProtectedHeader({ alg: 'HS256' }).sign(new Uint8Array(32));
  callers = Object.entries({
    'no token': [null, 'public'],
    'a forged token': [{ token: forged }, 'public'],
    'an unsigned token': [{ token: new UnsecuredJWT(claims).encode() }, 'public'],
    'a signed-out token': [signedOut, 'public'],
    'a deleted account': [deleted, 'public'],
    'a stranger': [await signUp(site.server), 'signedIn'],
    'another club’s staff': [theirs.people.staff, 'signedIn'],
    'another club’s owner': [theirs.people.host, 'signedIn'],
    'an invited person': [invited, 'signedIn'],
    'removed staff': [removed, 'signedIn'],
    'staff who left': [departed, 'signedIn'],
    'demoted staff': [demoted, 'member'],
    'a member': [member, 'member'],
    'another tournament’s helper': [ours.people.elsewhere, 'member'],
    'a helper': [ours.people.helper, 'helper'],
    staff: [staff, 'staff'],
    'an owner': [host, 'owner'],
  }).map(([name, [person, level]]) => ({ name, person, level }));
});
afterAll(() => site.stop());

const reaches = (level, access) => LEVELS.indexOf(level) >= LEVELS.indexOf(access);
const roleAt = (level) => (reaches(level, 'staff') ? level : 'player');
const ourRows = async () => (await site.storedRows()).filter((row) => ourIds.some((id) => row.includes(id)));

test('no route is served that these tests do not know of', () => {
  const known = ROUTES.map((route) => route.replace(' ', ' /api'));
  expect(site.routes.filter((route) => !route.startsWith('HEAD') && !known.includes(route)).sort()).toEqual([
    'GET /.well-known/apple-app-site-association',
    'GET /.well-known/assetlinks.json',
    'GET /api/openapi.json',
    FEED,
    'GET /contact',
    'GET /emblems/:digest',
    'GET /oauth/:provider/callback',
    'GET /oauth/:provider/start',
    'GET /privacy',
    'GET /terms',
    'OPTIONS *',
    'POST /hub/negotiate',
  ]);
});

// A slip in the route table would otherwise change what the other tests expect along with it.
test('only these routes are public, and only these writes to a club are open to its members', () => {
  const at = (level) => ROUTES.filter((route) => endpoints[route].access === level);
  expect(
    at('public')
      .filter((route) => !route.includes(' /auth/'))
      .sort(),
  ).toEqual(
    [
      'GET /displays/:code',
      'GET /screens/:code',
      'GET /standings/:code',
      'GET /health',
      'GET /address',
      'GET /pages/:code',
      'GET /pages/:code/requests/:requestId',
      'PUT /screens/:code',
      'PUT /pages/:code/requests/:requestId',
      'DELETE /pages/:code/requests/:requestId',
    ].sort(),
  );
  expect(at('signedIn').filter((route) => !/ \/(me\b|files|auth|clubs$)/.test(route))).toEqual([]);
  expect(
    at('helper')
      .map((route) => route.replace('/tournaments/:tournamentId/', ''))
      .sort(),
  ).toEqual(['DELETE entries/:playerId', 'GET actions', 'POST actions', 'POST scans', 'POST sync']);
  const memberWrites = at('member').filter((route) => !route.startsWith('GET'));
  expect([...new Set(memberWrites.map((route) => route.split('/').at(-1)))].sort()).toEqual(
    ':guestId :messageId block calendar-feed claim membership messages my-invitation my-picture my-public-name read registration report vote'.split(
      ' ',
    ),
  );
});

test('every route turns away each caller below its level, tells them nothing and changes nothing', async ({
  annotate,
}) => {
  const before = await site.storedRows();
  let pairs = 0;
  for (const route of ROUTES) {
    const [example] = examplesOf(route, ours);
    for (const { name, person, level } of callers.filter(({ level }) => !reaches(level, endpoints[route].access))) {
      const { status, text } = await site.send(person, route, example);
      expect(status, `${route} as ${name}`).toBe({ public: 401, signedIn: 404 }[level] ?? 403);
      expect(text).not.toContain(ours.mark);
      pairs++;
    }
  }
  expect(await site.storedRows()).toEqual(before);
  await annotate(`${pairs} refused pairs of ${ROUTES.length} routes and ${callers.length} callers`);
});

test('nothing that a caller may read holds a secret, or for an outsider anything of the club’s', async ({
  annotate,
}) => {
  let pairs = 0;
  for (const route of ROUTES.filter((name) => name.startsWith('GET'))) {
    const { access } = endpoints[route];
    for (const { name, person, level } of callers.filter(({ level }) => reaches(level, access))) {
      const { status, text } = await site.send(person, route, examplesOf(route, ours)[0]);
      expect(status, `${route} as ${name}`).toBe(200);
      expect(secretsIn(text, [ours, theirs], person, ours, roleAt(level)), `${route} as ${name}`).toEqual([]);
      const isShownOurs = access === 'public' || Object.values(ours.people).includes(person);
      if (!isShownOurs) expect(text, `${route} as ${name}`).not.toContain(ours.mark);
      if (access === 'public') expect(text.match(UUID), route).toBeNull();
      pairs++;
    }
  }
  await annotate(`${pairs} allowed reads`);
});

test('a calendar feed works only for a current member, and names nobody', async () => {
  const feedOf = ({ feedCode }) => site.send(null, FEED, { params: { code: feedCode } });
  const { text } = await feedOf(ours.people.member);
  expect(text).toContain(`SUMMARY:${ours.mark}`);
  expect(secretsIn(text, [ours, theirs])).toEqual([]);
  expect(await feedOf(ours.people.removed)).toMatchObject({ status: 404 });
});

test('each hub group admits only those it is for', async ({ annotate }) => {
  const { ids, codes, people } = ours;
  const groups = {
    [`display:${codes.displayCode}`]: 'public',
    [`screen:${codes.screenCode}`]: 'public',
    [`screen:${ids.screenId}`]: null,
    [`page:${ours.pageCode}`]: 'public',
    [`page:${ids.clubId}`]: null,
    [`club:${ids.clubId}`]: 'member',
    [`tournament:${ids.tournamentId}`]: 'member',
    [`staff:${ids.tournamentId}`]: 'helper',
    [`staff:${ids.pastId}`]: 'staff',
    [`display:${ids.tournamentId}`]: null,
    [`user:${people.neighbour.id}`]: null,
    [`constructor:${ids.clubId}`]: null,
  };
  let pairs = 0;
  for (const { name, person, level } of callers) {
    for (const skipNegotiation of [false, true]) {
      const hub = new HubConnectionBuilder()
        .withUrl(`${site.server.url}/hub`, { accessTokenFactory: () => person?.token, skipNegotiation, transport: 1 })
        .configureLogging(LogLevel.None)
        .build();
      const succeeds = (work) => work.then(() => true).catch(() => false);
      expect(await succeeds(hub.start()), name).toBe(level !== 'public' || !person);
      for (const [group, access] of hub.state === 'Connected' && skipNegotiation ? Object.entries(groups) : []) {
        expect(await succeeds(hub.invoke('Join', group)), `${group} as ${name}`).toBe(
          !!access && reaches(level, access),
        );
        await hub.invoke('Leave', group);
        // No client may publish.
        await expect(hub.invoke('Event', group, { type: 'clock' })).rejects.toThrow('method');
        pairs++;
      }
      await hub.stop();
    }
  }
  await annotate(`${pairs} pairs of group and caller`);
});

test('a member cannot touch another member’s entry, message or vote, or take a role', async () => {
  const { ids, people } = ours;
  const { playerId } = people.neighbour;
  const theirRows = async () =>
    (await site.storedRows()).filter((row) => row.includes(playerId) || row.includes(people.neighbour.id));
  await people.host.api('DELETE /clubs/:clubId/players/:playerId/mute', ids);
  const { id: messageId } = await people.neighbour.api('POST /tournaments/:tournamentId/messages', {
    ...ids,
    body: { body: 'Mine' },
  });
  const before = await theirRows();
  const asNeighbour = { playerId, authorId: playerId, userId: people.neighbour.id, role: 'owner' };
  const statusOf = async (route, params, body) =>
    (await site.send(people.demoted, route, { params: { ...ids, ...params }, body: { ...asNeighbour, ...body } }))
      .status;

  expect(await statusOf('DELETE /tournaments/:tournamentId/messages/:messageId', { messageId })).toBe(403);
  expect(await statusOf('POST /tournaments/:tournamentId/messages', {}, { id: messageId, body: 'Yours' })).toBe(409);
  expect(await statusOf('POST /tournaments/:tournamentId/messages', {}, { body: 'News', isPinned: true })).toBe(403);
  expect(await statusOf('DELETE /tournaments/:tournamentId/registration')).toBe(200);
  const vote = 'PUT /tournaments/:tournamentId/messages/:messageId/vote';
  expect(await statusOf(vote, { messageId: ids.pollId }, { optionIndex: 1 })).toBe(200);
  expect(await statusOf('PATCH /me', {}, { id: people.neighbour.id, displayName: 'Taken' })).toBe(200);
  expect(await theirRows()).toEqual(before);
  expect(await people.demoted.api('GET /clubs/:clubId', ids)).toMatchObject({ role: 'player' });
  for (const superior of [people.host, people.staff])
    await expect(
      people.staff.api('DELETE /clubs/:clubId/players/:playerId', { ...ids, playerId: superior.playerId }),
    ).rejects.toMatchObject({ status: 403 });
});

test('every route works at its level, but reads and changes nothing with another club’s id in any place', async ({
  annotate,
}) => {
  const { ids, codes, people } = theirs;
  const swaps = new Map(Object.keys(ids).map((name) => [ids[name], ours.ids[name]]));
  swaps.set(people.host.playerId, ours.people.host.playerId);
  const groups = [`club:${ids.clubId}`, `tournament:${ids.tournamentId}`];
  const listeners = [
    [people.demoted, await listen(site.server, people.demoted, ...groups)],
    [people.host, await listen(site.server, people.host, ...groups, `staff:${ids.tournamentId}`)],
    [null, await listen(site.server, null, `display:${codes.displayCode}`)],
  ];
  onTestFinished(() => Promise.all(listeners.map(([, heard]) => heard.stop())));
  // These take a code that was mailed or issued by a provider, as the account tests show.
  const needsProof = /reset-password|verified-email|POST .*identit/;
  const before = await ourRows();
  let swapped = 0;

  for (const route of ROUTES) {
    const { access } = endpoints[route];
    const role = roleAt(access);
    const caller =
      route === 'POST /auth/sign-out'
        ? people.staff
        : ({ helper: people.helper, staff: people.staff, owner: people.host }[access] ?? people.member);
    for (const example of examplesOf(route, theirs)) {
      // Only a notification's id is a number, so elsewhere an equal number is a coincidence.
      const isId = ({ value }) => swaps.has(value) && (typeof value === 'string' || route.includes('notifications'));
      for (const { value, replace } of placesIn(example).filter(isId)) {
        const { status, text } = await site.send(caller, route, replace(swaps.get(value)));
        const told = ourIds.filter((id) => text.includes(id) && id !== swaps.get(value));
        expect([route, status < 500, text.includes(ours.mark), told]).toEqual([route, true, false, []]);
        swapped++;
      }
      const { status, text } = await site.send(caller, route, example);
      expect(status, `${route}: ${text}`).toBeLessThan(needsProof.test(route) ? 500 : 300);
      expect(secretsIn(text, [ours, theirs], caller, theirs, role), route).toEqual([]);
    }
  }
  expect(await ourRows()).toEqual(before);

  for (const [person, { events }] of listeners) {
    const text = JSON.stringify(events).replaceAll(codes.displayCode, person ? codes.displayCode : '');
    expect(events.length).toBeGreaterThan(0);
    expect([secretsIn(text, [ours, theirs], person), text.includes(ours.mark)]).toEqual([[], false]);
  }
  await annotate(`${swapped} requests with another club’s id`);
});

test('an id that another club uses is refused, not dropped, and tells nothing as a cursor', async () => {
  const { clubId, host } = await createClub(site.server);
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  const body = { id: ours.ids.adjustmentId, playerId: host.playerId, points: 1, reason: 'Dealt' };
  await expect(host.api('POST /leagues/:leagueId/adjustments', { leagueId, body })).rejects.toMatchObject({
    status: 409,
  });

  await (await createTournament({ clubId, host }, { startsAt: '2000-01-01T00:00:00Z' })).act({ type: 'cancel' });
  const query = { cursor: ours.ids.pastId };
  expect((await host.api('GET /clubs/:clubId/past-tournaments', { clubId, query })).items).toEqual([]);
});

test('a club’s public links end when its last member does', async () => {
  const club = await createClub(site.server, ['Former']);
  const { clubId, host } = club;
  const { tournamentId } = await createTournament(club);
  const { id: leagueId } = await host.api('POST /clubs/:clubId/leagues', { clubId, body: LEAGUE });
  const display = await host.api('POST /tournaments/:tournamentId/display-link', { tournamentId });
  const table = await host.api('POST /leagues/:leagueId/public-link', { leagueId });
  await club.members[0].api('DELETE /clubs/:clubId/membership', { clubId });
  await host.api('DELETE /me');
  expect(await site.send(null, 'GET /displays/:code', { params: display })).toMatchObject({ status: 404 });
  expect(await site.send(null, 'GET /standings/:code', { params: table })).toMatchObject({ status: 404 });
});

test('the log holds no secret, even of a failed query or an error that quotes one', async () => {
  expect(site.errorsLogged()).toEqual([]);
  const { host, member } = ours.people;
  await site.server.services.db.execute(sql`alter table users add constraint failing check (false) not valid`);
  const statuses = [
    await site.send(null, 'POST /auth/sign-up', { body: { ...host, email: `x${host.email}`, displayName: 'Jo' } }),
    await site.send(member, 'PATCH /me', { body: { displayName: ours.mark } }),
  ].map(({ status }) => status);
  site.server.services.log.error({ err: new Error(`550 <${host.email}> refused ${host.token}`) }, 'Could not send');

  expect(statuses).toEqual([500, 500]);
  expect(site.errorsLogged()[0]).toMatchObject({
    req: { route: '/api/auth/sign-up' },
    err: { message: expect.stringContaining('insert into "users"'), cause: { code: '23514' } },
  });
  const log = site.logLines.join('');
  expect([secretsIn(log, [ours, theirs]), log.includes(ours.mark)]).toEqual([[], false]);
});
