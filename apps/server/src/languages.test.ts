import { randomBytes, randomUUID } from 'node:crypto';
import { createApi } from '@poker/client';
import { inLocale } from '@poker/words';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { WebSocket } from 'ws';
import {
  createClub,
  createTournament,
  PASSWORD,
  quickGameFields,
  startApns,
  startMailServer,
  startTestServer,
} from './testing';

let server;
let mail;
let apns;

beforeAll(async () => {
  [mail, apns] = [await startMailServer(), await startApns()];
  server = await startTestServer({ env: { ...mail.env, ...apns.env, PUSH_SETTLE_MS: '40' } });
});
afterAll(async () => {
  await server.stop();
  mail.stop();
  apns.stop();
});

const eventually = (read) => expect.poll(read, { timeout: 20_000 });

/** The client reads its locale as a call begins. */
function apiIn(locale, token = null) {
  const api = createApi({ serverUrl: () => server.url, token: () => token });
  return (...call) => inLocale(locale, () => api(...call));
}

async function signUpIn(locale, displayName) {
  const email = `${randomUUID()}@example.com`;
  const { token } = await apiIn(locale)('POST /auth/sign-up', { body: { email, password: PASSWORD, displayName } });
  return { email, api: apiIn(locale, token) };
}

const [ENGLISH, GERMAN] = [
  'Your session has ended. Sign in again.',
  'Deine Sitzung ist abgelaufen. Logge dich wieder ein.',
];

test.each([
  ['', ENGLISH],
  ['*', ENGLISH],
  ['da-DK', ENGLISH],
  ['de;q=0, en', ENGLISH],
  [';;=,q', ENGLISH],
  ['de-AT', GERMAN],
  ['da, en;q=0.5, DE;q=0.8', GERMAN],
])('Accept-Language %j is refused with %j, under one code', async (asked, message) => {
  const reply = await fetch(`${server.url}/api/me`, { headers: { 'accept-language': asked } });
  expect(await reply.json()).toEqual({ code: 'signed-out', message });
});

test('callers who are answered at once each get their own language', async () => {
  const body = { email: 'nobody@example.com', password: 'not the one' };
  const refusals = ['de', 'en', 'de', 'en'].map((locale) =>
    apiIn(locale)('POST /auth/sign-in', { body }).catch(({ message }) => message),
  );
  const [de, en] = ['E-Mail-Adresse oder Passwort ist falsch.', 'Wrong email or password.'];
  expect(await Promise.all(refusals)).toEqual([de, en, de, en]);
});

test('field errors and the verdicts on a queue are in German, with its figures', async () => {
  const club = await createClub(server, ['Ana']);
  const { tournamentId } = await createTournament(club);
  const api = apiIn('de', club.host.token);
  const edit = (body) => api('PATCH /tournaments/:tournamentId', { tournamentId, body }).catch((error) => error);
  expect(await edit({ name: '' })).toMatchObject({ field: 'name', message: 'Name: Diese Angabe fehlt.' });
  expect((await edit({ name: 'Zwei\nZeilen' })).message).toBe('Name: Erlaubt ist nur eine Zeile Text.');
  expect((await edit({ buyIn: 1e15 })).message).toMatch(/^Buy-in: Gib höchstens \d+(\.\d{3})+ an\.$/);

  const actions = [{ id: randomUUID(), type: 'eliminate', playerIds: [club.members[0].playerId] }];
  const { verdicts } = await api('POST /tournaments/:tournamentId/sync', {
    tournamentId,
    body: { guests: [], actions },
  });
  expect(verdicts[0].refusal.message).toBe('Ana ist nicht eingecheckt.');
});

test('the hub refuses in the language that the socket was opened in', async () => {
  const socket = new WebSocket(`${server.url.replace('http', 'ws')}/hub`, { headers: { 'accept-language': 'de' } });
  const sent = [
    { protocol: 'json', version: 1 },
    { type: 1, invocationId: '1', target: 'Join', arguments: ['nothing'] },
  ];
  let heard = '';
  socket.on('open', () => socket.send(sent.map((message) => `${JSON.stringify(message)}\x1e`).join('')));
  socket.on('message', (data) => {
    heard += data;
  });
  await eventually(() => heard).toContain('Diese Gruppe finden wir nicht.');
  socket.close();
});

