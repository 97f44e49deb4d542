import { hash } from '@node-rs/argon2';
import type { BodyOf } from '@poker/contract';
import { type Locale, t } from '@poker/words';
import { eq, sql } from 'drizzle-orm';
import { newPassCode } from '../../auth/codes';
import type { Config } from '../../config';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { clubs, emailInvitations } from '../../db/schema/clubs';
import { conflict, Refused } from '../../refused';

/** Call it in the transaction that makes the account. */
export async function requireWelcome(
  tx: Db,
  { signUp }: Config,
  { email = '', invitation = '' }: { email?: string; invitation?: string },
): Promise<void> {
  if (signUp !== 'invited') return;
  if (await tx.$count(clubs, eq(clubs.inviteCode, invitation))) return;
  if (await tx.$count(emailInvitations, eq(emailInvitations.email, email))) return;
  // Of two who come at once, only one is the first.
  await tx.execute(sql`select pg_advisory_xact_lock(hashtext('first account'))`);
  const [anyone] = await tx.select({ id: users.id }).from(users).limit(1);
  if (!anyone) return;
  throw new Refused(403, 'invitation-needed', () =>
    t('This server is by invitation only. Open a current link from your club, or use the address that it invited.'),
  );
}

/** Returns the new user's id. */
export async function signUp(
  db: Db,
  config: Config,
  body: BodyOf<'POST /auth/sign-up'>,
  locale: Locale,
): Promise<string> {
  const { email, displayName, password } = body;
  const passwordHash = await hash(password);
  return db.transaction(async (tx) => {
    await requireWelcome(tx, config, body);
    const [user] = await tx
      .insert(users)
      .values({ email, displayName, passwordHash, locale, passCode: newPassCode() })
      .onConflictDoNothing({ target: users.email })
      .returning({ id: users.id });
    if (!user) throw conflict('email-taken', () => t('That email already has an account. Sign in instead.'), 'email');
    return user.id;
  });
}
