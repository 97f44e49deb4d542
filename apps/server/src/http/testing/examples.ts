import { randomUUID } from 'node:crypto';
import { endpoints } from '@poker/contract';
import { deviceDocument, PASSWORD, quickGameFields, tournamentFields } from '../../testing';
import { EVENT, FINAL, LEAGUE, pastNight, pictureOf } from './furnished-club';

const bodies = (...list) => list.map((body) => ({ body }));
const csv = (text) => ({ body: new TextEncoder().encode(text), query: { name: 'sheet.csv' } });

/** Where a route needs more than the club's ids in its path. Between them they put an id in each place that takes one. */
function inputsFor({ ids, codes, pageCode, seatKey, people: { member, neighbour, newcomer, host } }) {
  const { playerId, guestId, otherGuestId, claimedId, leagueId, actionId } = ids;
  const final = { params: { tournamentId: ids.finalId } };
  const email = `${randomUUID()}@example.com`;
  const proof = { code: randomUUID(), verifier: randomUUID() };
  const past = { params: { tournamentId: ids.pastId } };
  const seat = { tableNo: 1, seatNo: 1 };
  const actions = () =>
    [
      { type: 'seat', playerId: guestId, ...seat },
      { type: 'drawSeats', seats: [{ playerId: guestId, ...seat }] },
      { type: 'lockSeat', playerId: guestId, isLocked: false },
      { type: 'eliminate', playerIds: [otherGuestId], by: [guestId] },
      { type: 'rebuy', playerId: otherGuestId },
      { type: 'amend', actionId, action: { type: 'checkIn', playerId: guestId, amount: 1000 } },
    ].map((action) => ({ id: randomUUID(), ...action }));
  const oldNights = {
    label: 'Old nights',
    leagueId,
    nights: [{ ...pastNight('Long ago', playerId, '2024-01-08T19:00:00Z'), source: '' }],
    totals: [{ name: 'Jo', playerId: guestId, points: 12 }],
    names: [{ name: 'Joanna', playerId: guestId }],
  };
  const template = { name: 'Turbo', anteType: 'none', startingChips: 5000, ...tournamentFields() };
  return {
    'POST /auth/sign-up': bodies({ email, password: PASSWORD, displayName: 'Someone' }),
    'POST /auth/sign-in': bodies({ email: member.email, password: PASSWORD }),
    'POST /auth/forgot-password': bodies({ email: neighbour.email }),
    'POST /auth/reset-password': bodies({ code: 'unissued', password: PASSWORD }),
    'POST /auth/reset-password/check': bodies({ code: 'unissued' }),
    'POST /auth/invitation/check': bodies({ code: codes.inviteCode }),
    'POST /auth/end-session': bodies({ sessionId: randomUUID() }),
    'PUT /me/email': bodies({ email: `new-${email}`, current: PASSWORD }),
    'POST /auth/identity': bodies(proof),
    'POST /me/identities': bodies(proof),
    'DELETE /me/identities/:provider': [{ params: { provider: 'google' } }],
    'POST /me/verified-email': bodies({ code: 'unissued' }),
    'PATCH /me': bodies({ displayName: 'Renamed', locale: 'en-GB' }),
    'PUT /me/password': bodies({ current: PASSWORD, password: PASSWORD }),
    'PUT /me/notifications/read': bodies({ ids: [ids.notificationId] }),
    'PATCH /me/notification-prefs': bodies({ chat: false }),
    'PUT /me/device': bodies({ service: 'expo', token: `ExpoPushToken[${randomUUID()}]` }),
    'PUT /me/glances': bodies({
      platform: 'ios',
      aheadMs: 0,
      wantsAlerts: true,
      tournamentId: null,
      followed: '',
      activityToken: null,
    }),
    'POST /me/invitations': bodies({ code: codes.inviteCode }),
    'POST /me/quick-games': bodies(quickGameFields({ names: ['Jo'] })),
    'POST /files/structure': [csv('Small blind,Big blind,Minutes\n25,50,20\n')],
    'POST /files/payouts': [csv('Entries,1st,2nd\n2-4,100\n5-8,65,35\n')],
    'POST /files/results': [csv('Name,Place,Prize\nJo,1,20\nAl,2,0\n')],
    'GET /displays/:code': [{ params: { code: codes.displayCode } }],
    'GET /screens/:code': [{ params: { code: codes.screenCode } }],
    'PUT /screens/:code': [{ params: { code: codes.screenCode } }],
    'POST /clubs/:clubId/screens': bodies({ pairingCode: codes.pairingCode, name: 'Bar' }),
    'PATCH /clubs/:clubId/screens/:screenId': bodies({
      name: 'Back room',
      venueId: ids.venueId,
      tournamentId: ids.tournamentId,
    }),
    'PATCH /clubs/:clubId/display-options': bodies({ colour: 'blue', linksShowNames: true }),
    'PUT /clubs/:clubId/sponsor': bodies(pictureOf('Sponsor')),
    'GET /pages/:code': [{ params: { code: pageCode } }],
    'GET /pages/:code/requests/:requestId': [{ params: { code: pageCode } }],
    'PUT /pages/:code/requests/:requestId': [
      { params: { code: pageCode, requestId: randomUUID() }, body: { key: seatKey, name: 'Visitor' } },
    ],
    'DELETE /pages/:code/requests/:requestId': [{ params: { code: pageCode } }],
    'PATCH /clubs/:clubId/page': bodies({ showsMoney: true }),
    'PUT /clubs/:clubId/my-public-name': bodies({ isHidden: true }),
    'PUT /clubs/:clubId/players/:playerId/public-name': [{ params: { playerId: guestId }, body: { isHidden: true } }],
    'PUT /tournaments/:tournamentId/seat-requests/:requestId': bodies({ isConfirmed: true, playerId }),
    'PUT /clubs/:clubId/venues/:venueId': bodies({ name: 'The Crown', address: '1 High Street' }),
    'PATCH /tournaments/:tournamentId/following': bodies({ settings: { leagueId, venueId: ids.venueId } }),
    'GET /standings/:code': [{ params: { code: codes.standingsCode } }],

    'POST /clubs': bodies({ name: 'Another club' }),
    'PATCH /clubs/:clubId': bodies({ timeZone: 'Europe/Paris', language: 'de' }),
    'POST /clubs/:clubId/players': bodies({ id: guestId, name: 'Jo' }, { passCode: newcomer.passCode }),
    'POST /clubs/:clubId/scans': bodies({ passCode: neighbour.passCode }),
    'POST /tournaments/:tournamentId/scans': bodies({ passCode: neighbour.passCode }),
    'PUT /clubs/:clubId/chip-set': bodies({ chipSet: [{ value: 25, colour: 'green', quantity: 100 }] }),
    'POST /clubs/:clubId/invitations': bodies({ email }),
    'PATCH /clubs/:clubId/players/:playerId': [{ params: { playerId: otherGuestId }, body: { name: 'Al' } }],
    'PUT /clubs/:clubId/players/:playerId/return': [{ params: { playerId: ids.formerGuestId } }],
    'PUT /clubs/:clubId/players/:playerId/role': bodies({ role: 'player' }),
    'POST /clubs/:clubId/players/:playerId/merge': [{ params: { playerId: claimedId }, body: { intoId: playerId } }],
    'PUT /clubs/:clubId/claim': bodies({ guestId }),
    'DELETE /clubs/:clubId/claims/:playerId': [{}, { query: { guestId } }],
    'GET /clubs/:clubId/calendar': [{ query: { from: '2020-01-01T00:00:00Z', to: '2040-01-01T00:00:00Z' } }],
    'PUT /clubs/:clubId/events/:eventId': bodies({ ...EVENT, title: 'Summer party' }),
    'PATCH /clubs/:clubId/news/:postId': bodies({ isPinned: true }),
    'PUT /clubs/:clubId/news/:postId': bodies({ body: 'News' }),
    'PUT /clubs/:clubId/rules': bodies({ body: 'Rules' }),
    'PUT /clubs/:clubId/logo': bodies(pictureOf('Logo')),
    'PUT /clubs/:clubId/my-picture': bodies(pictureOf('Face')),
    'POST /clubs/:clubId/templates': bodies(template),
    'POST /clubs/:clubId/import-preview': bodies(oldNights),
    'POST /clubs/:clubId/imports': bodies(oldNights),
    'GET /clubs/:clubId/past-tournaments': [{}, { query: { cursor: ids.pastId } }],
    'GET /clubs/:clubId/past-results/:tournamentId': [past],
    'PUT /clubs/:clubId/past-results/:tournamentId': [{ ...past, body: { ...pastNight('May', playerId), leagueId } }],
    'DELETE /clubs/:clubId/past-results/:tournamentId': [past],

    'POST /clubs/:clubId/leagues': bodies(LEAGUE),
    'PUT /leagues/:leagueId': bodies(LEAGUE),
    'GET /leagues/:leagueId/standings': [{}, { query: { venueId: ids.venueId } }],
    'POST /leagues/:leagueId/final': bodies(FINAL),
    'GET /tournaments/:tournamentId/invitees': [final, {}],
    'PUT /tournaments/:tournamentId/my-invitation': [{ ...final, body: { isComing: true } }],
    'PUT /tournaments/:tournamentId/invitees/:playerId': [{ ...final, body: { isComing: true } }],
    'POST /leagues/:leagueId/preview': bodies({ pointsTable: [3, 2, 1] }),
    'PUT /leagues/:leagueId/rounds/:tournamentId': bodies({ multiplier: 2 }),
    'POST /leagues/:leagueId/adjustments': bodies(
      { playerId, points: 1, reason: 'Dealt' },
      { id: ids.adjustmentId, playerId, points: 5, reason: 'Again' },
    ),

    'POST /clubs/:clubId/documents': bodies(deviceDocument(guestId)),
    'POST /clubs/:clubId/tournaments': bodies(
      tournamentFields({ leagueId }),
      tournamentFields({ id: ids.tournamentId }),
    ),
    'DELETE /tournaments/:tournamentId': [{ params: { tournamentId: ids.mistakeId } }],
    'PATCH /tournaments/:tournamentId': bodies({ capacity: 40, leagueId, venueId: ids.venueId }),
    'POST /tournaments/:tournamentId/actions': bodies(...actions()),
    'POST /tournaments/:tournamentId/sync': bodies({
      guests: [{ id: guestId, name: 'Jo' }],
      actions: [
        ...actions(),
        { id: randomUUID(), type: 'undo', actionId },
        { id: randomUUID(), type: 'checkIn', playerId: host.playerId },
      ],
    }),
    'POST /tournaments/:tournamentId/messages': bodies(
      { body: 'Hello', replyToId: ids.pollId },
      { id: ids.messageId, body: 'Again' },
    ),
    'PATCH /tournaments/:tournamentId/messages/:messageId': bodies({ isPinned: true }),
    'PUT /tournaments/:tournamentId/messages/:messageId/vote': [
      { params: { messageId: ids.pollId }, body: { optionIndex: 1 } },
    ],
    'PUT /tournaments/:tournamentId/lobby/read': bodies({ seq: 1 }),
  };
}