test('mail is in the account’s language from sign-up on, whoever asks for it', async () => {
  const { email, api } = await signUpIn('de-AT', 'Jörg');
  await mail.untilLink(email, /^Bestätige deine Adresse$/);
  await apiIn('en')('POST /auth/forgot-password', { body: { email } });
  await mail.untilLink(email, /^Setze dein Passwort zurück$/);

  await expect(api('PATCH /me', { body: { locale: 'de-nonsense' } })).rejects.toMatchObject({ field: 'locale' });
  expect(await api('PATCH /me', { body: { locale: 'en-GB' } })).toMatchObject({ locale: 'en-GB', displayName: 'Jörg' });
  await api('POST /me/verification');
  await mail.untilLink(email, /^Verify your address$/);
});

test('one announcement and one clock reach each phone in its owner’s language', async () => {
  const club = await createClub(server, ['Ana', 'Jörg'], { timeZone: 'Europe/Berlin' });
  const phones = [];
  for (const [at, locale] of ['en-GB', 'de-DE'].entries()) {
    const phone = {
      ...club.members[at],
      push: `ExponentPushToken[${randomUUID()}]`,
      activityToken: randomBytes(32).toString('hex'),
    };
    await phone.api('PATCH /me', { body: { locale } });
    await phone.api('PUT /me/device', { body: { service: 'expo', token: phone.push } });
    phones.push(phone);
  }
  const night = await createTournament(club, { startsAt: '2100-01-08T18:00:00Z' });
  await eventually(() => phones.map(({ push }) => server.expo.pushedTo(push)[0]?.body)).toEqual([
    expect.stringMatching(/^New at Friday Club: Fri,? 8 Jan, 19:00 CET\.$/),
    'Neu bei Friday Club: Fr., 8. Jan., 19:00 MEZ.',
  ]);
  const [inbox] = (await apiIn('de', phones[0].token)('GET /me/notifications')).items;
  expect(inbox.body).toMatch(/^Neu bei/);

  await night.sync([
    ...phones.map(({ playerId }) => ({ type: 'checkIn', playerId })),
    { type: 'start' },
    { type: 'pause' },
  ]);
  for (const { api, activityToken } of phones) {
    const body = {
      platform: 'ios',
      aheadMs: 0,
      wantsAlerts: false,
      followed: '',
      tournamentId: night.tournamentId,
      activityToken,
    };
    await api('PUT /me/glances', { body });
  }
  const reasonOn = ({ activityToken }) =>
    JSON.parse(apns.pushedTo(activityToken).at(-1)?.['content-state'].props ?? '{}').held?.reason;
  await eventually(() => phones.map(reasonOn)).toEqual(['Paused', 'Angehalten']);
});

test('a club takes its maker’s language, which its display reports until staff change it', async () => {
  const { api } = await signUpIn('de-CH', 'Jörg');
  const { id: tournamentId } = await api('POST /me/quick-games', { body: quickGameFields({ names: ['Jo'] }) });
  const [{ id: clubId, ...club }] = (await api('GET /clubs')).items;
  expect(club).toMatchObject({ name: 'Homegame von Jörg', language: 'de' });
  const { code } = await api('POST /tournaments/:tournamentId/display-link', { tournamentId });
  const shown = async () => (await apiIn('en')('GET /displays/:code', { code })).language;
  expect(await shown()).toBe('de');
  await api('PATCH /clubs/:clubId', { clubId, body: { language: 'en' } });
  expect(await shown()).toBe('en');
});

test('a deleted account leaves its name in no German club', async () => {
  const [{ api }, heir] = [await signUpIn('de', 'Jörg'), await signUpIn('de', 'Uta')];
  const { id: tournamentId } = await api('POST /me/quick-games', { body: quickGameFields({ names: ['Jo'] }) });
  const [{ id: clubId }] = (await api('GET /clubs')).items;
  await api('POST /clubs/:clubId/players', { clubId, body: { passCode: (await heir.api('GET /me')).passCode } });
  await api('DELETE /me');
  expect((await heir.api('GET /clubs/:clubId', { clubId })).name).toBe('Homegame');
  const { entries } = await heir.api('GET /tournaments/:tournamentId', { tournamentId });
  expect(entries.map(({ name }) => name).sort()).toEqual(['Gelöschter Spieler', 'Jo']);
});

test('the default pages follow the browser, or the app’s choice, and tell caches so', async () => {
  const open = (path) => fetch(server.url + path, { headers: { 'accept-language': 'de' } });
  const page = await open('/privacy');
  expect(page.headers.get('vary')).toMatch(/accept-language/);
  expect(await page.text()).toMatch(/lang="de".*<h1>Datenschutz<.*<a href="\/settings">Einstellungen<\/a>/s);
  expect(await (await open('/privacy?language=en')).text()).toContain('<h1>Privacy<');
});
