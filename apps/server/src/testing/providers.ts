import { createECDH, randomBytes, randomUUID } from 'node:crypto';
import { EventEmitter, once } from 'node:events';
import { createServer } from 'node:http';
import { buffer, text } from 'node:stream/consumers';
import { exportJWK, generateKeyPair, SignJWT } from 'jose';
import { simpleParser } from 'mailparser';
import { SMTPServer } from 'smtp-server';
import { sha256 } from '../auth/codes';

/** A local HTTP server. `handle(url, body, request)` returns `{ status, headers, json }`. */
export async function startStandIn(handle) {
  const server = createServer(async (request, response) => {
    const { status = 200, headers, json } = await handle(new URL(request.url, url), await buffer(request), request);
    response.writeHead(status, { 'content-type': 'application/json', ...headers }).end(JSON.stringify(json));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const url = `http://127.0.0.1:${server.address().port}`;
  return { url, stop: () => server.close().closeAllConnections() };
}

const TENANT = '9188040d-6c67-4c5b-b112-36a304b66dad';
const microsoftIssuer = (tenant) => `https://login.microsoftonline.com/${tenant}/v2.0`;

/**
 * Stands in for Google, Microsoft and Apple, and signs in at once whoever `claims` describes.
 * With `error` it sends the browser back with that instead, and with `isHanging` it answers nothing.
 */
export async function startProviders() {
  const keys = await generateKeyPair('RS256');
  const grants = new Map();
  const seconds = () => Math.floor(Date.now() / 1000);
  const sign = (claims, key = keys.privateKey) =>
    new SignJWT({ iat: seconds(), exp: seconds() + 600, ...claims })
      .setProtectedHeader({ alg: 'RS256', kid: 'one' })
      .sign(key);

  const standIn = await startStandIn(async ({ pathname, searchParams: query }, body) => {
    if (providers.isHanging) return new Promise(() => {});
    const isMicrosoft = pathname.startsWith('/common');
    if (pathname.endsWith('/openid-configuration')) {
      const base = `${standIn.url}${isMicrosoft ? '/common' : ''}`;
      const issuer = isMicrosoft ? microsoftIssuer('{tenantid}') : 'https://accounts.google.com';
      return {
        json: {
          issuer,
          authorization_endpoint: `${base}/authorize`,
          token_endpoint: `${base}/token`,
          jwks_uri: `${standIn.url}/auth/keys`,
          id_token_signing_alg_values_supported: ['RS256'],
        },
      };
    }
    // Microsoft's keys name no algorithm.
    if (pathname === '/auth/keys')
      return { json: { keys: [{ ...(await exportJWK(keys.publicKey)), kid: 'one', use: 'sig' }] } };
    if (pathname.endsWith('/authorize')) {
      const code = randomUUID();
      grants.set(code, query);
      const answer = new URLSearchParams({
        ...(providers.error ? { error: providers.error } : { code }),
        ...(isMicrosoft ? { session_state: randomUUID() } : { scope: 'profile openid', authuser: '0' }),
        state: query.get('state'),
      });
      // Microsoft's header cuts a pop-up off from the page that opened it.
      const policy = isMicrosoft && { 'cross-origin-opener-policy': 'same-origin' };
      return { status: 302, headers: { location: `${query.get('redirect_uri')}?${answer}`, ...policy } };
    }
    const form = new URLSearchParams(body.toString());
    const grant = grants.get(form.get('code'));
    const challenge = sha256(form.get('code_verifier') ?? '');
    const isValid =
      grants.delete(form.get('code')) &&
      grant.get('code_challenge') === challenge &&
      grant.get('redirect_uri') === form.get('redirect_uri') &&
      form.get('client_secret') === 'secret';
    if (!isValid) return { status: 400, json: { error: 'invalid_grant' } };
    const issued = isMicrosoft ? { iss: microsoftIssuer(TENANT), tid: TENANT } : { iss: 'https://accounts.google.com' };
    const { key, ...claims } = providers.claims;
    const idToken = await sign({ ...issued, aud: grant.get('client_id'), nonce: grant.get('nonce'), ...claims }, key);
    return { json: { token_type: 'Bearer', access_token: 'unused', id_token: idToken } };
  });

  const settingsFor = (name) => ({
    [`${name}_CLIENT_ID`]: name,
    [`${name}_CLIENT_SECRET`]: 'secret',
    [`${name}_URL`]: standIn.url,
  });
  const env = {
    ...settingsFor('GOOGLE'),
    ...settingsFor('MICROSOFT'),
    APPLE_BUNDLE_ID: 'org.example.app',
    APPLE_URL: standIn.url,
  };

  /** Goes through a sign-in as the phone app does, and returns what the app is left with. */
  async function flow(server, provider, claims, redirect_uri = 'pokercompanion://auth/done') {
    providers.claims = { sub: randomUUID(), ...claims };
    const verifier = randomUUID();
    const query = new URLSearchParams({ redirect_uri, state: 'abc', code_challenge: sha256(verifier) });
    let address = `${server.url}/oauth/${provider}/start?${query}`;
    while (address?.startsWith('http'))
      address = (await fetch(address, { redirect: 'manual' })).headers.get('location');
    return address && { verifier, ...Object.fromEntries(new URL(address).searchParams) };
  }

  const providers = { env, sign, flow, claims: {}, stop: standIn.stop };
  return providers;
}

/** With `isHanging` it takes a letter and never confirms it. */
export async function startMailServer(options) {
  const letters = [];
  const arrivals = new EventEmitter().setMaxListeners(0);
  const server = new SMTPServer({
    authOptional: true,
    closeTimeout: 1,
    disabledCommands: ['STARTTLS'],
    disableReverseLookup: true,
    ...options,
    onData: async (stream, _, done) => {
      // A server that stops hangs up mid-letter.
      const letter = await text(stream).catch(() => null);
      if (letter === null) return;
      letters.push(await simpleParser(letter));
      arrivals.emit('letter');
      if (!mail.isHanging) done();
    },
  });
  // A client that hangs up is no fault of the test's.
  server.on('error', () => {});
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const mail = {
    letters,
    env: { SMTP_URL: `smtp://127.0.0.1:${server.server.address().port}` },
    /** The link in the latest letter to this address whose subject matches. */
    linkFor: (email, subject) =>
      letters.findLast((letter) => letter.to.text === email && subject.test(letter.subject))?.text.match(/http\S+/)[0],
    async untilLink(email, subject) {
      while (!mail.linkFor(email, subject)) await once(arrivals, 'letter', { signal: AbortSignal.timeout(20_000) });
      return mail.linkFor(email, subject);
    },
    stop: () => server.close(),
  };
  return mail;
}

/** A browser's subscription at `address`, as the body of `PUT /me/device`. */
export const webSubscription = (address) => ({
  service: 'web',
  token: address,
  keys: { p256dh: createECDH('prime256v1').generateKeys('base64url'), auth: randomBytes(16).toString('base64url') },
});
