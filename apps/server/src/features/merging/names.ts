import type { KnownPlayer } from '@poker/contract';
import { inLocale, type Language, t } from '@poker/words';
import { inArray, or, sql } from 'drizzle-orm';
import { type Db, only, rowsOf } from '../../db/database';
import { formerNames, players } from '../../db/schema/clubs';

/** The club's players, and those who left with results. A merged guest's names count as former names of the player. */
export async function loadNames(db: Db, clubId: string): Promise<KnownPlayer[]> {
  const query = sql`
    with others as (
      select id, json_agg(name) as names from (
        select merged_into as id, name from players where club_id = ${clubId} and merged_into is not null
        union all
        select coalesce(p.merged_into, p.id), f.name from former_names f join players p on p.id = f.player_id
        where p.club_id = ${clubId}) names
      group by id)
    select coalesce(json_agg(json_build_object('id', p.id, 'name', p.name, 'formerNames', coalesce(others.names, '[]'),
      'isGuest', p.user_id is null, 'isActive', p.status = 'active') order by lower(p.name), p.id), '[]') as items
    from players p left join others on others.id = p.id
    where p.club_id = ${clubId} and (p.status = 'active'
      or exists (select from results where player_id = p.id) or p.id in (select player_id from adjustments))`;
  return only(await rowsOf<{ items: KnownPlayer[] }>(db, query)).items;
}

/** For every player that the club has had, who they now are: themselves, or whom they were merged into. */
export async function loadCurrentIds(db: Db, clubId: string): Promise<Map<string, string>> {
  const query = sql`
    select coalesce(json_agg(json_build_array(id, coalesce(merged_into, id))), '[]') as pairs
    from players where club_id = ${clubId}`;
  return new Map(only(await rowsOf<{ pairs: [string, string][] }>(db, query)).pairs);
}

/** Call it before a user's name changes. Only a name that has results under it can be in a club's sheets. */
export async function rememberNames(tx: Db, userId: string, newName: string): Promise<void> {
  await tx.execute(sql`
    insert into former_names (player_id, name)
    select id, name from players p
    where user_id = ${userId} and name <> ${newName}
      and (exists (select from results where player_id = p.id) or id in (select player_id from adjustments))
    on conflict (player_id, name) do update set import_id = null`);
}

/** For a deleted account: its names go, and so do those of the guests that were merged into it. */
export async function forgetNames(tx: Db, playerIds: string[], language: Language): Promise<void> {
  const isTheirs = or(inArray(players.id, playerIds), inArray(players.mergedInto, playerIds));
  const theirs = tx.select({ id: players.id }).from(players).where(isTheirs);
  await tx.delete(formerNames).where(inArray(formerNames.playerId, theirs));
  await tx
    .update(players)
    .set({ name: inLocale(language, () => t('Deleted player')) })
    .where(isTheirs);
}
