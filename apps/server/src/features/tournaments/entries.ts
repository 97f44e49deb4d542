import type { Entry } from '@poker/contract';
import { type EntryParts, isClosedAt, shownEntry } from '@poker/rules';
import { type Placeholder, type SQL, sql } from 'drizzle-orm';
import { batched } from '../../db/batched';
import type { Db } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';
import { notifyPlayers } from '../notifications';
import { unregister } from '../registration';

/** Of entry `e`, which may be missing, and player `p`. */
const COLUMNS = sql`
  p.id as "playerId", p.name, p.user_id is null as "isGuest", coalesce(e.registration, 'unregistered') as registration,
  e.floor_state as "floorState", e.waitlist_pos as "waitlistPos", e.table_no as "tableNo", e.seat_no as "seatNo",
  e.moved_at_ms::float8 as "movedAtMs", e.place, coalesce(e.tie_size, 1) as "tieSize",
  coalesce(e.winnings, 0)::float8 as winnings, coalesce(e.bounties, 0)::float8 as bounties,
  coalesce(e.bounty_on_head, 0)::float8 as "bountyOnHead", coalesce(e.knockouts, 0) as knockouts`;

/** A column for a query of tournaments, so that a tournament and its entries are of one moment. */
export const entryRowsAfter = (version: Placeholder): SQL<EntryParts[]> => sql`
  (select coalesce(json_agg(entry), '[]') from (
    select ${COLUMNS} from entries e, lateral (select * from players where id = e.player_id offset 0) p
    where e.tournament_id = ${tournaments.id} and e.version > ${version}
    order by e.created_at, e.player_id) entry)`;

interface EntryKey {
  tournamentId: string;
  playerId: string;
}

const selectAsked = preparedSql<'asked', { row: (EntryParts & { closeAtMs: number | null }) | null }>(
  ({ asked }) => sql`
    select (
      select row_to_json(found) from (
        select ${COLUMNS}, t.summary -> 'entriesCloseAtMs' as "closeAtMs"
        from tournaments t
        join players p on p.id = asked."playerId" and p.club_id = t.club_id
        left join entries e on e.tournament_id = asked."tournamentId" and e.player_id = asked."playerId"
        where t.id = asked."tournamentId") found) as row
    from json_to_recordset(${asked}::text::json) as asked ("tournamentId" uuid, "playerId" uuid)`,
);

/** A player of the club who never entered counts as unregistered. */
export const loadEntry = batched<EntryKey, Entry>(async (db, keys) =>
  (await selectAsked(db, { asked: JSON.stringify(keys) })).map(({ row }) =>
    row ? shownEntry(row, isClosedAt(row.closeAtMs, Date.now())) : notFound('player'),
  ),
);

/** Columns for `fieldSizeOf`. Those who never came stop counting when entries close, which no write marks. */
export const HEADCOUNT = {
  signedUp: tournaments.fieldSize,
  playerCount: sql<number>`(${tournaments.summary} -> 'playerCount')::int`,
};

export function takeOffList(db: Db, tournamentId: string, playerId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const { state } = await loadEntry(tx, { tournamentId, playerId });
    await unregister(tx, tournamentId, playerId);
    if (state !== 'unregistered') await notifyPlayers(tx, tournamentId, [{ playerId, occasion: { type: 'removed' } }]);
  });
}
