import { inArray, sql } from 'drizzle-orm';
import { type Db, rowsOf } from '../../db/database';
import { notifications, type ResultOccasion } from '../../db/schema/notifications';

export interface ResultReader {
  playerId: string;
  userId: string;
  /** The one that they have of this tournament. */
  notice: { id: number; occasion: ResultOccasion } | null;
}

/** The members among these players. */
export function loadResultReaders(tx: Db, tournamentId: string, playerIds: string[]): Promise<ResultReader[]> {
  return rowsOf(
    tx,
    sql`select p.id as "playerId", p.user_id as "userId",
      (select json_build_object('id', id, 'occasion', occasion) from notifications
        where tournament_id = ${tournamentId} and user_id = p.user_id and occasion ->> 'type' = 'result') as notice
    from players p where p.id in ${playerIds} and p.user_id is not null and p.status = 'active'`,
  );
}

export async function withdrawNotifications(tx: Db, ids: number[]): Promise<void> {
  if (ids.length > 0) await tx.delete(notifications).where(inArray(notifications.id, ids));
}

/** One that a player has already is put right in their inbox, and not sent again. */
export async function saveResultNotices(
  tx: Db,
  tournamentId: string,
  notices: { userId: string; occasion: ResultOccasion }[],
): Promise<void> {
  if (notices.length === 0) return;
  await tx.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select "userId", ${tournamentId}, occasion
    from jsonb_to_recordset(${JSON.stringify(notices)}::text::jsonb) as notice ("userId" uuid, occasion jsonb)
    on conflict (tournament_id, user_id) where occasion ->> 'type' = 'result'
    do update set occasion = excluded.occasion where notifications.occasion <> excluded.occasion`);
}
