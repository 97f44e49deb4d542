import { randomUUID } from 'node:crypto';
import type { ImportRequest, ReplyOf } from '@poker/contract';
import { plainName } from '@poker/rules';
import { and, desc, eq, inArray, isNotNull, isNull, sql } from 'drizzle-orm';
import { sha256 } from '../../auth/codes';
import type { Db } from '../../db/database';
import { insertAll } from '../../db/insert-all';
import { clubs, imports, players } from '../../db/schema/clubs';
import { adjustments } from '../../db/schema/leagues';
import { results } from '../../db/schema/results';
import { tournaments } from '../../db/schema/tournaments';
import { invalid } from '../../refused';
import { requireOwnLeague } from '../tournaments';
import { type Rows, rowsFor, storeResults } from './nights';
import { type People, peopleOf } from './people';

const SAME_NIGHT_MS = 20 * 3_600_000;

export function importHistory(
  db: Db,
  clubId: string,
  request: ImportRequest,
): Promise<ReplyOf<'POST /clubs/:clubId/imports'>> {
  const importId = randomUUID();
  return db.transaction(async (tx) => {
    // The lock makes a retry wait for the first attempt, and then find all of it there.
    await tx.select({ id: clubs.id }).from(clubs).where(eq(clubs.id, clubId)).for('no key update');
    await requireOwnLeague(tx, clubId, request.leagueId);
    const people = await peopleOf(tx, clubId);
    const { nights, knownIds } = await sortOutNights(tx, clubId, request, people);
    const totals = await newTotals(tx, request, people);
    const counts = {
      nights: nights.length,
      totals: totals.length,
      skipped: request.nights.length + request.totals.length - nights.length - totals.length,
      addedToLeague: await addToLeague(tx, request.leagueId, knownIds),
    };
    if (nights.length + totals.length === 0) return counts;

    const rows = nights.flatMap((night) => night.results);
    const used = new Set([...rows, ...totals].map(({ playerId }) => playerId));
    const guestIds = await people.addGuests((id) => used.has(id));
    await tx.insert(imports).values({ id: importId, clubId, label: request.label, guestIds });
    await insertAll(
      tx,
      tournaments,
      nights.map(({ tournament }) => ({ ...tournament, importId })),
    );
    await insertAll(
      tx,
      adjustments,
      totals.map((total) => ({ ...total, importId })),
    );
    await storeResults(tx, rows);
    return counts;
  });
}

/** A night is known if it came from the same file, or if the club has one on that day with the same order. */
async function sortOutNights(
  tx: Db,
  clubId: string,
  request: ImportRequest,
  people: People,
): Promise<{ nights: Rows[]; knownIds: string[] }> {
  const stored = await tx
    .select({
      id: tournaments.id,
      fingerprint: tournaments.fingerprint,
      startsAt: tournaments.startsAt,
      order: sql<
        string[] | null
      >`(select json_agg(player_id || ' ' || place) from ${results} where tournament_id = tournaments.id)`,
    })
    .from(tournaments)
    .where(and(eq(tournaments.clubId, clubId), eq(tournaments.status, 'finished')));
  const idByFingerprint = new Map(stored.map(({ fingerprint, id }) => [fingerprint, id]));
  const byOrder = new Map<string, typeof stored>();
  for (const night of stored) {
    const key = String(night.order?.sort());
    byOrder.set(key, [...(byOrder.get(key) ?? []), night]);
  }

  const nights: Rows[] = [];
  const knownIds: string[] = [];
  for (const night of request.nights) {
    const fingerprint = sha256(
      JSON.stringify([night.source, night.results.map(({ name, place }) => `${plainName(name)} ${place}`).sort()]),
    );
    const rows = rowsFor(night, { id: randomUUID(), clubId, leagueId: request.leagueId }, people);
    const alike = byOrder.get(String(rows.results.map(({ playerId, place }) => `${playerId} ${place}`).sort()));
    const knownId =
      idByFingerprint.get(fingerprint) ??
      alike?.find(({ startsAt }) => Math.abs(startsAt.getTime() - Date.parse(night.startsAt)) < SAME_NIGHT_MS)?.id;
    if (knownId) knownIds.push(knownId);
    else nights.push({ ...rows, tournament: { ...rows.tournament, fingerprint } });
    idByFingerprint.set(fingerprint, knownId ?? rows.tournament.id);
  }
  return { nights, knownIds };
}

/** For a sheet that came in before its league was made. A night in another league stays there. */
async function addToLeague(tx: Db, leagueId: string | null, tournamentIds: string[]): Promise<number> {
  if (!leagueId) return 0;
  const added = await tx
    .update(tournaments)
    .set({ leagueId })
    .where(and(inArray(tournaments.id, tournamentIds), isNull(tournaments.leagueId)))
    .returning({ id: tournaments.id });
  return added.length;
}

/** A player has one opening total in a league. */
async function newTotals(
  tx: Db,
  { totals, leagueId }: ImportRequest,
  people: People,
): Promise<(typeof adjustments.$inferInsert)[]> {
  if (totals.length === 0) return [];
  if (!leagueId) throw invalid('Choose the league that these totals open.', 'leagueId');
  const stored = await tx
    .select({ playerId: players.id, name: players.name, points: adjustments.points })
    .from(adjustments)
    .innerJoin(players, eq(players.id, adjustments.playerId))
    .where(
      and(eq(adjustments.leagueId, leagueId), isNotNull(adjustments.importId), eq(adjustments.isWithdrawn, false)),
    );
  const opening = new Map(
    stored.flatMap(({ playerId, name, points }) => [[playerId, points] as const, [plainName(name), points] as const]),
  );
  return totals.flatMap((total) => {
    const { name, points } = total;
    const playerId = people.idOf(total);
    const earlier = opening.get(playerId) ?? (total.playerId ? undefined : opening.get(plainName(name)));
    if (earlier === points) return [];
    if (earlier !== undefined)
      throw invalid(`${name} already opens this league with ${earlier}. Undo that import, or adjust their points.`);
    opening.set(playerId, points);
    return [{ leagueId, playerId, points, reason: 'Opening total' }];
  });
}

export async function listImports(db: Db, clubId: string): Promise<ReplyOf<'GET /clubs/:clubId/imports'>> {
  const rows = await db.select().from(imports).where(eq(imports.clubId, clubId)).orderBy(desc(imports.createdAt));
  return { items: rows.map((row) => ({ ...row, createdAt: row.createdAt.toISOString() })) };
}

/** The guests that it made go too, unless they have done something since. */
export function undoImport(db: Db, clubId: string, importId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const [undone] = await tx
      .delete(imports)
      .where(and(eq(imports.id, importId), eq(imports.clubId, clubId)))
      .returning();
    const isUnused = sql`not exists (select from entries where player_id = players.id) and not exists (select from adjustments where player_id = players.id and not is_withdrawn)`;
    const isItsGuest = sql`${players.id} in (select json_array_elements_text(${JSON.stringify(undone?.guestIds ?? [])}::text::json)::uuid)`;
    await tx.delete(players).where(and(isItsGuest, isNull(players.userId), isUnused));
  });
}
