import type { BlindLevel, Finish, PastResult } from '@poker/rules';
import { and, eq, inArray, isNull, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { tournaments } from '../../db/schema/tournaments';

/** A finished tournament of the club, however it was recorded. */
export interface StoredNight extends Omit<PastResult, 'levels'> {
  hasLog: boolean;
  multiplier: number;
}

type FinishRow = [string, number, number, number, number, number, number | null];

// One value a night, because the driver takes longer over 20,000 rows than all the rest does.
const FINISHES = sql<FinishRow[] | null>`(
  select json_agg(json_build_array(player_id, place, winnings, bounties, spent, knockouts, points) order by place, winnings desc)
  from results where tournament_id = tournaments.id)`;

const finishOf = ([playerId, place, winnings, bounties, spent, knockouts, points]: FinishRow): Finish => ({
  ...{ playerId, place, winnings, bounties, spent, knockouts, points },
});

async function load(db: Db, which: SQL | undefined, levels: SQL<BlindLevel[]>): Promise<(StoredNight & PastResult)[]> {
  const { id, name, startsAt, leagueId, importId, fingerprint, isHandMade, pointsMultiplier: multiplier } = tournaments;
  const rows = await db
    .select({
      ...{ id, name, startsAt, leagueId, importId, fingerprint, isHandMade, multiplier, levels },
      hasLog: sql<boolean>`${tournaments.lastActionId} is not null`,
      buyIn: sql<number>`${tournaments.settings} -> 'buyIn'`,
      currency: sql<string>`${tournaments.settings} ->> 'currency'`,
      results: FINISHES,
    })
    .from(tournaments)
    .where(which)
    .orderBy(startsAt, tournaments.createdAt);
  return rows.map((row) => ({
    ...row,
    startsAt: row.startsAt.toISOString(),
    results: row.results?.map(finishOf) ?? [],
  }));
}

export const loadFinished = (db: Db, clubId: string): Promise<StoredNight[]> =>
  load(db, and(eq(tournaments.clubId, clubId), eq(tournaments.status, 'finished')), sql`'[]'::json`);

export const loadPastResults = (db: Db, clubId: string, ids: string[]): Promise<PastResult[]> =>
  load(
    db,
    and(eq(tournaments.clubId, clubId), inArray(tournaments.id, ids), isNull(tournaments.lastActionId)),
    sql`${tournaments.settings} -> 'blindStructure'`,
  );
