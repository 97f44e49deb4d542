import type { BodyOf, Me } from '@poker/contract';
import { eq, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { prepared, type Slots } from '../../db/prepared';
import { users } from '../../db/schema/accounts';
import { players } from '../../db/schema/clubs';
import { signedOut } from '../../refused';
import { rememberNames } from '../merging';

const selectMe = prepared((db, { userId }: Slots<'userId'>) => {
  const { id, email, displayName, passCode, locale, timeZone, isEmailVerified, needsName } = users;
  const hasPassword = sql<boolean>`${users.passwordHash} is not null`;
  return db
    .select({ id, email, displayName, passCode, locale, timeZone, isEmailVerified, hasPassword, needsName })
    .from(users)
    .where(eq(id, userId));
});

export async function loadMe(db: Db, userId: string): Promise<Me> {
  const [me] = await selectMe(db, { userId });
  // The account was deleted after this request was let in.
  if (!me) throw signedOut();
  return me;
}

export function editProfile(
  db: Db,
  userId: string,
  { displayName, locale, timeZone }: BodyOf<'PATCH /me'>,
): Promise<Me> {
  return db.transaction(async (tx) => {
    if (locale || timeZone) await tx.update(users).set({ locale, timeZone }).where(eq(users.id, userId));
    if (displayName) await rename(tx, userId, displayName);
    return loadMe(tx, userId);
  });
}

async function rename(tx: Db, userId: string, displayName: string): Promise<void> {
  await tx.update(users).set({ displayName, needsName: false }).where(eq(users.id, userId));
  await rememberNames(tx, userId, displayName);
  await tx.update(players).set({ name: displayName }).where(eq(players.userId, userId));
}
