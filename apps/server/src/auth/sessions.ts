import { randomBytes } from 'node:crypto';
import { t } from '@poker/words';
import { sql } from 'drizzle-orm';
import { createSigner, createVerifier } from 'fast-jwt';
import { type Db, rowsOf } from '../db/database';
import { sharedSecret } from '../db/secrets';
import { Refused } from '../refused';
import { isSignedIn, type Session } from './membership';

export type { Session };

const AUDIENCE = 'poker-companion';
const LIFETIME_MS = 365 * 24 * 3_600_000;

interface Claims {
  jti: string;
  sub: string;
}

export async function loadSigningKey(db: Db): Promise<Buffer> {
  return Buffer.from(await sharedSecret(db, 'session-key', () => randomBytes(32).toString('base64url')), 'base64url');
}

/**
 * A token is a JWT that names a session row, so deleting the row revokes it at once. It is checked on the main
 * thread, because the thread pool can be full of password hashes when a room signs in.
 */
export class Sessions {
  private readonly sign: (claims: Claims & { exp: number }) => string;
  private readonly verify: (token: string) => Claims;

  constructor(
    private readonly db: Db,
    key: Buffer,
  ) {
    const requiredClaims = ['jti', 'sub', 'aud', 'exp'];
    this.sign = createSigner({ key, algorithm: 'HS256', aud: AUDIENCE, noTimestamp: true });
    this.verify = createVerifier({ key, algorithms: ['HS256'], allowedAud: AUDIENCE, requiredClaims });
  }

  async begin(db: Db, userId: string): Promise<{ token: string }> {
    const expiresAt = new Date(Date.now() + LIFETIME_MS);
    // The lock makes a sign-in and a disabling take turns, so that no session slips between them.
    const [begun] = await rowsOf<{ id: string }>(
      db,
      sql`
      insert into sessions (user_id, expires_at)
      select id, ${expiresAt.toISOString()}::timestamptz from users where id = ${userId} and not is_disabled for share
      returning id`,
    );
    if (!begun)
      throw new Refused(403, 'account-disabled', () => t('Whoever runs this server has disabled this account.'));
    return { token: this.tokenFor({ id: begun.id, userId }, expiresAt) };
  }

  tokenFor({ id, userId }: Session, expiresAt: Date): string {
    return this.sign({ jti: id, sub: userId, exp: Math.floor(expiresAt.getTime() / 1000) });
  }

  /** The session that a token names, which may have ended since. */
  named(token: string | undefined): Session | null {
    try {
      const { jti, sub } = this.verify(token ?? '');
      return { id: jti, userId: sub };
    } catch {
      return null;
    }
  }

  async find(token: string | undefined): Promise<Session | null> {
    const session = this.named(token);
    return session && (await isSignedIn(this.db, session)) ? session : null;
  }
}

export const bearerToken = (authorization: string | undefined): string | undefined =>
  authorization?.match(/^Bearer (\S+)$/i)?.[1];
