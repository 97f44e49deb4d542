import { randomUUID } from 'node:crypto';
import { afterAll, beforeAll, expect, test } from 'vitest';
import {
  apiFor,
  createClub,
  signUp,
  startMailServer,
  startProviders,
  startTestServer,
  verifyEmail,
} from '../../testing';
import { issueOperatorReset } from '.';

let server;
let providers;
let mail;
let anyone;

beforeAll(async () => {
  [providers, mail] = [await startProviders(), await startMailServer()];
  server = await startTestServer({ env: { ...providers.env, ...mail.env } });
  anyone = apiFor(server);
});
afterAll(async () => {
  await server.stop();
  for (const standIn of [providers, mail]) standIn.stop();
});

const newAddress = () => `${randomUUID()}@example.com`;
const codeIn = (link) => new URL(link, server.url).searchParams.get('code');
const reset = (code) => anyone('POST /auth/reset-password', { body: { code, password: 'another password' } });
const check = (code) => anyone('POST /auth/reset-password/check', { body: { code } });
const expired = { status: 410, code: 'link-expired' };

/** The code in the answering letter, or null if it has none. */
async function askForReset(email) {
  mail.letters.splice(0, Number.POSITIVE_INFINITY, ...mail.letters.filter(({ subject }) => /Verify/.test(subject)));
  await anyone('POST /auth/forgot-password', { body: { email } });
  return codeIn(await mail.untilLink(email, /reset/i));
}

test('invitations by email go only from and to verified addresses, and sign-up sends the link that verifies', async () => {
  const [{ clubId, host }, guest] = [await createClub(server, [], { name: 'Cheap pills' }), await signUp(server)];
  const invite = () => host.api('POST /clubs/:clubId/invitations', { clubId, body: { email: guest.email } });
  await expect(invite()).rejects.toMatchObject({ status: 403, code: 'unverified' });
  await verifyEmail(host, mail);
  await invite();
  await mail.untilLink(guest.email, /^Join a club on Poker Companion$/);
  expect((await guest.api('GET /clubs')).items).toEqual([]);
  await expect(verifyEmail({ ...guest, api: host.api }, mail)).rejects.toMatchObject({ status: 403 });
  for (const _ of [1, 2]) await verifyEmail(guest, mail);
  expect((await guest.api('GET /clubs')).items).toMatchObject([{ id: clubId, status: 'invited' }]);
});

test('whoever holds an owner’s mistyped address gets no reset, and the owner can put it right', async () => {
  const { host } = await createClub(server);
  const strangersCode = codeIn(await mail.untilLink(host.email, /Verify/));
  expect(await askForReset(host.email)).toBeNull();

  const email = newAddress();
  const change = (body) => host.api('PUT /me/email', { body: { email, current: host.password, ...body } });
  await expect(change({ current: 'wrong' })).rejects.toMatchObject({ field: 'current' });
  await expect(change({ current: undefined })).rejects.toMatchObject({ field: 'current' });
  await expect(change({ email: (await signUp(server)).email })).rejects.toMatchObject({ code: 'email-taken' });
  expect(await change()).toEqual({ isVerificationSent: true });
  await expect(host.api('POST /me/verified-email', { body: { code: strangersCode } })).rejects.toMatchObject(expired);
  await verifyEmail({ ...host, email }, mail);
  await change();
  expect(await host.api('GET /me')).toMatchObject({ email, isEmailVerified: true });
  await expect(anyone('POST /auth/sign-in', { body: host })).rejects.toMatchObject({ status: 401 });
  expect(await reset(await askForReset(email))).toHaveProperty('token');
});

test('changing a verified address tells it so, and ends the links that it was sent', async () => {
  const person = await signUp(server);
  await verifyEmail(person, mail);
  const code = await askForReset(person.email);
  await person.api('PUT /me/email', { body: { email: newAddress(), current: person.password } });
  await mail.untilLink(person.email, /address was changed/);
  expect(await person.api('GET /me')).toMatchObject({ isEmailVerified: false });
  await expect(reset(code)).rejects.toMatchObject(expired);
});

test('a link sent to an unverified player stops working when they become staff, but the operator’s works', async () => {
  const { clubId, host, members } = await createClub(server, ['Ana']);
  const [ana] = members;
  const code = await askForReset(ana.email);
  await check(code);
  const body = { role: 'staff' };
  await host.api('PUT /clubs/:clubId/players/:playerId/role', { clubId, playerId: ana.playerId, body });
  for (const attempt of [check, reset]) await expect(attempt(code)).rejects.toMatchObject(expired);
  expect(await reset(codeIn(await issueOperatorReset(server.services.db, ana.id)))).toHaveProperty('token');
});

test('a reset renews the pass and the calendar feeds, and its link then says that it is used', async () => {
  const { clubId, members } = await createClub(server, ['Ana']);
  const [ana] = members;
  const feed = await ana.api('POST /clubs/:clubId/calendar-feed', { clubId });
  const code = await askForReset(ana.email);
  const api = apiFor(server, (await reset(code)).token);

  expect((await api('GET /me')).passCode).not.toBe(ana.passCode);
  const feeds = [feed, await api('GET /clubs/:clubId/calendar-feed', { clubId })];
  const replies = await Promise.all(feeds.map((one) => fetch(`${server.url}/calendar/${one.code}.ics`)));
  expect(replies.map(({ status }) => status)).toEqual([404, 200]);
  await expect(check(code)).rejects.toMatchObject(expired);
});

test('someone who came through a provider can add an address, which opens nothing until it is verified', async () => {
  const { token } = await anyone('POST /auth/identity', { body: await providers.flow(server, 'google') });
  const person = { api: apiFor(server, token), email: newAddress() };
  await person.api('PUT /me/email', { body: { email: person.email } });
  expect(await person.api('GET /me')).toMatchObject({ email: person.email, hasPassword: false });
  expect(await askForReset(person.email)).toBeNull();
  await verifyEmail(person, mail);
  expect(await reset(await askForReset(person.email))).toHaveProperty('token');
});
