import { type PlayedNight, sum } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, rowsOf } from '../../db/database';
import { remembered } from '../../db/remembered';

export interface ClubNight extends PlayedNight {
  tournamentId: string;
  name: string;
  startsAt: string;
  leagueId: string | null;
  currency: string;
  fieldSize: number;
}

const selectNights = (db: Db, clubId: string): Promise<ClubNight[]> =>
  rowsOf(
    db,
    sql`select t.id as "tournamentId", t.name, t.league_id as "leagueId", t.settings ->> 'currency' as currency,
      to_char(t.starts_at at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"') as "startsAt", r."fieldSize", r.finishes
    from tournaments t, lateral (
      select max(field_size) as "fieldSize", json_agg(json_build_object(
        'playerId', player_id, 'place', place, 'winnings', winnings, 'knockouts', knockouts) order by player_id) as finishes
      from results where tournament_id = t.id) r
    where t.club_id = ${clubId} and r.finishes is not null
    order by t.starts_at, t.created_at`,
  );

const recallNights = remembered<ClubNight[]>(200_000, (nights) => sum(nights.map(({ finishes }) => finishes.length)));

/** Every finished night, oldest first. */
export const clubNights = (db: Db, { clubId, clubRevision }: Member): Promise<ClubNight[]> =>
  recallNights(clubId, clubRevision, () => selectNights(db, clubId));
