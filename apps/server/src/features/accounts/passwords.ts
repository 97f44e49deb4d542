import { hash, verify } from '@node-rs/argon2';
import type { BodyOf } from '@poker/contract';
import { t } from '@poker/words';
import { eq } from 'drizzle-orm';
import type { Session, Sessions } from '../../auth/sessions';
import { liftThrottle, throttle } from '../../auth/throttle';
import { type Db, only } from '../../db/database';
import { type User, users } from '../../db/schema/accounts';
import { conflict, invalid, Refused } from '../../refused';
import { endLinks, RESETS } from './links';
import { endSessions } from './sign-out';

// By account and not by address, since a whole venue shares one.
const GUESSES = { most: 10, minutes: 15, message: () => t('Too many tries. Wait 15 minutes, or reset your password.') };

/** Counted apart for devices that have been signed in to the account, so that a stranger cannot lock them out. */
// not-words: a key
const guessesAt = (email: string | null, by: 'known' | 'stranger'): string => `guess ${by} ${email}`;

export async function forgetGuesses(tx: Db, { email }: User): Promise<void> {
  for (const by of ['known', 'stranger'] as const) await liftThrottle(tx, guessesAt(email, by));
}

const wrongPassword = (): Refused => new Refused(401, 'wrong-password', () => t('Wrong email or password.'));

async function hasRightPassword(db: Db, guesses: string, user: User | undefined, tried: string[]): Promise<boolean> {
  await throttle(db, guesses, GUESSES);
  for (const password of tried) {
    // An unknown address costs one hash as well, so that timing does not tell it from a wrong password.
    const isRight = user?.passwordHash ? await verify(user.passwordHash, password) : !(await hash(password));
    if (isRight) return liftThrottle(db, guesses).then(() => true);
  }
  return false;
}

/** Checking a password takes a while, and one that was replaced meanwhile must open nothing. Locks the account. */
export async function holdPassword(tx: Db, { id, passwordHash }: User): Promise<User> {
  const [user] = await tx.select().from(users).where(eq(users.id, id)).for('no key update');
  if (!user || user.passwordHash !== passwordHash) throw wrongPassword();
  return user;
}

export async function signIn(
  db: Db,
  issuer: Sessions,
  { email, password, knownAccountIds = [] }: BodyOf<'POST /auth/sign-in'>,
): Promise<{ token: string }> {
  const [user] = await db.select().from(users).where(eq(users.email, email));
  // An account's id is random, and is told only to those who are signed in to it.
  const guesses = guessesAt(email, user && knownAccountIds.includes(user.id) ? 'known' : 'stranger');
  if (!(await hasRightPassword(db, guesses, user, [password])) || !user) throw wrongPassword();
  return db.transaction(async (tx) => {
    await holdPassword(tx, user);
    return issuer.begin(tx, user.id);
  });
}

export async function confirmPassword(db: Db, user: User, ...tried: string[]): Promise<void> {
  if (!(await hasRightPassword(db, guessesAt(user.email, 'known'), user, tried)))
    throw invalid(() => t('That is not your current password.'), 'current');
}

export async function changePassword(
  db: Db,
  session: Session,
  { current, password }: BodyOf<'PUT /me/password'>,
): Promise<void> {
  const user = only(await db.select().from(users).where(eq(users.id, session.userId)));
  if (!user.passwordHash)
    throw conflict('no-password', () => t('This account signs in through a provider, and has no password.'));
  // After a lost reply, the new one is already the current one.
  await confirmPassword(db, user, current, password);
  const passwordHash = await hash(password);
  await db.transaction(async (tx) => {
    await holdPassword(tx, user);
    await storePassword(tx, user.id, passwordHash, session.id);
  });
}

export async function storePassword(
  tx: Db,
  userId: string,
  passwordHash: string,
  keptSessionId?: string,
): Promise<void> {
  await tx.update(users).set({ passwordHash }).where(eq(users.id, userId));
  await endLinks(tx, RESETS, userId);
  await endSessions(tx, userId, keptSessionId);
}
