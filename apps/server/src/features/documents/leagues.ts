import { and, eq, inArray, isNotNull, isNull } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';
import { changeDocument } from './change';

/** For tournaments with or without a log. Null takes them out of their league. */
export async function moveToLeague(tx: Db, tournamentIds: string[], leagueId: string | null): Promise<void> {
  if (tournamentIds.length === 0) return;
  const isMoved = inArray(tournaments.id, tournamentIds);
  await tx
    .update(tournaments)
    .set({ leagueId })
    .where(and(isMoved, isNull(tournaments.lastActionId)));
  const logged = await tx
    .select({ id: tournaments.id })
    .from(tournaments)
    .where(and(isMoved, isNotNull(tournaments.lastActionId)))
    .orderBy(tournaments.id);
  for (const { id } of logged) {
    await changeDocument(tx, id, (draft) => draft.insist([{ type: 'configure', settings: { leagueId } }], null));
  }
}

/** What a round counts for is its league's affair, and so not in its log. */
export async function setPointsMultiplier(
  db: Db,
  leagueId: string,
  tournamentId: string,
  pointsMultiplier: number,
): Promise<void> {
  const isRound = and(eq(tournaments.id, tournamentId), eq(tournaments.leagueId, leagueId));
  const changed = await db
    .update(tournaments)
    .set({ pointsMultiplier })
    .where(isRound)
    .returning({ id: tournaments.id });
  if (changed.length === 0) throw notFound('round');
}
