import { randomUUID } from 'node:crypto';
import ICAL from 'ical.js';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, signUp, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

test('a link gives a pending invitation, which shows nothing until it is accepted', async () => {
  const { clubId, host } = await createClub(server);
  const { api } = await signUp(server);
  const body = await host.api('POST /clubs/:clubId/invite-link', { clubId });
  expect(await api('POST /me/invitations', { body })).toMatchObject({ status: 'invited' });
  await expect(api('GET /clubs/:clubId/players', { clubId })).rejects.toMatchObject({ status: 404 });
  await api('DELETE /me/invitations/:clubId', { clubId });
  await expect(api('PUT /me/invitations/:clubId', { clubId })).rejects.toMatchObject({ status: 404 });

  await api('POST /me/invitations', { body });
  await api('PUT /me/invitations/:clubId', { clubId });
  const { myPlayerId: playerId } = await api('GET /clubs/:clubId', { clubId });
  await host.api('DELETE /clubs/:clubId/players/:playerId', { clubId, playerId });
  await expect(api('POST /me/invitations', { body })).rejects.toMatchObject({ status: 403 });
  await host.api('DELETE /clubs/:clubId/invite-link', { clubId });
  await expect((await signUp(server)).api('POST /me/invitations', { body })).rejects.toMatchObject({
    code: 'link-revoked',
  });
});

test('a club always keeps an owner, and staff cannot remove one', async () => {
  const {
    clubId,
    host,
    members: [ana],
  } = await createClub(server, ['Ana']);
  const setRole = (role) =>
    host.api('PUT /clubs/:clubId/players/:playerId/role', { clubId, playerId: ana.playerId, body: { role } });
  await expect(host.api('DELETE /clubs/:clubId/membership', { clubId })).rejects.toMatchObject({ code: 'last-owner' });
  await setRole('staff');
  await expect(
    ana.api('DELETE /clubs/:clubId/players/:playerId', { clubId, playerId: host.playerId }),
  ).rejects.toMatchObject({ status: 403 });
  await setRole('owner');
  await host.api('DELETE /clubs/:clubId/membership', { clubId });
  expect((await host.api('GET /clubs')).items).toEqual([]);
});

test('a pass adds its holder once, however it is typed', async () => {
  const { clubId, host } = await createClub(server);
  const { passCode } = await signUp(server);
  const add = (code) => host.api('POST /clubs/:clubId/players', { clubId, body: { passCode: code } });
  await add(passCode.toLowerCase().replace(/.{4}/g, '$& '));
  await expect(add(passCode)).rejects.toMatchObject({ status: 409, message: 'Already a member' });
  await expect(add('NOPE')).rejects.toMatchObject({ status: 404, message: 'Unknown pass' });
});

test('the calendar feed reads back in another library, and ends when revoked or when its holder leaves', async () => {
  const club = await createClub(server, ['Ana']);
  const {
    clubId,
    host,
    members: [ana],
  } = club;
  const startsAt = new Date(Math.ceil(Date.now() / 1000) * 1000 + 7_200_000).toISOString();
  const event = {
    title: `Final; “größer”, \\ ${'🂡'.repeat(25)}`,
    kind: 'final',
    startsAt,
    endsAt: startsAt,
    place: 'Back room, END:VEVENT',
  };
  const save = (body) => host.api('PUT /clubs/:clubId/events/:eventId', { clubId, eventId, body });
  const eventId = randomUUID();
  await save({ ...event, place: 'Upstairs' });
  await save(event);
  await (await createTournament(club)).act({ type: 'cancel' });

  const subscribe = async () =>
    `${server.url}/calendar/${(await ana.api('POST /clubs/:clubId/calendar-feed', { clubId })).code}.ics`;
  const address = await subscribe();
  const [night, final] = new ICAL.Component(ICAL.parse(await (await fetch(address)).text())).getAllSubcomponents(
    'vevent',
  );
  expect(night.getFirstPropertyValue('status')).toBe('CANCELLED');
  const { summary, location, sequence, startDate } = new ICAL.Event(final);
  expect([summary, location, sequence, startDate.toJSDate().toISOString()]).toEqual([
    event.title,
    event.place,
    1,
    startsAt,
  ]);

  const renewed = await subscribe();
  expect((await fetch(address)).status).toBe(404);
  await ana.api('DELETE /clubs/:clubId/membership', { clubId });
  expect((await fetch(renewed)).status).toBe(404);
});

test('one club’s staff cannot overwrite another’s post by its id', async () => {
  const [ours, theirs] = [await createClub(server), await createClub(server)];
  const postId = randomUUID();
  const post = ({ clubId, host }, body) =>
    host.api('PUT /clubs/:clubId/news/:postId', { clubId, postId, body: { body } });
  await post(ours, 'Ours');
  await expect(post(theirs, 'Theirs')).rejects.toMatchObject({ status: 404 });
  expect((await ours.host.api('GET /clubs/:clubId/news', { clubId: ours.clubId })).items).toMatchObject([
    { body: 'Ours' },
  ]);
});
