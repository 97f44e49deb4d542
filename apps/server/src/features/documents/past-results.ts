import { breakOf, DEFAULT_SETTINGS, LIMITS, type PastResult, readyClock, spreadTies, sum } from '@poker/rules';
import { and, eq, inArray, isNull, type SQL, sql } from 'drizzle-orm';
import { type Db, rowsOf } from '../../db/database';
import { results } from '../../db/schema/results';
import { entries, tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';

type TournamentRow = Omit<typeof tournaments.$inferInsert, 'clubId'>;
type ResultRow = typeof results.$inferInsert;

/** A tournament that was run on the floor is corrected in its log instead. */
const isPastResultOf = (clubId: string): SQL | undefined =>
  and(eq(tournaments.clubId, clubId), isNull(tournaments.lastActionId));

/** Adds them, or replaces those with the same ids. A few statements do it all, since the embedded database pays for each. */
export async function storePastResults(tx: Db, clubId: string, pastResults: PastResult[]): Promise<void> {
  if (pastResults.length === 0) return;
  const rows = pastResults.map(rowsFor);
  const stored = await rowsOf<{ id: string; version: number }>(
    tx,
    sql`
    insert into tournaments as t (club_id, status, entries_close_at, id, name, starts_at, league_id, import_id, fingerprint,
      is_hand_made, capacity, field_size, settings, summary)
    select ${clubId}, 'finished', 'epoch', * from jsonb_to_recordset(${asJson(rows.map(({ tournament }) => tournament))})
      as given (id uuid, name text, "startsAt" timestamptz, "leagueId" uuid, "importId" uuid, fingerprint text,
        "isHandMade" boolean, capacity int, "fieldSize" int, settings jsonb, summary jsonb)
    on conflict (id) do update
    set (name, starts_at, league_id, fingerprint, is_hand_made, capacity, field_size, settings, summary, version, clock_version) =
      (excluded.name, excluded.starts_at, excluded.league_id, excluded.fingerprint, excluded.is_hand_made, excluded.capacity,
        excluded.field_size, excluded.settings, excluded.summary, t.version + 1, t.version + 1)
    where t.club_id = ${clubId} and t.last_action_id is null
    returning id, version`,
  );
  if (stored.length < rows.length) throw notFound('past result');

  const replacedIds = stored.filter(({ version }) => version > 1).map(({ id }) => id);
  if (replacedIds.length > 0)
    for (const table of [results, entries]) await tx.delete(table).where(inArray(table.tournamentId, replacedIds));
  await tx.execute(sql`
    with stored as (
      insert into results (tournament_id, player_id, place, tie_size, field_size, spent, winnings, bounties, knockouts, points)
      select * from jsonb_to_recordset(${asJson(rows.flatMap(({ finishes }) => finishes))})
        as given ("tournamentId" uuid, "playerId" uuid, place int, "tieSize" int, "fieldSize" int, spent bigint,
          winnings bigint, bounties bigint, knockouts int, points double precision)
      returning *)
    insert into entries (tournament_id, player_id, version, floor_state, place, tie_size, winnings, bounties, knockouts)
    select tournament_id, player_id, 1, 'finished', place, tie_size, winnings, bounties, knockouts from stored`);
}

export async function deletePastResults(
  db: Db,
  clubId: string,
  which: { id: string } | { importId: string },
): Promise<void> {
  const isMeant = 'id' in which ? eq(tournaments.id, which.id) : eq(tournaments.importId, which.importId);
  await db.delete(tournaments).where(and(isPastResultOf(clubId), isMeant));
}

export async function givePastResults(tx: Db, clubId: string, fromId: string, toId: string): Promise<void> {
  const pastResultIds = tx.select({ id: tournaments.id }).from(tournaments).where(isPastResultOf(clubId));
  for (const table of [entries, results]) {
    await tx
      .update(table)
      .set({ playerId: toId })
      .where(and(eq(table.playerId, fromId), inArray(table.tournamentId, pastResultIds)));
  }
}

const asJson = (rows: object[]): SQL => sql`${JSON.stringify(rows)}::text::jsonb`;

/** The rows that a finished tournament has. Recorded prizes are kept, whatever was taken. */
function rowsFor(pastResult: PastResult): { tournament: TournamentRow; finishes: ResultRow[] } {
  const { results: given, levels, buyIn, currency, startsAt, ...details } = pastResult;
  const placed = spreadTies(given);
  const fieldSize = Math.max(...placed.map(({ place, tieSize }) => place + tieSize - 1));
  // A clock must have something to stand on, even one that is never shown.
  const blindStructure = levels.length > 0 ? levels : [breakOf(1)];
  const payouts = placed
    .map(({ winnings }) => winnings)
    .filter(Boolean)
    .sort((a, b) => b - a);
  return {
    finishes: placed.map((finish) => ({ ...finish, tournamentId: details.id, fieldSize })),
    tournament: {
      ...details,
      fieldSize,
      status: 'finished',
      startsAt: new Date(startsAt),
      capacity: Math.max(LIMITS.capacity.min, Math.min(LIMITS.capacity.max, fieldSize)),
      settings: { ...DEFAULT_SETTINGS, currency, buyIn, blindStructure, payoutPercents: null },
      summary: {
        playersLeft: 1,
        playerCount: fieldSize,
        entryCount: fieldSize,
        chipsInPlay: 0,
        prizePool: sum(payouts),
        payouts,
        status: 'finished',
        clock: readyClock(blindStructure),
        entriesCloseAtMs: 0,
        isAwaitingFinish: false,
      },
    },
  };
}
