import { hash } from '@node-rs/argon2';
import type { BodyOf } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, ne } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { type User, users } from '../../db/schema/accounts';
import { players } from '../../db/schema/clubs';
import { identities } from '../../db/schema/identities';
import { renewFeedsOf } from '../calendar';
import type { Letter, Mailer } from '../mail';
import { resetPass } from '../pass';
import { holdLink, issueLink, linkExpired, RESETS } from './links';
import { forgetGuesses, storePassword } from './passwords';

const NO_RESET: Letter = {
  subject: () => t('Your password cannot be reset by email'),
  text: () =>
    t(
      'Someone asked to reset the password of an account that has this address, but the address was never verified. If the account is yours, ask whoever runs the server for a reset link. If it is not, ignore this email.',
    ),
  path: '/contact',
};

/** An unverified address may be a stranger's, typed by mistake. It opens only a player's account that has no other way in. */
async function mayResetByMail(tx: Db, { id, isEmailVerified, passwordHash }: User): Promise<boolean> {
  if (isEmailVerified) return true;
  const runsAClub = and(eq(players.userId, id), eq(players.status, 'active'), ne(players.role, 'player'));
  return passwordHash !== null && (await tx.$count(players, runsAClub)) === 0;
}

/** The caller learns nothing of whether the address has an account. */
export async function mailResetLink(db: Db, mailer: Mailer, email: string): Promise<void> {
  await mailer.allow(email, 'reset');
  const mail = await db.transaction(async (tx) => {
    const [user] = await tx.select().from(users).where(eq(users.email, email)).for('no key update');
    if (!user || user.isDisabled) return null;
    if (!(await mayResetByMail(tx, user))) return { locale: user.locale, letter: NO_RESET };
    const letter: Letter = {
      subject: () => t('Reset your password'),
      text: () =>
        t('Open this link within an hour to choose a new password. If you did not ask for it, ignore this email.'),
      path: await issueLink(tx, 'reset', user.id),
    };
    return { locale: user.locale, letter };
  });
  if (mail) mailer.send({ email, locale: mail.locale }, mail.letter);
}

/** Whoever runs the server hands this over themselves, so it needs no verified address. Returns its path in the app. */
export const issueOperatorReset = (db: Db, userId: string): Promise<string> => issueLink(db, 'operatorReset', userId);

async function holdReset(tx: Db, code: string): Promise<User> {
  const { purpose, user } = await holdLink(tx, RESETS, code);
  // They may have become staff since it was sent.
  if (purpose === 'reset' && !(await mayResetByMail(tx, user))) throw linkExpired();
  return user;
}

export async function checkResetLink(db: Db, code: string): Promise<void> {
  await db.transaction((tx) => holdReset(tx, code));
}

/** Whoever had the account before keeps nothing that opens it or speaks for it. Returns the user's id. */
export async function resetPassword(db: Db, { code, password }: BodyOf<'POST /auth/reset-password'>): Promise<string> {
  const passwordHash = await hash(password);
  return db.transaction(async (tx) => {
    const user = await holdReset(tx, code);
    // They may have opened it under an address that was not theirs.
    if (!user.isEmailVerified) await tx.delete(identities).where(eq(identities.userId, user.id));
    await storePassword(tx, user.id, passwordHash);
    await resetPass(tx, user.id);
    await renewFeedsOf(tx, user.id);
    await forgetGuesses(tx, user);
    return user.id;
  });
}
