// not-words: protocol, and advice in the log

import { eq, isNull } from 'drizzle-orm';
import { decodeJwt, SignJWT } from 'jose';
import { z } from 'zod';
import { readAppleKey } from '../../auth/apple-key';
import { StartupError } from '../../config';
import { appleGrants } from '../../db/schema/apple-grants';
import { repeatEvery } from '../../repeating';
import type { Services } from '../../services';
import { APPLE_ISSUER } from './apple';

const REVOKE_EVERY_MS = 30_000;

const issuedTokens = z.object({ refresh_token: z.string(), id_token: z.string() });

export interface AppleGrants {
  /** Never holds up or fails a sign-in: the next one brings a new code. */
  keep: (subject: string, code: string) => void;
  stop: () => Promise<void>;
}

/** The App Store requires a deleted account's Apple sign-in to be revoked. Null without a key to do it with. */
export async function startAppleGrants(services: Services): Promise<AppleGrants | null> {
  const { config, db, outside, log } = services;
  const { env } = config;
  if (!env.APPLE_PRIVATE_KEY) return null;
  const callApple = await appleClient(services);
  const warn = (message: string) => (error: Error) => log.warn({ reason: error.message }, message);

  async function keep(subject: string, code: string): Promise<void> {
    const reply = await callApple('/auth/token', { grant_type: 'authorization_code', code });
    const { refresh_token: refreshToken, id_token } = issuedTokens.parse(JSON.parse(reply));
    if (decodeJwt(id_token).sub !== subject) throw new Error('The code is another person’s');
    await db
      .insert(appleGrants)
      .values({ refreshToken, provider: 'apple', subject })
      .onConflictDoUpdate({ target: [appleGrants.subject, appleGrants.provider], set: { refreshToken } });
  }

  let isStopped = false;

  // Apple accepts a repeat, so two servers on one database need not take turns.
  async function revokeOrphans(): Promise<void> {
    for (const { refreshToken: token } of await db.select().from(appleGrants).where(isNull(appleGrants.subject))) {
      if (isStopped) return;
      await callApple('/auth/revoke', { token, token_type_hint: 'refresh_token' })
        .then(() => db.delete(appleGrants).where(eq(appleGrants.refreshToken, token)))
        .catch(warn('An Apple sign-in is still to be revoked'));
    }
  }

  const stopRevoking = repeatEvery(Number(env.APPLE_REVOKE_MS) || REVOKE_EVERY_MS, () =>
    revokeOrphans().catch(warn('Apple sign-ins to revoke could not be read')),
  );

  return {
    keep: (subject, code) => outside.inBackground(keep(subject, code), 'Apple gave no token to revoke later'),
    async stop() {
      isStopped = true;
      await stopRevoking();
    },
  };
}

type CallApple = (path: string, fields: Record<string, string>) => Promise<string>;

async function appleClient({ config, outside }: Services): Promise<CallApple> {
  const { env } = config;
  const { APPLE_BUNDLE_ID: clientId, APPLE_TEAM_ID: teamId, APPLE_KEY_ID: kid } = env;
  if (!clientId || !teamId || !kid)
    throw new StartupError('APPLE_PRIVATE_KEY needs APPLE_BUNDLE_ID, APPLE_TEAM_ID and APPLE_KEY_ID.');
  const key = await readAppleKey(config, 'APPLE_PRIVATE_KEY');

  return async (path, fields) => {
    const secret = await new SignJWT({ iss: teamId, sub: clientId, aud: APPLE_ISSUER })
      .setProtectedHeader({ alg: 'ES256', kid })
      .setIssuedAt()
      .setExpirationTime('5m')
      .sign(key);
    const response = await outside.fetch(new URL(path, env.APPLE_URL || APPLE_ISSUER), {
      method: 'POST',
      body: new URLSearchParams({ ...fields, client_id: clientId, client_secret: secret }),
    });
    const reply = await response.text();
    if (!response.ok) throw new Error(`Apple answered ${response.status} ${reply.slice(0, 100)}`);
    return reply;
  };
}
