import { afterAll, beforeAll, expect, test } from 'vitest';
import {
  apiFor,
  createClub,
  createTournament,
  signUp,
  startMailServer,
  startTestServer,
  verifyEmail,
} from '../../testing';

let server;
let mail;
beforeAll(async () => {
  mail = await startMailServer();
  server = await startTestServer({ env: mail.env });
});
afterAll(() => Promise.all([server.stop(), mail.stop()]));

const PLAYER = '/clubs/:clubId/players/:playerId';

async function openClub(names = ['Ana']) {
  const club = await createClub(server, names, { name: 'Riverside' });
  const { clubId, host } = club;
  await verifyEmail(host, mail);
  const staff = (route, input) => host.api(route, { clubId, ...input });
  const link = await staff('POST /clubs/:clubId/invite-link');
  return {
    ...club,
    staff,
    link,
    list: async (what) => (await staff(`GET /clubs/:clubId/${what}`)).items,
    invite: ({ email }) => staff('POST /clubs/:clubId/invitations', { body: { email } }),
    scan: ({ passCode }) => staff('POST /clubs/:clubId/players', { body: { passCode } }),
    openLink: ({ api }) => api('POST /me/invitations', { body: link }),
    accept: ({ api }) => api('PUT /me/invitations/:clubId', { clubId }),
    leave: ({ api }) => api('DELETE /clubs/:clubId/membership', { clubId }),
  };
}
const statusOf = async ({ api }) => (await api('GET /clubs')).items[0]?.status ?? 'outside';

test.each(['DELETE', 'POST'])(
  '%s on the link ends the invitations that came from it, and no others',
  async (method) => {
    const { staff, link, list, invite, openLink, accept } = await openClub([]);
    const [bo, cy] = [await signUp(server, 'Bo'), await signUp(server, 'Cy')];
    const check = () => apiFor(server)('POST /auth/invitation/check', { body: link });
    expect(await check()).toEqual({ clubName: 'Riverside' });
    await verifyEmail(cy, mail);
    for (const person of [bo, cy]) await openLink(person);
    await invite(cy);
    expect(await list('invitations')).toMatchObject([
      { name: cy.email, via: 'email' },
      { name: 'Bo', via: 'link' },
    ]);

    await staff(`${method} /clubs/:clubId/invite-link`);
    await expect(check()).rejects.toMatchObject({ code: 'link-revoked' });
    await expect(accept(bo)).rejects.toMatchObject({ status: 404 });
    await accept(cy);
    expect([await statusOf(bo), await statusOf(cy)]).toEqual(['outside', 'active']);
    expect([await list('invitations'), await list('former-players')]).toEqual([[], []]);
  },
);

test('staff revoke an invitation, whether it was opened, delivered or is still waiting', async () => {
  const { staff, list, invite, openLink, accept } = await openClub([]);
  const [bo, cy, di] = [await signUp(server), await signUp(server), await signUp(server)];
  await openLink(bo);
  await verifyEmail(cy, mail);
  for (const person of [cy, di]) await invite(person);
  for (const { id } of await list('invitations'))
    await staff('DELETE /clubs/:clubId/invitations/:invitationId', { invitationId: id });
  await verifyEmail(di, mail);
  for (const person of [bo, cy, di]) await expect(accept(person)).rejects.toMatchObject({ status: 404 });
  await expect(openLink(bo)).rejects.toMatchObject({ status: 403 });
  expect([await list('invitations'), await list('former-players')]).toEqual([[], []]);
});

test('an emailed invitation undoes a removal only if it was sent after it', async () => {
  const { staff, invite, members } = await openClub(['Ana', 'Bo']);
  const [ana, bo] = members;
  for (const person of members) await invite(person);
  for (const { playerId } of members) await staff(`DELETE ${PLAYER}`, { playerId });
  await invite(bo);
  for (const person of members) await verifyEmail(person, mail);
  expect([await statusOf(ana), await statusOf(bo)]).toEqual(['outside', 'invited']);
});

