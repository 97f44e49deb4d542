import { and, desc, eq, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { claims } from '../../db/schema/clubs';
import { entries, tournaments } from '../../db/schema/tournaments';
import { notifyPlayers } from '../notifications';

/** Answers the waiting claims that `which` picks: yes for the member `approvedId`, and no for any other. */
export async function answerClaims(tx: Db, which: SQL | undefined, approvedId: string | null): Promise<void> {
  const answered = await tx
    .update(claims)
    .set({ status: sql`case when ${claims.playerId} = ${approvedId} then 'approved' else 'turnedDown' end` })
    .where(and(which, eq(claims.status, 'waiting')))
    .returning();
  for (const { playerId, guestId, status } of answered) {
    // A notification opens a tournament, so it is about the guest's latest. The club's page shows the answer too.
    const [latest] = await tx
      .select({ id: tournaments.id })
      .from(entries)
      .innerJoin(tournaments, eq(tournaments.id, entries.tournamentId))
      .where(eq(entries.playerId, guestId))
      .orderBy(desc(tournaments.startsAt))
      .limit(1);
    const occasion = { type: 'claimAnswered', isApproved: status === 'approved' } as const;
    if (latest) await notifyPlayers(tx, latest.id, [{ playerId, occasion }]);
  }
}
