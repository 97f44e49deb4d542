import { nameMatcher } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only, rowsOf } from '../../db/database';
import { remembered } from '../../db/remembered';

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

const MOST_NEAR = 2;
const MOST_CHECKED = 200;

const recallPairs = remembered<Suggestion[]>(30_000, (pairs) => pairs.length + 1);

/** Members who have a guest's name, or a near one if they have yet to play. The latest to join come first. */
async function pairByName(db: Db, clubId: string): Promise<Suggestion[]> {
  const query = sql`
    select coalesce(json_agg(json_build_object('id', id, 'name', name, 'isGuest', user_id is null,
      'hasPlayed', user_id is not null and exists (select from results where player_id = p.id)) order by since desc), '[]') as roster
    from players p where club_id = ${clubId} and status = 'active'`;
  const { roster } = only(await rowsOf<{ roster: Candidate[] }>(db, query));
  const guests = nameMatcher(roster.filter(({ isGuest }) => isGuest));
  return roster
    .filter(({ isGuest }) => !isGuest)
    .flatMap(({ id: playerId, name, hasPlayed }) =>
      [...guests.same(name), ...(hasPlayed ? [] : guests.near(name).slice(0, MOST_NEAR))].map((guest) => ({
        playerId,
        guestId: guest.id,
        name: guest.name,
      })),
    );
}

/** Leaves out pairs who played one tournament, or who have been asked about. */
export async function suggestMerges(db: Db, member: Member, whose: 'mine' | 'all'): Promise<Suggestion[]> {
  const all = await recallPairs(member.clubId, member.clubRevision, () => pairByName(db, member.clubId));
  const pairs = all.filter(({ playerId }) => whose === 'all' || playerId === member.playerId).slice(0, MOST_CHECKED);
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
