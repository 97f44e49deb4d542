import { nameMatcher } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { type Db, only, rowsOf } from '../../db/database';

interface Candidate {
  id: string;
  name: string;
  isGuest: boolean;
  hasPlayed: boolean;
}

export interface Suggestion {
  playerId: string;
  guestId: string;
  name: string;
}

const MOST_CHECKED = 200;

/**
 * Members who have a guest's name, or a near one if they have yet to play. Pairs who played one tournament, or who have
 * been asked about, are left out. With `onlyId`, it looks at that member alone.
 */
export async function suggestMerges(db: Db, clubId: string, onlyId: string | null): Promise<Suggestion[]> {
  const { roster } = only(
    await rowsOf<{ roster: Candidate[] }>(
      db,
      sql`
      select coalesce(json_agg(json_build_object('id', id, 'name', name, 'isGuest', user_id is null,
        'hasPlayed', user_id is not null and exists (select from results where player_id = p.id)) order by since desc), '[]') as roster
      from players p where club_id = ${clubId} and status = 'active' and (user_id is null or id = coalesce(${onlyId}, id))`,
    ),
  );
  const guests = nameMatcher(roster.filter(({ isGuest }) => isGuest));
  const pairs = roster
    .filter(({ isGuest }) => !isGuest)
    .flatMap(({ id: playerId, name, hasPlayed }) =>
      [...guests.same(name), ...(hasPlayed ? [] : guests.near(name))].map(({ id, name }) => ({
        playerId,
        guestId: id,
        name,
      })),
    )
    .slice(0, MOST_CHECKED);
  if (pairs.length === 0) return [];
  return rowsOf(
    db,
    sql`
    select * from rows from (jsonb_to_recordset(${JSON.stringify(pairs)}::text::jsonb) as ("playerId" uuid, "guestId" uuid, name text))
      with ordinality as pair
    where not exists (select from claims where player_id = pair."playerId" and guest_id = pair."guestId")
      and not exists (
        select from entries mine join entries theirs using (tournament_id)
        where mine.player_id = pair."playerId" and theirs.player_id = pair."guestId"
          and mine.floor_state is not null and theirs.floor_state is not null)
    order by ordinality`,
  );
}
