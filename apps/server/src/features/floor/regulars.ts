import { RECENT_TOURNAMENTS } from '@poker/rules';
import { and, count, desc, eq, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { results } from '../../db/schema/results';
import { tournaments } from '../../db/schema/tournaments';

export function listRegulars(db: Db, clubId: string): Promise<{ playerId: string; played: number }[]> {
  const recent = db
    .select({ id: tournaments.id })
    .from(tournaments)
    .where(and(eq(tournaments.clubId, clubId), eq(tournaments.status, 'finished')))
    .orderBy(desc(tournaments.startsAt), desc(tournaments.id))
    .limit(RECENT_TOURNAMENTS);
  return db
    .select({ playerId: results.playerId, played: count() })
    .from(results)
    .where(inArray(results.tournamentId, recent))
    .groupBy(results.playerId)
    .orderBy(desc(count()), results.playerId);
}
