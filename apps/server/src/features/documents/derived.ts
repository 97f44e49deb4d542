import { isDeepStrictEqual } from 'node:util';
import {
  areEntriesOpen,
  type Floor,
  type FloorEntry,
  floorEntries,
  isClosedAt,
  type Ledger,
  resultsOf,
  summarise,
  type TournamentSettings,
} from '@poker/rules';
import { and, eq, isNull, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { results } from '../../db/schema/results';
import { entries, tournaments } from '../../db/schema/tournaments';
import { notifyEntrants, notifyOfClosing } from '../notifications';
import { settleWaitlist } from '../registration';
import type { LockedTournament } from './lock';
import { saveEntries } from './save-entries';
import { tellResults } from './tell-results';

type TournamentRow = typeof tournaments.$inferSelect;
export type Identity = Pick<TournamentRow, 'id' | 'clubId'> & Partial<Pick<TournamentRow, 'seriesId' | 'seriesWeek'>>;
type SettingsColumns = Pick<TournamentRow, 'name' | 'startsAt' | 'capacity' | 'leagueId' | 'venueId' | 'settings'>;
type PlayColumns = Pick<TournamentRow, 'summary' | 'status' | 'entriesCloseAt' | 'lastActionId'>;

function settingsColumns(all: TournamentSettings): SettingsColumns {
  const { name, startsAt, capacity, leagueId, venueId = null, ...settings } = all;
  return { name, startsAt: new Date(startsAt), capacity, leagueId, venueId, settings };
}

function playColumns({ floor, log }: Ledger): PlayColumns {
  const summary = summarise(floor);
  return {
    summary,
    status: summary.status,
    entriesCloseAt: summary.entriesCloseAtMs === null ? null : new Date(summary.entriesCloseAtMs),
    lastActionId: log.at(-1)?.id ?? null,
  };
}

export async function insertDerived(tx: Db, ids: Identity, ledger: Ledger): Promise<void> {
  await tx.insert(tournaments).values({ ...ids, ...settingsColumns(ledger.floor.settings), ...playColumns(ledger) });
}

const updatePlay = preparedSql<keyof PlayColumns | 'id' | 'version' | 'clockVersion'>(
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
export async function saveDerived(tx: Db, tournament: LockedTournament, before: Ledger, after: Ledger): Promise<void> {
  const { id, summary: was } = tournament;
  const version = tournament.version + 1;
  const [settingsBefore, settings] = [before.floor.settings, after.floor.settings];
  const columns = playColumns(after);
  const { summary } = columns;
  const isEdited = !isDeepStrictEqual(settings, settingsBefore);
  const hasNewStatus = summary.status !== was.status;
  const hasNewClock = isEdited || hasNewStatus || !isDeepStrictEqual(summary.clock, was.clock);
  if (isEdited) await saveSettings(tx, tournament, settings, settings.leagueId !== settingsBefore.leagueId);
  await updatePlay(tx, {
    ...columns,
    id,
    version,
    summary: JSON.stringify(summary),
    entriesCloseAt: columns.entriesCloseAt?.toISOString() ?? null,
    clockVersion: hasNewClock ? version : tournament.clockVersion,
  });

  const hasNewEntries = await saveEntries(tx, id, version, entriesOf(before), entriesOf(after));
  const isClosed = isClosedAt(summary.entriesCloseAtMs, Date.now());
  const hasClosedOrOpened = isClosedAt(was.entriesCloseAtMs, Date.now()) !== isClosed;
  if (hasClosedOrOpened) {
    // Waiters and no-shows lapse, or come back, without their rows changing.
    await tx
      .update(entries)
      .set({ version })
      .where(and(eq(entries.tournamentId, id), isNull(entries.floorState)));
  }
  if (isEdited || hasNewEntries || hasClosedOrOpened) await settleWaitlist(tx, id);
  if (hasClosedOrOpened || (isClosed && hasNewStatus)) await notifyOfClosing(tx, id, isClosed);
  if (hasNewStatus && summary.status === 'cancelled') await notifyEntrants(tx, id, { type: 'cancelled' });
  else if (hasNewStatus && was.status === 'cancelled') await notifyEntrants(tx, id, { type: 'restored' });
  else if (summary.status === 'scheduled' && Date.parse(settings.startsAt) !== Date.parse(settingsBefore.startsAt)) {
    await notifyEntrants(tx, id, { type: 'moved' });
  }
  if (!isDeepStrictEqual(resultsOf(before.floor), resultsOf(after.floor))) await saveResults(tx, id, after.floor);
  if (hasNewEntries || hasClosedOrOpened) {
    // The clock may have closed them since the last write.
    const wereOpen = hasClosedOrOpened || areEntriesOpen(before.floor, before.latestAtMs);
    await tellResults(tx, id, after, { before: entriesOf(before), after: entriesOf(after), wereOpen });
  }
}

async function saveSettings(
  tx: Db,
  { id, clubId, version }: LockedTournament,
  settings: TournamentSettings,
  hasNewLeague: boolean,
): Promise<void> {
  const { leagueId, venueId, ...columns } = settingsColumns(settings);
  // A log can name a league that has since been deleted.
  const league = sql`(select id from leagues where id = ${leagueId} and club_id = ${clubId})`;
  const venue = sql`(select id from venues where id = ${venueId} and club_id = ${clubId})`;
  await tx
    .update(tournaments)
    .set({ ...columns, venueId: venue, ...(hasNewLeague && { leagueId: league }), detailsVersion: version + 1 })
    .where(eq(tournaments.id, id));
}

const insertResults = preparedSql<'tournamentId' | 'rows'>(
  ({ tournamentId, rows }) => sql`
    insert into ${results} (
      tournament_id, player_id, place, tie_size, field_size, spent, winnings, bounties, knockouts, rebuys, add_ons, out_by)
    select ${tournamentId}, * from json_to_recordset(${rows}::text::json) as result ("playerId" uuid, place int,
      "tieSize" int, "fieldSize" int, spent bigint, winnings bigint, bounties bigint, knockouts int, rebuys int,
      "addOns" int, "outBy" jsonb)`,
);

async function saveResults(tx: Db, tournamentId: string, floor: Floor): Promise<void> {
  await tx.delete(results).where(eq(results.tournamentId, tournamentId));
  if (floor.ending?.status === 'finished')
    await insertResults(tx, { tournamentId, rows: JSON.stringify(resultsOf(floor)) });
}
