import { once } from 'node:events';
import { createServer } from 'node:http2';
import { buffer } from 'node:stream/consumers';
import { exportPKCS8, generateKeyPair, jwtVerify } from 'jose';

const ACCOUNT = { APNS_KEY_ID: 'KEY1234567', APPLE_TEAM_ID: 'TEAM123456' };

/** What ActivityKit needs before it shows a push. Apple answers 200 either way, so one without is just lost. */
function isUsable({ event, timestamp, alert, attributes, 'content-state': state, 'attributes-type': type }) {
  const isWhole = Number.isInteger(timestamp) && typeof state?.name === 'string' && typeof state.props === 'string';
  if (event === 'start') return isWhole && type === 'LiveActivityAttributes' && attributes && alert?.title;
  return isWhole && ['update', 'end'].includes(event);
}

/**
 * Apple's push service, as its docs describe it for Live Activities. `errors` gives a token's `[status, reason]`.
 * With `isHanging` it takes pushes and never answers.
 */
export async function startApns(bundleId = 'org.pokercompanion.app') {
  const { privateKey, publicKey } = await generateKeyPair('ES256', { extractable: true });
  const apns = { taken: [], errors: new Map(), connections: [] };

  async function refusalOf(headers, body, session) {
    const bearer = headers.authorization?.replace(/^bearer /, '');
    const checks = { issuer: ACCOUNT.APPLE_TEAM_ID, maxTokenAge: '1h' };
    const verified = await jwtVerify(bearer, publicKey, checks).catch(() => null);
    if (verified?.protectedHeader.kid !== ACCOUNT.APNS_KEY_ID) return [403, 'InvalidProviderToken'];
    if (!session.bearer) session.settings({ maxConcurrentStreams: 1_000 });
    session.bearer ??= bearer;
    if (bearer !== session.bearer) return [429, 'TooManyProviderTokenUpdates'];
    if (headers['apns-push-type'] !== 'liveactivity') return [400, 'InvalidPushType'];
    if (headers['apns-topic'] !== `${bundleId}.push-type.liveactivity`) return [400, 'DeviceTokenNotForTopic'];
    if (!['5', '10'].includes(headers['apns-priority'])) return [400, 'BadPriority'];
    if (body.length > 4_096) return [413, 'PayloadTooLarge'];
    return apns.errors.get(tokenOf(headers));
  }

  const server = createServer({ settings: { maxConcurrentStreams: 1 } });
  server.on('session', (session) => apns.connections.push(session));
  server.on('stream', async (stream, headers) => {
    const { session } = stream.on('error', () => {});
    const body = await buffer(stream.iterator({ destroyOnReturn: false }));
    const [status, reason] = (await refusalOf(headers, body, session)) ?? [200];
    const { aps } = JSON.parse(body);
    if (status === 200 && isUsable(aps)) apns.taken.push({ token: tokenOf(headers), ...aps });
    if (apns.isHanging || stream.destroyed) return;
    stream.respond({ ':status': status });
    stream.end(reason && JSON.stringify({ reason }));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  return Object.assign(apns, {
    env: {
      ...ACCOUNT,
      APPLE_BUNDLE_ID: bundleId,
      APNS_PRIVATE_KEY: await exportPKCS8(privateKey),
      APNS_URL: `http://127.0.0.1:${server.address().port}`,
    },
    pushedTo: (token) => apns.taken.filter((push) => push.token === token),
    stop() {
      server.close();
      for (const session of apns.connections) session.destroy();
    },
  });
}

const tokenOf = (headers) => headers[':path'].replace('/3/device/', '');
