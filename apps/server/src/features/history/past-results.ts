import type { BodyOf } from '@poker/contract';
import { and, eq, isNull, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { results } from '../../db/schema/results';
import { entries, tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';
import { replaceResults } from '../results';
import { requireOwnLeague } from '../tournaments';
import { rowsFor, storeResults } from './nights';
import { peopleOf } from './people';

type PastResult = BodyOf<'PUT /clubs/:clubId/past-results/:tournamentId'>;

/** A night that was run on the floor is corrected in its log instead. */
const isPastResult = (clubId: string, id: string): SQL | undefined =>
  and(eq(tournaments.id, id), eq(tournaments.clubId, clubId), isNull(tournaments.lastActionId));

export function savePastResult(db: Db, clubId: string, id: string, night: PastResult): Promise<void> {
  return db.transaction(async (tx) => {
    await requireOwnLeague(tx, clubId, night.leagueId);
    const people = await peopleOf(tx, clubId);
    const rows = rowsFor(night, { id, clubId, leagueId: night.leagueId }, people);
    const version = sql`${tournaments.version} + 1`;
    const saved = await tx
      .insert(tournaments)
      .values(rows.tournament)
      .onConflictDoUpdate({
        target: tournaments.id,
        set: { ...rows.tournament, version, clockVersion: version },
        setWhere: isPastResult(clubId, id),
      })
      .returning({ id: tournaments.id });
    if (saved.length === 0) throw notFound('past result');
    await people.addGuests();
    await replaceResults(tx, id, []);
    await tx.delete(entries).where(eq(entries.tournamentId, id));
    await storeResults(tx, rows.results);
  });
}

export async function loadPastResult(db: Db, clubId: string, id: string): Promise<PastResult> {
  const [night] = await db.select().from(tournaments).where(isPastResult(clubId, id));
  if (!night) throw notFound('past result');
  const rows = await db
    .select({ result: results, name: players.name })
    .from(results)
    .innerJoin(players, eq(players.id, results.playerId))
    .where(eq(results.tournamentId, id))
    .orderBy(results.place);
  const { buyIn, currency, blindStructure: levels } = night.settings;
  return {
    ...night,
    buyIn,
    currency,
    levels,
    startsAt: night.startsAt.toISOString(),
    results: rows.map(({ result, name }) => ({ ...result, name, rebuys: 0 })),
  };
}

export async function deletePastResult(db: Db, clubId: string, id: string): Promise<void> {
  await db.delete(tournaments).where(isPastResult(clubId, id));
}
