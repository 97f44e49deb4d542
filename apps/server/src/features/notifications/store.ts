import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { notifications, type Occasion } from '../../db/schema/notifications';

/** Stores notifications in the transaction that causes them. Guests and former members get none. */
export async function notifyPlayers(
  tx: Db,
  tournamentId: string,
  notices: { playerId: string; occasion: Occasion }[],
): Promise<void> {
  if (notices.length === 0) return;
  await tx.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select ${players.userId}, ${tournamentId}, notice.occasion
    from jsonb_to_recordset(${JSON.stringify(notices)}::text::jsonb) as notice ("playerId" uuid, occasion jsonb)
    join ${players} on ${players.id} = notice."playerId"
    where ${players.userId} is not null and ${players.status} = 'active'`);
}

export async function notifyEntrants(tx: Db, tournamentId: string, occasion: Occasion): Promise<void> {
  await tx.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select p.user_id, e.tournament_id, ${JSON.stringify(occasion)}::text::jsonb
    from entries e join players p on p.id = e.player_id
    where e.tournament_id = ${tournamentId} and (e.registration <> 'unregistered' or e.floor_state is not null)
      and p.user_id is not null and p.status = 'active'`);
}

/** It is about the club, since those about the tournament go with it. */
export async function notifyOfDeletion(tx: Db, tournamentId: string, deleterId: string): Promise<void> {
  await tx.execute(sql`
    insert into ${notifications} (user_id, club_id, occasion)
    select p.user_id, t.club_id, jsonb_build_object('type', 'deleted', 'tournamentName', t.name)
    from tournaments t join entries e on e.tournament_id = t.id join players p on p.id = e.player_id
    where t.id = ${tournamentId} and (e.registration <> 'unregistered' or e.floor_state is not null)
      and p.id <> ${deleterId} and p.user_id is not null and p.status = 'active'`);
}

export async function notifyHeir(tx: Db, clubId: string, userId: string): Promise<void> {
  await tx.insert(notifications).values({ userId, clubId, occasion: { type: 'inherited' } });
}

export async function notifyOfClaim(tx: Db, playerId: string, isApproved: boolean): Promise<void> {
  await tx.execute(sql`
    insert into ${notifications} (user_id, club_id, occasion)
    select user_id, club_id, ${JSON.stringify({ type: 'claimAnswered', isApproved } satisfies Occasion)}::text::jsonb
    from players where id = ${playerId} and user_id is not null and status = 'active'`);
}

export async function notifyClub(tx: Db, { clubId, playerId: creatorId }: Member, tournamentId: string): Promise<void> {
  await tx.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select user_id, ${tournamentId}, '{"type": "announced"}' from players
    where club_id = ${clubId} and id <> ${creatorId} and user_id is not null and status = 'active'`);
}

/**
 * Tells the tournament's players, and whoever was replied to. While someone has an unread notice of
 * this lobby, later messages update it and nothing more is sent.
 */
export async function notifyLobby(tx: Db, messageIds: string[]): Promise<void> {
  if (messageIds.length === 0) return;
  await tx.execute(sql`
    with said as (
      select m.id, m.seq, m.tournament_id, author.user_id as author_id, quoted.author_id as replied_to
      from messages m
      join players author on author.id = m.author_id
      left join messages quoted on quoted.id = m.reply_to_id
      where m.id in ${messageIds}),
    entrants as (
      select player_id from entries
      where tournament_id = (select tournament_id from said limit 1)
        and (registration <> 'unregistered' or floor_state is not null))
    insert into ${notifications} (user_id, tournament_id, occasion)
    select p.user_id, said.tournament_id,
      jsonb_build_object('type', 'chat', 'messageId', (array_agg(said.id order by said.seq desc))[1], 'count', count(*))
    from players p
    join said on p.id = said.replied_to or p.id in (table entrants)
    where p.id = any(array(table entrants union select replied_to from said))
      and p.user_id <> said.author_id and p.status = 'active'
      and not exists (select from blocks where user_id = p.user_id and blocked_id = said.author_id)
    group by p.user_id, said.tournament_id
    order by p.user_id
    on conflict (user_id, tournament_id) where occasion ->> 'type' = 'chat' and not is_read do update
    set created_at = now(), occasion = excluded.occasion || jsonb_build_object(
      'count', (notifications.occasion ->> 'count')::int + (excluded.occasion ->> 'count')::int)`);
}
