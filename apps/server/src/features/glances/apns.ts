// not-words: protocol, and advice in the log
import { type ClientHttp2Session, connect, type IncomingHttpHeaders } from 'node:http2';
import { text } from 'node:stream/consumers';
import { type CryptoKey, SignJWT } from 'jose';
import { readAppleKey } from '../../auth/apple-key';
import { StartupError } from '../../config';
import { Unanswered } from '../../outside';
import type { Services } from '../../services';
import type { Outcome } from '../notifications';
import type { ActivityPush } from './activity-push';

const APNS_URL = 'https://api.push.apple.com';
/** Apple refuses a token that is over an hour old, and one that replaces another within 20 minutes. */
const TOKEN_LIFE_MS = 40 * 60_000;
const KEPT_FOR_SEC = 3_600;

const ADVICE: Record<string, string> = {
  BadDeviceToken: 'A development build needs APNS_URL=https://api.sandbox.push.apple.com, and no other build does.',
  DeviceTokenNotForTopic: 'APPLE_BUNDLE_ID is not the id of the app on that phone.',
  InvalidProviderToken: 'Check APNS_KEY_ID, APNS_PRIVATE_KEY and APPLE_TEAM_ID.',
};

/** Null without a key. Live Activities then change only when the app runs. */
export async function startApns(services: Services): Promise<Apns | null> {
  const {
    APNS_PRIVATE_KEY,
    APNS_KEY_ID: keyId,
    APPLE_TEAM_ID: teamId,
    APPLE_BUNDLE_ID: bundleId,
  } = services.config.env;
  if (!APNS_PRIVATE_KEY) return null;
  if (!keyId || !teamId || !bundleId)
    throw new StartupError('APNS_PRIVATE_KEY needs APNS_KEY_ID, APPLE_TEAM_ID and APPLE_BUNDLE_ID.');
  const key = await readAppleKey(services.config, 'APNS_PRIVATE_KEY');
  return new Apns(services, { key, keyId, teamId, bundleId });
}

/** Apple's push service, which speaks only HTTP/2. Expo's service does not carry a Live Activity's pushes. */
export class Apns {
  private connection: ClientHttp2Session | null = null;
  private signed: { token: Promise<string>; atMs: number } | null = null;

  constructor(
    private readonly services: Services,
    private readonly account: { key: CryptoKey; keyId: string; teamId: string; bundleId: string },
  ) {}

  /** One outcome for each push, in order. It logs each kind of fault once, and does not throw. */
  async send(pushes: ActivityPush[]): Promise<Outcome[]> {
    const faults = new Set<string>();
    const outcomes = await Promise.all(
      pushes.map(async (push): Promise<Outcome> => {
        try {
          const { status, reason } = await this.services.outside.call((signal) => this.post(push, signal));
          // 410 is an activity that has ended, which is no fault.
          if (status !== 200 && status !== 410) faults.add(reason);
          return outcomeOf(status, reason);
        } catch (error) {
          faults.add((error as Error).message);
          if (!(error instanceof Unanswered)) return { status: 'failed' };
          this.close();
          // A repeated update does no harm, but a repeated start makes a second activity.
          return { status: push.aps.event === 'start' ? 'sent' : 'failed' };
        }
      }),
    );
    for (const reason of faults)
      this.services.log.warn({ reason, advice: ADVICE[reason] }, 'Apple did not take a push');
    return outcomes;
  }

  close(): void {
    this.connection?.destroy();
  }

  private async post({ token, aps }: ActivityPush, signal: AbortSignal): Promise<{ status: number; reason: string }> {
    const headers = {
      ':method': 'POST',
      ':path': `/3/device/${token}`,
      authorization: `bearer ${await this.providerToken()}`,
      'apns-push-type': 'liveactivity',
      'apns-topic': `${this.account.bundleId}.push-type.liveactivity`,
      'apns-priority': 10,
      'apns-expiration': Math.floor(Date.now() / 1000) + KEPT_FOR_SEC,
    };
    const stream = this.connected().request(headers, { signal }).end(JSON.stringify({ aps }));
    let answer: IncomingHttpHeaders | undefined;
    stream.once('response', (given) => {
      answer = given;
    });
    const body = await text(stream);
    if (!answer) throw new Error('The connection closed');
    const status = Number(answer[':status']);
    return { status, reason: status === 200 ? '' : (JSON.parse(body) as { reason: string }).reason };
  }

  /** One connection, kept open as Apple asks. It allows a single stream until it has seen a good token. */
  private connected(): ClientHttp2Session {
    if (!this.connection || this.connection.closed || this.connection.destroyed) {
      this.connection = connect(this.services.config.env.APNS_URL || APNS_URL, { peerMaxConcurrentStreams: 1 });
      // Each open stream is given the error too.
      this.connection.on('error', () => undefined);
    }
    return this.connection;
  }

  private providerToken(): Promise<string> {
    const { key, keyId, teamId } = this.account;
    if (!this.signed || Date.now() - this.signed.atMs > TOKEN_LIFE_MS) {
      const token = new SignJWT({ iss: teamId })
        .setProtectedHeader({ alg: 'ES256', kid: keyId })
        .setIssuedAt()
        .sign(key);
      this.signed = { token, atMs: Date.now() };
    }
    return this.signed.token;
  }
}

function outcomeOf(status: number, reason: string): Outcome {
  if (status === 200) return { status: 'sent' };
  if (status === 410 || reason === 'BadDeviceToken') return { status: 'dead' };
  return { status: status === 429 || status >= 500 ? 'failed' : 'refused' };
}
