import { isDeepStrictEqual } from 'node:util';
import { type FloorEntry, OFF_THE_FLOOR } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { entries } from '../../db/schema/tournaments';
import { notifyPlayers } from '../notifications';

const upsertEntries = preparedSql<'tournamentId' | 'version' | 'rows' | 'nowMs'>(
  ({ tournamentId, version, rows, nowMs }) => sql`
    insert into ${entries} (
      tournament_id, version, player_id, floor_state, holds_slot, table_no, seat_no, place, tie_size, winnings, bounties,
      bounty_on_head, knockouts)
    select ${tournamentId}, ${version}, *
    from jsonb_to_recordset(${rows}::text::jsonb) as entry (
      "playerId" uuid, "floorState" text, "holdsSlot" boolean, "tableNo" int, "seatNo" int,
      place int, "tieSize" int, winnings bigint, bounties bigint, "bountyOnHead" bigint, knockouts int)
    on conflict (tournament_id, player_id) do update
    set version = excluded.version, floor_state = excluded.floor_state, holds_slot = excluded.holds_slot,
      table_no = excluded.table_no, seat_no = excluded.seat_no, place = excluded.place, tie_size = excluded.tie_size,
      winnings = excluded.winnings, bounties = excluded.bounties, knockouts = excluded.knockouts,
      bounty_on_head = excluded.bounty_on_head,
      moved_at_ms = case when entries.table_no <> excluded.table_no or entries.seat_no <> excluded.seat_no
        then ${nowMs} else entries.moved_at_ms end`,
);

// They keep their versions, and so stay out of the update: `applyUpdate` knows that a finish does this.
const finishEliminated = preparedSql<'tournamentId'>(
  ({ tournamentId }) =>
    sql`update ${entries} set floor_state = 'finished' where tournament_id = ${tournamentId} and floor_state = 'eliminated'`,
);

/** Writes only the entries that differ, and tells players of a new seat. Returns whether any differed. */
export async function saveEntries(
  tx: Db,
  tournamentId: string,
  version: number,
  before: FloorEntry[],
  after: FloorEntry[],
): Promise<boolean> {
  const isFinishing = after[0]?.floorState === 'finished' && before.some(isEliminated);
  if (isFinishing) await finishEliminated(tx, { tournamentId });
  const was = new Map(
    before.map((entry): [string, FloorEntry] => [
      entry.playerId,
      isFinishing && isEliminated(entry) ? { ...entry, floorState: 'finished' } : entry,
    ]),
  );
  const stillHere = new Set(after.map(({ playerId }) => playerId));
  const changed = after.filter((entry) => differs(entry, was.get(entry.playerId)));
  const undone = before
    .filter(({ playerId }) => !stillHere.has(playerId))
    .map(({ playerId }) => ({ playerId, holdsSlot: false, ...OFF_THE_FLOOR }));
  if (changed.length + undone.length === 0) return isFinishing;

  await upsertEntries(tx, { tournamentId, version, rows: JSON.stringify([...changed, ...undone]), nowMs: Date.now() });

  const seatings = changed.flatMap(({ playerId, tableNo, seatNo }) => {
    const old = was.get(playerId);
    if (tableNo === null || seatNo === null || (old?.tableNo === tableNo && old.seatNo === seatNo)) return [];
    return [{ playerId, occasion: { type: 'seated' as const, tableNo, seatNo } }];
  });
  await notifyPlayers(tx, tournamentId, seatings);
  return true;
}

const isEliminated = ({ floorState }: FloorEntry): boolean => floorState === 'eliminated';

function differs(entry: FloorEntry, old: FloorEntry | undefined): boolean {
  return (
    !old ||
    (Object.keys(entry) as (keyof FloorEntry)[]).some(
      (key) => entry[key] !== old[key] && !isDeepStrictEqual(entry[key], old[key]),
    )
  );
}
