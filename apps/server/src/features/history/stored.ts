import type { BlindLevel, Finish, PastResult } from '@poker/rules';
import { and, eq, inArray, isNull, ne, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import type { Step } from '../../db/long-work';
import { tournaments } from '../../db/schema/tournaments';
import { portionsOf } from '../../pacing';

const RESULTS_A_STEP = 1_000;

/** A tournament that the club has played, however it was recorded. */
export interface StoredNight extends Omit<PastResult, 'levels'> {
  hasLog: boolean;
  /** Otherwise its results are only who played, with place 0 for those still in. */
  isFinished: boolean;
  multiplier: number;
}

type FinishRow = [string, number, number, number, number, number, number | null];

// One value a night, because the driver takes longer over 20,000 rows than all the rest does.
const FINISHES = sql<FinishRow[] | null>`case when tournaments.status = 'finished' then (
    select json_agg(json_build_array(player_id, place, winnings, bounties, spent, knockouts, points) order by place, winnings desc)
    from results where tournament_id = tournaments.id)
  else (
    select json_agg(json_build_array(player_id, coalesce(place, 0), 0, 0, 0, 0, null))
    from entries where tournament_id = tournaments.id and floor_state is not null) end`;

const finishOf = ([playerId, place, winnings, bounties, spent, knockouts, points]: FinishRow): Finish => ({
  playerId,
  place,
  winnings,
  bounties,
  spent,
  knockouts,
  points,
});

async function load(db: Db, which: SQL | undefined, levels: SQL<BlindLevel[]>): Promise<(StoredNight & PastResult)[]> {
  const { id, name, startsAt, leagueId, importId, fingerprint, isHandMade, pointsMultiplier: multiplier } = tournaments;
  const rows = await db
    .select({
      ...{ id, name, startsAt, leagueId, importId, fingerprint, isHandMade, multiplier, levels },
      hasLog: sql<boolean>`${tournaments.lastActionId} is not null`,
      isFinished: sql<boolean>`${tournaments.status} = 'finished'`,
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

async function loadInSteps(step: Step, which: SQL | undefined): Promise<StoredNight[]> {
  const { id, fieldSize, startsAt, createdAt } = tournaments;
  const listed = await step((tx) =>
    tx.select({ id, fieldSize }).from(tournaments).where(which).orderBy(startsAt, createdAt),
  );
  const nights: StoredNight[] = [];
  for (const portion of portionsOf(listed, RESULTS_A_STEP, (night) => 1 + night.fieldSize)) {
    const ids = portion.map((night) => night.id);
    nights.push(...(await step((tx) => load(tx, and(which, inArray(id, ids)), sql`'[]'::json`))));
  }
  return nights;
}

export const loadFinished = (step: Step, clubId: string): Promise<StoredNight[]> =>
  loadInSteps(step, and(eq(tournaments.clubId, clubId), eq(tournaments.status, 'finished')));

/** With those that were begun and never finished. */
export async function loadPlayed(step: Step, clubId: string): Promise<StoredNight[]> {
  const all = await loadInSteps(step, and(eq(tournaments.clubId, clubId), ne(tournaments.status, 'cancelled')));
  return all.filter(({ results }) => results.length > 0);
}

export const loadPastResults = (db: Db, clubId: string, ids: string[]): Promise<PastResult[]> =>
  load(
    db,
    and(eq(tournaments.clubId, clubId), inArray(tournaments.id, ids), isNull(tournaments.lastActionId)),
    sql`${tournaments.settings} -> 'blindStructure'`,
  );