/** Valid requests to a route, for a club from `furnishClub`. A route that takes a body fails here until it has one. */
export function examplesOf(route, club) {
  return (inputsFor(club)[route] ?? [{}]).map(({ params, query = {}, body }) => {
    const names = route.match(/(?<=:)\w+/g) ?? [];
    const path = Object.fromEntries(names.map((name) => [name, params?.[name] ?? club.ids[name]]));
    const schemas = endpoints[route];
    const isValid =
      (schemas.body?.safeParse(body).success ?? true) && (schemas.query?.safeParse(query).success ?? true);
    if (!isValid || Object.values(path).includes(undefined)) throw new Error(`Give ${route} an example`);
    return { params: path, query, body };
  });
}

const LAST = [
  'DELETE /clubs/:clubId/invite-link',
  'POST /clubs/:clubId/invite-link',
  'PUT /leagues/:leagueId/closing',
  'DELETE /leagues/:leagueId',
  'DELETE /clubs/:clubId/players/:playerId',
  'DELETE /clubs/:clubId/membership',
  'DELETE /clubs/:clubId',
  'DELETE /me',
  'POST /auth/sign-out',
];
const turnOf = (route) =>
  LAST.includes(route) ? 3 + LAST.indexOf(route) : ({ GET: 0, DELETE: 2 }[route.split(' ')[0]] ?? 1);

/** Every route, in an order in which none takes away what a later one needs. */
export const ROUTES = Object.keys(endpoints).sort((a, b) => turnOf(a) - turnOf(b));

export const WRITES = ROUTES.filter((route) => !route.startsWith('GET'));

/** Someone who may make this write, and whom no write before it has shut out. */
export function writerOf(route, { people }) {
  const leaver = { 'DELETE /clubs/:clubId/membership': people.staff, 'POST /auth/sign-out': people.host }[route];
  if (route.includes('/me/invitations/')) return people.invited;
  return leaver ?? (['helper', 'staff', 'owner'].includes(endpoints[route].access) ? people.host : people.member);
}

/** Each value inside `value`, itself included, with a function that returns a copy with another in its place. */
export function placesIn(value, rebuild = (other) => other) {
  const isContainer = typeof value === 'object' && value !== null && !(value instanceof Uint8Array);
  const inner = Object.entries(isContainer ? value : {}).flatMap(([key, item]) =>
    placesIn(item, (other) =>
      rebuild(Array.isArray(value) ? value.with(Number(key), other) : { ...value, [key]: other }),
    ),
  );
  return [{ value, replace: rebuild }, ...inner];
}
