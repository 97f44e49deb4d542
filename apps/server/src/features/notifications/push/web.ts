import * as webPush from 'web-push';
import { sharedSecret } from '../../../db/secrets';
import type { Services } from '../../../services';
import { type Outcome, outcomeOfError, outcomeOfStatus, type Push, type PushSender, timeToLiveSec } from './sender';

/** The push services of Chrome (under two names), Firefox, Safari and Edge. */
const KNOWN_ORIGINS = [
  /^https:\/\/fcm\.googleapis\.com$/,
  /^https:\/\/jmt\d+\.google\.com$/,
  /^https:\/\/([\w-]+\.)*push\.services\.mozilla\.com$/,
  /^https:\/\/([\w-]+\.)+push\.apple\.com$/,
  /^https:\/\/([\w-]+\.)+notify\.windows\.com$/,
];
const LONGEST_REASON = 200;

export interface WebSender extends PushSender {
  publicKey: string;
  /** A client chooses the address, so the server calls none but a push service's. */
  mayCall(address: string): boolean;
}

export async function webSender({ db, config: { env, publicUrl }, outside, log }: Services): Promise<WebSender> {
  const keys: webPush.VapidKeys = JSON.parse(
    await sharedSecret(db, 'web-push-keys', () => JSON.stringify(webPush.generateVAPIDKeys())),
  );
  const vapidDetails = {
    ...keys,
    subject: publicUrl?.startsWith('https:') ? publicUrl : 'mailto:no-reply@example.com',
  };

  function mayCall(address: string): boolean {
    const origin = URL.canParse(address) ? new URL(address).origin : '';
    return (
      KNOWN_ORIGINS.some((known) => known.test(origin)) || (origin.startsWith('http') && origin === env.WEB_PUSH_ORIGIN)
    );
  }

  async function sendOne(push: Push): Promise<Outcome> {
    const { to, title, body, data } = push;
    if (!push.keys || !mayCall(to)) return { status: 'dead' };
    // The rest of the address is the subscriber's secret.
    const { host } = new URL(to);
    try {
      const request = webPush.generateRequestDetails(
        { endpoint: to, keys: push.keys },
        JSON.stringify({ title, body, data }),
        { vapidDetails, TTL: timeToLiveSec(push), urgency: 'high' },
      );
      const response = await outside.fetch(to, { ...(request as RequestInit), redirect: 'manual' });
      const { ok, status } = response;
      if (ok) return { status: 'sent' };
      if (status === 404 || status === 410) return { status: 'dead' };
      const reason = (await response.text()).slice(0, LONGEST_REASON);
      log.warn({ host, status, reason }, 'A browser’s push service did not take a push');
      return outcomeOfStatus(response);
    } catch (error) {
      log.warn({ host, err: error }, 'Could not send a push to a browser’s push service');
      return outcomeOfError(error);
    }
  }

  return { publicKey: keys.publicKey, mayCall, send: (pushes) => Promise.all(pushes.map(sendOne)) };
}
