import { randomUUID } from 'node:crypto';
import { inArray } from 'drizzle-orm';
import { users } from '../../db/schema/accounts';
import { inviteByEmail } from '../../features/clubs';
import { createClub, createTournament, signUp, tournamentFields } from '../../testing';

export const FINAL = { name: 'Final', startsAt: '2099-06-02T19:00:00Z' };
export const LEAGUE = { name: 'Winter', seasonStart: '2027-01-01', seasonEnd: '2027-06-01', pointsTable: [10, 6] };
export const EVENT = { kind: 'meetup', startsAt: '2027-02-01T18:00:00Z', endsAt: '2027-02-01T20:00:00Z', place: '' };

export const pictureOf = (text) => ({ uri: `data:image/jpeg;base64,/9j/${btoa(text)}` });

export const pastNight = (name, playerId, startsAt = '2026-01-08T19:00:00Z') => ({
  name,
  startsAt,
  buyIn: 1000,
  currency: 'EUR',
  results: [
    { name, playerId, place: 1, winnings: 2000 },
    { name: `${name} newcomer`, playerId: null, place: 2, winnings: 0 },
  ],
});

/** A club with a person in every standing and one of everything. Every name and text in it holds `mark`. */
export async function furnishClub(server, mark) {
  const names = ['staff', 'member', 'neighbour', 'removed', 'departed', 'demoted', 'helper', 'elsewhere'];
  const club = await createClub(
    server,
    names.map((name) => `${mark} ${name}`),
    { name: mark },
  );
  const { clubId, host } = club;
  const [staff, member, neighbour, removed, departed, demoted, helper, elsewhere] = club.members;
  const [invited, newcomer] = await Promise.all([signUp(server, `${mark} invited`), signUp(server, 'Newcomer')]);
  await server.services.db
    .update(users)
    .set({ isEmailVerified: true })
    .where(inArray(users.id, [host.id, staff.id]));
  const ids = { clubId, playerId: neighbour.playerId, eventId: randomUUID(), postId: randomUUID() };
  const ask = (route, body, person = host, params = {}) => person.api(route, { ...ids, ...params, body });
  const idOf = async (...request) => (await ask(...request)).id;
  const codeOf = async (...request) => (await ask(...request)).code;
  const firstIdOf = async (...request) => (await ask(...request)).items[0].id;

  for (const { playerId } of [staff, removed, departed, demoted])
    await ask('PUT /clubs/:clubId/players/:playerId/role', { role: 'staff' }, host, { playerId });
  const inviteCode = await codeOf('POST /clubs/:clubId/invite-link');
  await ask('POST /me/invitations', { code: inviteCode }, invited);
  for (const name of ['guestId', 'otherGuestId', 'claimedId', 'formerGuestId'])
    ids[name] = await club.addGuest(`${mark} ${name}`);
  await ask('DELETE /clubs/:clubId/players/:playerId', undefined, host, { playerId: ids.formerGuestId });
  await inviteByEmail(server.services.db, clubId, `${mark}@example.org`.toLowerCase());
  ids.invitationId = await firstIdOf('GET /clubs/:clubId/invitations');
  ids.leagueId = await idOf('POST /clubs/:clubId/leagues', { ...LEAGUE, name: mark, qualifyTop: 9 });
  const { leagueId } = ids;

  const night = await createTournament(club, { name: mark, leagueId, rebuy: { price: 1000, chips: 5000 } });
  ids.tournamentId = night.tournamentId;
  await night.register(neighbour);
  ids.actionId = await night.act({ type: 'checkIn', playerId: ids.guestId });
  await night.sync([ids.otherGuestId, host.playerId].map((playerId) => ({ type: 'checkIn', playerId })));
  await night.act({ type: 'start' });
  const poll = { body: `${mark} poll`, options: [mark, 'No'] };
  ids.pollId = await idOf('POST /tournaments/:tournamentId/messages', poll);
  ids.messageId = await idOf('POST /tournaments/:tournamentId/messages', { body: mark }, member);
  await ask('PUT /tournaments/:tournamentId/messages/:messageId/vote', { optionIndex: 0 }, neighbour, {
    messageId: ids.pollId,
  });
  await ask('PUT /tournaments/:tournamentId/messages/:messageId/report', undefined, neighbour);

  const mistake = await createTournament(club, { name: `${mark} mistake` });
  ids.mistakeId = mistake.tournamentId;
  await mistake.register(member);
  const give = 'PUT /tournaments/:tournamentId/helpers/:playerId';
  await ask(give, undefined, host, { playerId: helper.playerId });
  await ask(give, undefined, host, { playerId: elsewhere.playerId, tournamentId: ids.mistakeId });

  ids.pastId = randomUUID();
  const past = { ...pastNight(mark, member.playerId), leagueId };
  await ask('PUT /clubs/:clubId/past-results/:tournamentId', past, host, { tournamentId: ids.pastId });
  const nights = [{ ...pastNight(`${mark} import`, member.playerId, '2025-01-08T19:00:00Z'), source: mark }];
  await ask('POST /clubs/:clubId/imports', { label: mark, leagueId, nights, totals: [] });
  ids.importId = await firstIdOf('GET /clubs/:clubId/imports');
  ids.adjustmentId = randomUUID();
  const adjustment = { id: ids.adjustmentId, playerId: ids.playerId, points: 5, reason: mark };
  await ask('POST /leagues/:leagueId/adjustments', adjustment);
  ids.finalId = await idOf('POST /leagues/:leagueId/final', { ...FINAL, name: `${mark} final` });
  const { blindStructure } = tournamentFields();
  const template = { name: mark, blindStructure, anteType: 'none', startingChips: 5000 };
  ids.templateId = await idOf('POST /clubs/:clubId/templates', template);
  await ask('PUT /clubs/:clubId/events/:eventId', { ...EVENT, title: mark });
  await ask('PUT /clubs/:clubId/news/:postId', { body: mark });
  await ask('PUT /clubs/:clubId/rules', { body: mark });
  await ask('PUT /clubs/:clubId/logo', pictureOf(mark));
  ids.pictureId = await firstIdOf('GET /clubs/:clubId/pictures');
  await ask('PUT /clubs/:clubId/my-picture', pictureOf(`${mark} neighbour`), neighbour);
  await ask('PUT /clubs/:clubId/claim', { guestId: ids.claimedId }, neighbour);
  await ask('PUT /clubs/:clubId/players/:playerId/mute');
  await ask('PUT /clubs/:clubId/players/:playerId/block', undefined, member);
  ids.blockId = await firstIdOf('GET /me/blocks', undefined, member);
  ids.notificationId = await firstIdOf('GET /me/notifications', undefined, member);
  for (const person of [member, neighbour, removed])
    person.feedCode = await codeOf('POST /clubs/:clubId/calendar-feed', undefined, person);

  // They lose their standing last, after the server has seen them use it.
  for (const person of [removed, departed, demoted])
    await ask('GET /tournaments/:tournamentId/actions', undefined, person);
  await ask('DELETE /clubs/:clubId/players/:playerId', undefined, host, { playerId: removed.playerId });
  await ask('DELETE /clubs/:clubId/membership', undefined, departed);
  await ask('PUT /clubs/:clubId/players/:playerId/role', { role: 'player' }, host, { playerId: demoted.playerId });

  const screenCode = randomUUID().replaceAll('-', '');
  const { pairingCode } = await ask('PUT /screens/:code', undefined, host, { code: screenCode });
  ids.screenId = await idOf('POST /clubs/:clubId/screens', { pairingCode, name: mark });
  // A screen makes tonight's link for guests when it first looks.
  await ask('GET /screens/:code', undefined, host, { code: screenCode });

  ids.venueId = randomUUID();
  await ask('PUT /clubs/:clubId/venues/:venueId', { name: mark });
  await ask('PATCH /clubs/:clubId/page', { isOn: true, takesRequests: true, names: 'full' });
  const pageCode = await codeOf('GET /clubs/:clubId/page');
  const { schedule } = await ask('GET /pages/:code', undefined, host, { code: pageCode });
  const seatKey = schedule.find(({ name }) => name === mark).key;
  ids.requestId = randomUUID();
  await ask('PUT /pages/:code/requests/:requestId', { key: seatKey, name: `${mark} visitor` }, host, {
    code: pageCode,
  });

  const codes = {
    screenCode,
    pairingCode,
    inviteCode,
    displayCode: await codeOf('POST /tournaments/:tournamentId/display-link'),
    standingsCode: await codeOf('POST /leagues/:leagueId/public-link'),
  };
  const people = { host, staff, member, neighbour, removed, departed, demoted, helper, elsewhere, invited, newcomer };
  return { mark, ids, codes, pageCode, seatKey, people, night };
}
