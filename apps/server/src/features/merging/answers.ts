import { and, eq, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { claims } from '../../db/schema/clubs';
import { notifyOfClaim } from '../notifications';

/** Answers the waiting claims that `which` picks: yes for the member `approvedId`, and no for any other. */
export async function answerClaims(tx: Db, which: SQL | undefined, approvedId: string | null): Promise<void> {
  const answered = await tx
    .update(claims)
    .set({ status: sql`case when ${claims.playerId} = ${approvedId} then 'approved' else 'turnedDown' end` })
    .where(and(which, eq(claims.status, 'waiting')))
    .returning();
  for (const { playerId, status } of answered) await notifyOfClaim(tx, playerId, status === 'approved');
}
