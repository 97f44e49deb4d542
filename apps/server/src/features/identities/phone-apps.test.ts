import { randomUUID } from 'node:crypto';
import { exportPKCS8, generateKeyPair, jwtVerify } from 'jose';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { sha256 } from '../../auth/codes';
import { appleGrants } from '../../db/schema/apple-grants';
import { apiFor, signUp, startProviders, startStandIn, startTestServer } from '../../testing';
import { startAppleGrants } from './apple-grants';

const [APPLE, APP, TEAM, KEY_ID] = ['https://appleid.apple.com', 'org.example.app', 'TEAM123456', 'KEY1234567'];

let server;
let providers;
let apple;

/** Apple's token and revocation endpoints, as its REST API documents them. */
async function startApple(publicKey) {
  const state = { codes: new Map(), revoked: [], refusals: 0, isDown: false };
  const standIn = await startStandIn(async ({ pathname }, body) => {
    if (pathname === '/auth/keys') return { json: await (await fetch(`${providers.env.APPLE_URL}${pathname}`)).json() };
    if (state.isDown) return { status: 503, json: { refusals: ++state.refusals } };
    const form = Object.fromEntries(new URLSearchParams(body.toString()));
    const claims = { issuer: TEAM, audience: APPLE, subject: APP, requiredClaims: ['iat', 'exp'] };
    const secret = await jwtVerify(form.client_secret, publicKey, claims).catch(() => null);
    if (secret?.protectedHeader.kid !== KEY_ID || form.client_id !== APP)
      return { status: 400, json: { error: 'invalid_client' } };
    if (pathname === '/auth/revoke' && form.token_type_hint === 'refresh_token') {
      state.revoked.push(form.token);
      return {};
    }
    const sub = state.codes.get(form.code);
    if (pathname !== '/auth/token' || form.grant_type !== 'authorization_code' || !state.codes.delete(form.code))
      return { status: 400, json: { error: 'invalid_grant' } };
    return { json: { refresh_token: `refresh ${form.code}`, id_token: await providers.sign({ sub }) } };
  });
  return Object.assign(state, standIn);
}

beforeAll(async () => {
  const { publicKey, privateKey } = await generateKeyPair('ES256', { extractable: true });
  providers = await startProviders();
  apple = await startApple(publicKey);
  const env = {
    APPLE_URL: apple.url,
    APPLE_BUNDLE_ID: APP,
    APPLE_TEAM_ID: TEAM,
    APPLE_KEY_ID: KEY_ID,
    APPLE_PRIVATE_KEY: (await exportPKCS8(privateKey)).replaceAll('\n', '\\n'),
    APPLE_REVOKE_MS: '30',
    ANDROID_PACKAGE: APP,
    ANDROID_CERT_SHA256: 'ab:01, CD:02',
  };
  server = await startTestServer({ env });
});
afterAll(async () => {
  await server.stop();
  await Promise.all([providers.stop(), apple.stop()]);
});

async function proofOf(sub, appleCode, codeOwner = sub) {
  const nonce = randomUUID();
  apple.codes.set(appleCode, codeOwner);
  return {
    nonce,
    appleCode,
    appleToken: await providers.sign({ iss: APPLE, aud: APP, sub, nonce: sha256(nonce, 'hex') }),
  };
}
const signIn = async (...proof) =>
  apiFor(server, (await apiFor(server)('POST /auth/identity', { body: await proofOf(...proof) })).token);
const storedTokens = async () => (await server.services.db.select().from(appleGrants)).map((row) => row.refreshToken);
const untilKept = (code) => expect.poll(storedTokens, { timeout: 20_000 }).toContain(`refresh ${code}`);

test('deleting an account revokes its latest Apple token and no other, waiting out an outage', async () => {
  await signIn('dana', 'dana');
  await untilKept('dana');
  await signIn('maya', 'maya-1');
  await untilKept('maya-1');
  const maya = await signIn('maya', 'maya-2');
  await untilKept('maya-2');
  expect(JSON.stringify(await maya('GET /me/data'))).not.toContain('refresh maya');

  apple.isDown = true;
  await maya('DELETE /me');
  await expect.poll(() => apple.refusals, { timeout: 20_000 }).toBeGreaterThan(0);
  apple.isDown = false;
  await expect.poll(storedTokens, { timeout: 20_000 }).toEqual(['refresh dana']);
  expect(apple.revoked).toEqual(['refresh maya-2']);
});

test('unlinking Apple revokes its token too', async () => {
  const { api } = await signUp(server);
  await api('POST /me/identities', { body: await proofOf('sam', 'sam') });
  await untilKept('sam');
  await api('DELETE /me/identities/:provider', { provider: 'apple' });
  await expect.poll(() => apple.revoked, { timeout: 20_000 }).toContain('refresh sam');
});

test('somebody else’s code is not kept, and does not stop the sign-in', async () => {
  const lee = await signIn('lee', 'borrowed', 'priya');
  expect(await lee('GET /me/identities')).toEqual({ linked: ['apple'] });
  await server.restart();
  expect([...apple.codes.keys()]).not.toContain('borrowed');
  expect(await storedTokens()).not.toContain('refresh borrowed');
});

test.each([
  [{ APPLE_KEY_ID: '' }, /needs APPLE_BUNDLE_ID, APPLE_TEAM_ID and APPLE_KEY_ID/],
  [{ APPLE_PRIVATE_KEY: 'AuthKey.p8' }, /the text of the .p8 file/],
])('the settings %j stop the start, with the reason', async (change, reason) => {
  const config = { env: { ...server.config.env, ...change } };
  await expect(startAppleGrants({ ...server.services, config })).rejects.toThrow(reason);
});

test('the server names the apps that may open its invitations', async () => {
  const read = async (name) => (await fetch(`${server.url}/.well-known/${name}`)).json();
  expect((await read('apple-app-site-association')).applinks.details).toEqual([
    { appIDs: [`${TEAM}.${APP}`], components: [{ '/': '/join/*' }, { '/': '/pair/*' }] },
  ]);
  expect(await read('assetlinks.json')).toMatchObject([
    { target: { package_name: APP, sha256_cert_fingerprints: ['AB:01', 'CD:02'] } },
  ]);
});
