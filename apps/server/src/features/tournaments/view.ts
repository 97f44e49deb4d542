import type { Entry, Tournament, TournamentDetails, TournamentFigures } from '@poker/contract';
import { fieldSizeOf, isClosedAt, reportClock, shownEntry } from '@poker/rules';
import { eq, getTableColumns, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { batched } from '../../db/batched';
import type { Db } from '../../db/database';
import { prepared, preparedSql, type Slots } from '../../db/prepared';
import { frozen, remembered } from '../../db/remembered';
import { clubs } from '../../db/schema/clubs';
import { tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';
import { entryRowsAfter } from './entries';

interface Snapshot {
  details: TournamentDetails;
  figures: TournamentFigures;
  detailsVersion: number;
  clockVersion: number;
  entries: Entry[];
}

const selectSnapshot = prepared((db, { tournamentId, afterVersion }: Slots<'tournamentId' | 'afterVersion'>) =>
  db
    .select({
      ...getTableColumns(tournaments),
      clubName: clubs.name,
      timeZone: clubs.timeZone,
      entries: entryRowsAfter(afterVersion),
    })
    .from(tournaments)
    .innerJoin(clubs, eq(clubs.id, tournaments.clubId))
    .where(eq(tournaments.id, tournamentId)),
);

/** With only the entries that changed after `afterVersion`. */
export async function loadSnapshot(db: Db, tournamentId: string, afterVersion = 0): Promise<Snapshot> {
  const [row] = await selectSnapshot(db, { tournamentId, afterVersion });
  if (!row) throw notFound('tournament');
  const { id, clubId, clubName, timeZone, leagueId, name, capacity, slotsTaken, version, lastActionId } = row;
  const areEntriesClosed = isClosedAt(row.summary.entriesCloseAtMs, Date.now());
  const fieldSize = fieldSizeOf(row.fieldSize, row.summary.playerCount, areEntriesClosed);
  return {
    details: {
      ...row.settings,
      id,
      clubId,
      clubName,
      timeZone,
      leagueId,
      venueId: row.venueId,
      name,
      capacity,
      isPastResult: lastActionId === null,
      startsAt: row.startsAt.toISOString(),
    },
    figures: { ...row.summary, fieldSize, slotsTaken, version, lastActionId },
    detailsVersion: row.detailsVersion,
    clockVersion: row.clockVersion,
    entries: row.entries.map((entry) => shownEntry(entry, areEntriesClosed)),
  };
}

// `xmin` is the transaction that last wrote the row. Unlike a version, it does not come round again after a restore.
const selectRevisions = preparedSql<'ids' | 'now', { revision: string | null }>(
  ({ ids, now }) => sql`
    select (select concat_ws(' ', version, xmin, entries_close_at <= ${now}) from tournaments where id = asked::uuid) as revision
    from json_array_elements_text(${ids}::text::json) asked`,
);

const revisionOfTournament = batched<string, string>(async (db, ids) => {
  const rows = await selectRevisions(db, { ids: JSON.stringify(ids), now: new Date().toISOString() });
  return rows.map(({ revision }) => revision ?? notFound('tournament'));
});

/** The part of a tournament that is the same for every reader. */
type Shared = TournamentDetails & TournamentFigures & { entries: Entry[] };

const recallShared = remembered<Shared>(
  30_000,
  ({ entries, blindStructure }) => entries.length + blindStructure.length,
);

async function loadShared(db: Db, tournamentId: string): Promise<Shared> {
  const { details, figures, entries } = await loadSnapshot(db, tournamentId);
  return { ...details, ...figures, blindStructure: frozen(details.blindStructure), entries: frozen(entries) };
}

export async function loadTournament(db: Db, tournamentId: string, member: Member): Promise<Tournament> {
  const { playerId, role, clubRevision } = member;
  const revision = `${await revisionOfTournament(db, tournamentId)} ${clubRevision}`;
  const shared = await recallShared(tournamentId, revision, () => loadShared(db, tournamentId));
  const now = new Date();
  const clock = reportClock(shared.clock, shared.blindStructure, now.getTime());
  return Object.assign({ serverNow: now.toISOString(), me: { playerId, role } }, clock, shared);
}