test('someone who leaves first can still be removed, and returns only when staff ask', async () => {
  const { staff, list, leave, openLink, accept, members } = await openClub();
  const [ana] = members;
  await leave(ana);
  expect(await list('former-players')).toEqual([{ id: ana.playerId, name: 'Ana', isGuest: false, status: 'left' }]);
  await staff(`DELETE ${PLAYER}`, { playerId: ana.playerId });
  await expect(openLink(ana)).rejects.toMatchObject({ status: 403 });
  await staff(`PUT ${PLAYER}/return`, { playerId: ana.playerId });
  expect(await statusOf(ana)).toBe('invited');
  await accept(ana);
  expect(await statusOf(ana)).toBe('active');
});

test('a pass only asks someone who chose to leave, whatever staff do first', async () => {
  const { clubId, staff, scan, leave, accept, members } = await openClub();
  const [ana] = members;
  const { playerId } = ana;
  await leave(ana);
  for (const _ of [1, 2]) expect(await scan(ana)).toEqual({ id: playerId, isAsked: true });
  await ana.api('DELETE /me/invitations/:clubId', { clubId });
  await staff(`DELETE ${PLAYER}`, { playerId });
  await scan(ana);
  expect(await statusOf(ana)).toBe('invited');

  await accept(ana);
  await staff(`DELETE ${PLAYER}`, { playerId });
  expect(await scan(ana)).toEqual({ id: playerId, isAsked: false });
  expect(await statusOf(ana)).toBe('active');
});

test('a guest is renamed, removed and restored with their results, and a deleted account cannot be', async () => {
  const club = await openClub();
  const { staff, list, members } = club;
  const [ana] = members;
  const playerId = await club.addGuest('Jon');
  const night = await createTournament(club);
  await night.sync([
    ...[playerId, ana.playerId].map((id) => ({ type: 'checkIn', playerId: id })),
    { type: 'start' },
    { type: 'eliminate', playerIds: [ana.playerId] },
  ]);
  const rename = (id) => staff(`PATCH ${PLAYER}`, { playerId: id, body: { name: 'J' } });
  await rename(playerId);
  await expect(rename(ana.playerId)).rejects.toMatchObject({ code: 'is-member' });
  await staff(`DELETE ${PLAYER}`, { playerId });
  await ana.api('DELETE /me');
  expect(await list('former-players')).toEqual([{ id: playerId, name: 'J', isGuest: true, status: 'removed' }]);
  await expect(staff(`PUT ${PLAYER}/return`, { playerId: ana.playerId })).rejects.toMatchObject({ status: 404 });

  await staff(`PUT ${PLAYER}/return`, { playerId });
  expect(await list('names')).toContainEqual(
    expect.objectContaining({ name: 'J', formerNames: ['Jon'], isActive: true }),
  );
  expect((await night.view()).entries).toContainEqual(expect.objectContaining({ playerId, name: 'J', place: 1 }));
});

test('members with one name are numbered in the order in which they joined', async () => {
  const club = await openClub(['Alex']);
  await club.addGuest('Alex');
  const { id } = await club.scan(await signUp(server, 'alex'));
  const numbered = (await club.list('players')).filter(({ namesake }) => namesake);
  expect(numbered.map((player) => [player.id, player.namesake.number])).toEqual([
    [club.members[0].playerId, 1],
    [id, 2],
  ]);
});

test('blocking someone takes their words out of the inbox and the pinned news', async () => {
  const club = await openClub();
  const { clubId, host, members } = club;
  const [ana] = members;
  const night = await createTournament(club);
  const { tournamentId } = night;
  await night.register(ana);
  await host.api('POST /tournaments/:tournamentId/messages', {
    tournamentId,
    body: { body: 'Donkey', isPinned: true },
  });
  const isShownIn = async (route) => JSON.stringify(await ana.api(route, { tournamentId })).includes('Donkey');
  const shown = () => Promise.all(['GET /me/notifications', 'GET /tournaments/:tournamentId/lobby'].map(isShownIn));
  expect(await shown()).toEqual([true, true]);
  await ana.api(`PUT ${PLAYER}/block`, { clubId, playerId: host.playerId });
  expect(await shown()).toEqual([false, false]);
});
