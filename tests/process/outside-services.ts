import { randomUUID } from 'node:crypto';
import { expect, onTestFinished } from 'vitest';
import { sha256 } from '../../apps/server/src/auth/codes';
import {
  apiFor,
  createClub,
  createTournament,
  startApns,
  startExpo,
  startMailServer,
  startProviders,
  startStandIn,
  webSubscription,
} from '../../apps/server/src/testing';
import { freePort } from '../../scripts/free-port';

const EXPO_TOKEN = 'ExponentPushToken[a-phone]';
const ACTIVITY_TOKEN = 'ac'.repeat(32);

/** A stand-in for every outside service, and the settings that point a server at them. */
export async function startOutsideServices() {
  const [expo, mail, providers] = [await startExpo(), await startMailServer(), await startProviders()];
  const apns = await startApns(providers.env.APPLE_BUNDLE_ID);
  const webPush = { calls: 0 };
  const answerPush = () => {
    webPush.calls++;
    return webPush.isHanging ? new Promise(() => {}) : { status: 201 };
  };
  Object.assign(webPush, await startStandIn(answerPush));
  for (const { stop } of [apns, expo, mail, providers, webPush]) onTestFinished(() => void stop());
  const port = await freePort();
  const address = { PORT: String(port), PUBLIC_URL: `http://127.0.0.1:${port}` };
  const settings = {
    ...address,
    ...apns.env,
    ...expo.env,
    ...mail.env,
    ...providers.env,
    WEB_PUSH_ORIGIN: webPush.url,
  };
  return { apns, expo, mail, providers, webPush, settings };
}

/** Has the server push to a phone, a browser and a Live Activity, and send a letter. Returns once each service has been called. */
export async function pushAndMail(server, { apns, expo, mail, webPush }) {
  const club = await createClub(server, ['Ana', 'Ben']);
  const [ana, ben] = club.members;
  await ana.api('PUT /me/device', { body: { service: 'expo', token: EXPO_TOKEN } });
  await ben.api('PUT /me/device', { body: webSubscription(`${webPush.url}/ben`) });
  await createTournament(club);
  const phone = { platform: 'ios', aheadMs: 0, wantsAlerts: false, tournamentId: null, followed: '' };
  await ben.api('PUT /me/glances', { body: { ...phone, activityToken: ACTIVITY_TOKEN } });
  const heard = () => [expo.pushedTo(EXPO_TOKEN).length, webPush.calls, mail.linkFor(ana.email, /Verify/)];
  await expect.poll(heard, { timeout: 20_000 }).toEqual([1, 1, expect.stringContaining('/verify?code=')]);
  await expect.poll(() => apns.pushedTo(ACTIVITY_TOKEN), { timeout: 20_000 }).toMatchObject([{ event: 'end' }]);
}

/** A library that works from the checkout can still break in the bundle, by reading a file beside its source. */
export async function expectEveryServiceToWork(server, services) {
  await pushAndMail(server, services);
  const { flow, sign, env } = services.providers;
  const nonce = randomUUID();
  const claims = { iss: 'https://appleid.apple.com', aud: env.APPLE_BUNDLE_ID, sub: 'a', nonce: sha256(nonce, 'hex') };
  const proofs = [
    await flow(server, 'google'),
    await flow(server, 'microsoft'),
    { nonce, appleToken: await sign(claims) },
  ];
  for (const body of proofs) expect(await apiFor(server)('POST /auth/identity', { body })).toHaveProperty('token');
  expect(server.output).not.toContain('"level"');
}
