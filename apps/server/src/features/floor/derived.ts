import { isDeepStrictEqual } from 'node:util';
import { type Floor, type FloorEntry, floorEntries, isClosedAt, type Ledger, summarise } from '@poker/rules';
import { and, eq, isNull, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { entries, tournaments } from '../../db/schema/tournaments';
import { notifyEntrants } from '../notifications';
import { settleWaitlist } from '../registration';
import { replaceResults } from '../results';
import type { LockedTournament } from './lock';
import { saveEntries } from './save-entries';

type TournamentRow = typeof tournaments.$inferSelect;
type DerivedColumns = Pick<TournamentRow, 'settings' | 'summary' | 'status' | 'entriesCloseAt' | 'lastActionId'>;

export function derivedColumns({ floor, log }: Ledger): DerivedColumns {
  const summary = summarise(floor);
  return {
    settings: floor.settings,
    summary,
    status: summary.status,
    entriesCloseAt: summary.entriesCloseAtMs === null ? null : new Date(summary.entriesCloseAtMs),
    lastActionId: log.at(-1)?.id ?? null,
  };
}

const updateDerived = preparedSql<Exclude<keyof DerivedColumns, 'settings'> | 'id' | 'version' | 'clockVersion'>(
  ({ id, version, summary, status, entriesCloseAt, lastActionId, clockVersion }) => sql`
    update ${tournaments}
    set version = ${version}, clock_version = ${clockVersion}, summary = ${summary}::text::jsonb, status = ${status},
      entries_close_at = ${entriesCloseAt}, last_action_id = ${lastActionId}
    where id = ${id}`,
);

/** A floor never changes once folded, and each write's "after" is the next one's "before". */
const entriesByFloor = new WeakMap<Floor, FloorEntry[]>();

function entriesOf({ floor }: Ledger): FloorEntry[] {
  const known = entriesByFloor.get(floor) ?? floorEntries(floor);
  entriesByFloor.set(floor, known);
  return known;
}

/** Stores what follows from the end state: the rows that lists read, promotions, notifications and results. */
export async function saveDerived(
  tx: Db,
  tournament: LockedTournament,
  before: Ledger,
  after: Ledger,
  details: Partial<TournamentRow> | null,
): Promise<void> {
  const { id, summary: was } = tournament;
  const version = tournament.version + 1;
  const { settings, ...derived } = derivedColumns(after);
  const { summary } = derived;
  const isEdited = details !== null || !isDeepStrictEqual(settings, before.floor.settings);
  const hasNewStatus = summary.status !== was.status;
  const hasNewClock = isEdited || hasNewStatus || !isDeepStrictEqual(summary.clock, was.clock);
  if (isEdited)
    await tx
      .update(tournaments)
      .set({ ...details, settings, detailsVersion: version })
      .where(eq(tournaments.id, id));
  await updateDerived(tx, {
    id,
    version,
    summary: JSON.stringify(summary),
    status: summary.status,
    entriesCloseAt: derived.entriesCloseAt?.toISOString() ?? null,
    lastActionId: derived.lastActionId,
    clockVersion: hasNewClock ? version : tournament.clockVersion,
  });

  const entriesNow = entriesOf(after);
  const hasNewEntries = await saveEntries(tx, id, version, entriesOf(before), entriesNow);
  const hasClosedOrOpened =
    isClosedAt(was.entriesCloseAtMs, Date.now()) !== isClosedAt(summary.entriesCloseAtMs, Date.now());
  if (hasClosedOrOpened) {
    // Waiters and no-shows lapse, or come back, without their rows changing.
    await tx
      .update(entries)
      .set({ version })
      .where(and(eq(entries.tournamentId, id), isNull(entries.floorState)));
  }
  if (isEdited || hasNewEntries || hasClosedOrOpened) await settleWaitlist(tx, id);
  if (hasNewStatus && summary.status === 'cancelled') await notifyEntrants(tx, id, { type: 'cancelled' });
  else if (
    summary.status === 'scheduled' &&
    details?.startsAt &&
    details.startsAt.getTime() !== tournament.startsAtMs
  ) {
    await notifyEntrants(tx, id, { type: 'moved' });
  }

  if (was.status === 'finished' || summary.status === 'finished') {
    await replaceResults(tx, id, summary.status === 'finished' ? resultRows(entriesNow) : []);
  }
}

function resultRows(played: FloorEntry[]): (FloorEntry & { place: number; fieldSize: number })[] {
  return played.flatMap(({ place, ...entry }) =>
    place === null ? [] : [{ ...entry, place, fieldSize: played.length }],
  );
}
