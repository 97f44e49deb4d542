import type { ReplyOf } from '@poker/contract';
import { and, desc, eq, gt, ne } from 'drizzle-orm';
import type { Session } from '../../auth/sessions';
import type { Db } from '../../db/database';
import { sessions } from '../../db/schema/accounts';
import { recheckAccess } from '../../live/announce';

export function endSession(db: Db, sessionId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const [ended] = await tx.delete(sessions).where(eq(sessions.id, sessionId)).returning();
    if (ended) await recheckAccess(tx, `user:${ended.userId}`);
  });
}

export async function endSessions(tx: Db, userId: string, keptSessionId?: string): Promise<void> {
  await tx
    .delete(sessions)
    .where(and(eq(sessions.userId, userId), keptSessionId ? ne(sessions.id, keptSessionId) : undefined));
  await recheckAccess(tx, `user:${userId}`);
}

export const signOutElsewhere = (db: Db, { id, userId }: Session): Promise<void> =>
  db.transaction((tx) => endSessions(tx, userId, id));

export async function listOtherSessions(db: Db, { id, userId }: Session): Promise<ReplyOf<'GET /me/other-sessions'>> {
  const others = await db
    .select({ createdAt: sessions.createdAt })
    .from(sessions)
    .where(and(eq(sessions.userId, userId), ne(sessions.id, id), gt(sessions.expiresAt, new Date())))
    .orderBy(desc(sessions.createdAt));
  return { items: others.map(({ createdAt }) => ({ signedInAt: createdAt.toISOString() })) };
}
