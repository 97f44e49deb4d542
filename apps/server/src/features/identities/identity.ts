import type { Provider } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { inLocale, type Locale, t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import { newPassCode } from '../../auth/codes';
import type { Config } from '../../config';
import { type Db, only } from '../../db/database';
import { lockUser } from '../../db/locks';
import { users } from '../../db/schema/accounts';
import { identities } from '../../db/schema/identities';
import { conflict, Refused } from '../../refused';
import { requireWelcome } from '../accounts';

export interface Identity {
  provider: Provider;
  subject: string;
  /** Only a suggestion for the display name. */
  name: string;
}

export const unproven = (): Refused =>
  new Refused(401, 'sign-in-failed', () => t('That sign-in could not be confirmed. Try again.'));

async function holderOf(db: Db, { provider, subject }: Identity): Promise<string | undefined> {
  const [held] = await db
    .select()
    .from(identities)
    .where(and(eq(identities.provider, provider), eq(identities.subject, subject)));
  return held?.userId;
}

/** Returns the user's id. An identity seen for the first time always gets a new account. */
export function userFor(
  db: Db,
  config: Config,
  identity: Identity,
  locale: Locale,
  invitation?: string,
): Promise<string> {
  const { provider, subject, name } = identity;
  return db.transaction(async (tx) => {
    const known = await holderOf(tx, identity);
    if (known) return known;
    await requireWelcome(tx, config, { invitation });
    const displayName =
      [...name.trim()].slice(0, LIMITS.displayName.max).join('') || inLocale(locale, () => t('New player'));
    const { id: userId } = only(
      await tx.insert(users).values({ displayName, locale, needsName: true, passCode: newPassCode() }).returning(),
    );
    await tx.insert(identities).values({ provider, subject, userId });
    return userId;
  });
}

export async function listLinked(db: Db, userId: string): Promise<Provider[]> {
  return (await db.select().from(identities).where(eq(identities.userId, userId))).map(({ provider }) => provider);
}

export async function link(db: Db, userId: string, identity: Identity): Promise<void> {
  await db
    .insert(identities)
    .values({ provider: identity.provider, subject: identity.subject, userId })
    .onConflictDoNothing();
  const holder = await holderOf(db, identity);
  if (holder !== userId)
    throw conflict('identity-taken', () =>
      holder ? t('That sign-in belongs to another account.') : t('Unlink the one you have first.'),
    );
}

export function unlink(db: Db, userId: string, provider: string): Promise<void> {
  return db.transaction(async (tx) => {
    const { passwordHash } = await lockUser(tx, userId);
    await tx
      .delete(identities)
      .where(and(eq(identities.userId, userId), eq(identities.provider, provider as Provider)));
    if (!passwordHash && (await listLinked(tx, userId)).length === 0)
      throw conflict('last-sign-in', () => t('That is your only way to sign in. Link another first.'));
  });
}
