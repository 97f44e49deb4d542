import type { BodyOf } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, ne } from 'drizzle-orm';
import { requireRecentSignIn } from '../../auth/recent-sign-in';
import type { Session } from '../../auth/sessions';
import { throttle } from '../../auth/throttle';
import { type Db, only } from '../../db/database';
import { lockUser } from '../../db/locks';
import { users } from '../../db/schema/accounts';
import { conflict, forbidden, Refused } from '../../refused';
import { deliverInvitations } from '../clubs';
import type { Letter, Mailer } from '../mail';
import { endLinks, holdLink, issueLink, RESETS } from './links';
import { confirmPassword, holdPassword } from './passwords';

const CHANGES = {
  most: 10,
  minutes: 24 * 60,
  message: () => t('That is a lot of changes of address. Try again tomorrow.'),
};

const ADDRESS_CHANGED: Letter = {
  subject: () => t('Your email address was changed'),
  text: () =>
    t(
      'Your Poker Companion account no longer uses this address. If you did not change it, tell whoever runs the server.',
    ),
  path: '/contact',
};

export async function mailVerification(db: Db, mailer: Mailer, userId: string): Promise<void> {
  const { email, locale, path } = await db.transaction(async (tx) => {
    const { email, locale } = await lockUser(tx, userId);
    if (!email) throw conflict('no-email', () => t('This account has no email address.'));
    return { email, locale, path: await issueLink(tx, 'verify', userId) };
  });
  await mailer.allow(email, 'verify');
  const text = (): string =>
    t('Open this link to confirm that this address is yours. If you have no account with us, ignore this email.');
  mailer.send({ email, locale }, { subject: () => t('Verify your address'), text, path });
}

/** For a new address, which stands whether or not it can be written to now. Returns whether it was. */
export async function tryVerification(db: Db, mailer: Mailer, userId: string): Promise<boolean> {
  try {
    if (mailer.isOn) await mailVerification(db, mailer, userId);
    return mailer.isOn;
  } catch (error) {
    if (error instanceof Refused) return false;
    throw error;
  }
}

/** It takes the session too, or the owner of an address could be led to verify it for a stranger's account. */
export function verifyEmail(db: Db, userId: string, code: string): Promise<void> {
  return db.transaction(async (tx) => {
    const { user } = await holdLink(tx, ['verify'], code);
    if (user.id !== userId) throw forbidden(() => t('This link is for another account.'));
    // The link is left to expire: opening it again does no harm, and says that all is well.
    await tx.update(users).set({ isEmailVerified: true }).where(eq(users.id, userId));
    await deliverInvitations(tx, user.email ?? '');
  });
}

export async function changeEmail(
  db: Db,
  mailer: Mailer,
  session: Session,
  { email, current = '' }: BodyOf<'PUT /me/email'>,
): Promise<{ isVerificationSent: boolean }> {
  const { userId } = session;
  const user = only(await db.select().from(users).where(eq(users.id, userId)));
  await (user.passwordHash ? confirmPassword(db, user, current) : requireRecentSignIn(db, session));
  if (user.email === email) return { isVerificationSent: false };
  await throttle(db, `change email ${userId}`, CHANGES);

  const before = await db.transaction(async (tx) => {
    const held = await holdPassword(tx, user);
    if (await tx.$count(users, and(eq(users.email, email), ne(users.id, userId))))
      throw conflict('email-taken', () => t('That email belongs to another account.'), 'email');
    await tx.update(users).set({ email, isEmailVerified: false }).where(eq(users.id, userId));
    await endLinks(tx, [...RESETS, 'verify'], userId);
    return held;
  });
  if (mailer.isOn && before.email && before.isEmailVerified)
    mailer.send({ email: before.email, locale: before.locale }, ADDRESS_CHANGED);
  return { isVerificationSent: await tryVerification(db, mailer, userId) };
}
