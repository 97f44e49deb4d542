import type { Candidate } from '@poker/rules';
import { and, eq, inArray, or, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { tournaments } from '../../db/schema/tournaments';
import { IS_LEFT_RUNNING } from '../tournaments';

export type Listed = Candidate & { name: string; leagueId: string | null; venueId: string | null };

const { id, name, status, leagueId, venueId, startsAt, summary } = tournaments;
const endedAtMs = sql<number | null>`(${summary} ->> 'endedAtMs')::float8`;

export async function loadCandidates(db: Db, where: SQL | undefined): Promise<Listed[]> {
  const rows = await db
    .select({ id, name, status, leagueId, venueId, startsAt, endedAtMs, isLeftRunning: IS_LEFT_RUNNING })
    .from(tournaments)
    .where(where)
    .orderBy(startsAt, id)
    .limit(100);
  return rows.map(({ startsAt, ...row }) => ({ ...row, startsAtMs: startsAt.getTime() }));
}

/** All that the club's screens could show or speak of, soonest first. */
export function loadProgramme(db: Db, clubId: string): Promise<Listed[]> {
  const dayAgo = new Date(Date.now() - 24 * 3_600_000);
  const isRecent = or(sql`${startsAt} > ${dayAgo.toISOString()}`, sql`${endedAtMs} > ${dayAgo.getTime()}`);
  return loadCandidates(db, and(eq(tournaments.clubId, clubId), or(inArray(status, ['running', 'paused']), isRecent)));
}

/** A tournament that names no venue may be anywhere. */
export const isAt = (venueId: string | null | undefined, tournament: Listed): boolean =>
  !venueId || !tournament.venueId || tournament.venueId === venueId;
