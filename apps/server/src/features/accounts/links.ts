import { t } from '@poker/words';
import { and, eq, gt, inArray } from 'drizzle-orm';
import { newLinkCode, sha256 } from '../../auth/codes';
import { inMinutes } from '../../auth/throttle';
import type { Db } from '../../db/database';
import { lockUser } from '../../db/locks';
import { oneTimeLinks, type User } from '../../db/schema/accounts';
import { Refused } from '../../refused';

type Purpose = (typeof oneTimeLinks.$inferSelect)['purpose'];

const LINKS: Record<Purpose, { path: string; minutes: number }> = {
  reset: { path: '/auth/reset', minutes: 60 },
  operatorReset: { path: '/auth/reset', minutes: 60 },
  verify: { path: '/verify', minutes: 24 * 60 },
};

export const RESETS: Purpose[] = ['reset', 'operatorReset'];

export const linkExpired = (): Refused =>
  new Refused(410, 'link-expired', () => t('This link has expired or has been used. Ask for a new one.'));

/** Returns the link's path in the app. */
export async function issueLink(db: Db, purpose: Purpose, userId: string): Promise<string> {
  const code = newLinkCode();
  const { path, minutes } = LINKS[purpose];
  await db.insert(oneTimeLinks).values({ codeHash: sha256(code), userId, purpose, expiresAt: inMinutes(minutes) });
  return `${path}?code=${code}`;
}

/** Finds a live link. It vouches for the address that it was sent to, so it is issued and used with its account locked. */
export async function holdLink(tx: Db, purposes: Purpose[], code: string): Promise<{ purpose: Purpose; user: User }> {
  const isLive = and(
    eq(oneTimeLinks.codeHash, sha256(code)),
    inArray(oneTimeLinks.purpose, purposes),
    gt(oneTimeLinks.expiresAt, new Date()),
  );
  const [link] = await tx.select().from(oneTimeLinks).where(isLive);
  const user = link && (await lockUser(tx, link.userId));
  // Whoever had the lock before may have used it up.
  if (!user || !(await tx.$count(oneTimeLinks, isLive))) throw linkExpired();
  return { purpose: link.purpose, user };
}

export async function endLinks(tx: Db, purposes: Purpose[], userId: string): Promise<void> {
  await tx.delete(oneTimeLinks).where(and(eq(oneTimeLinks.userId, userId), inArray(oneTimeLinks.purpose, purposes)));
}
