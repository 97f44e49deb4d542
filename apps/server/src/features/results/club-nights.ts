import type { PlayedNight, PublicFinish } from '@poker/rules';
import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { remembered } from '../../db/remembered';

interface Listing {
  tournamentId: string;
  name: string;
  startsAt: string;
  leagueId: string | null;
  fieldSize: number;
}

export type ClubNight = Listing & PlayedNight;

const selectNights = preparedSql<'clubId', { nights: Listing[] }>(
  ({ clubId }) => sql`
    select coalesce(json_agg(night), '[]') as nights from (
      select t.id as "tournamentId", t.name, t.league_id as "leagueId", r.field_size as "fieldSize",
        to_char(t.starts_at at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"') as "startsAt"
      from tournaments t, lateral (select field_size from results where tournament_id = t.id limit 1) r
      where t.club_id = ${clubId} order by t.starts_at, t.created_at) night`,
);

const selectFinishes = preparedSql<'playerId', { finishes: Record<string, PublicFinish> }>(
  ({ playerId }) => sql`
    select coalesce(json_object_agg(tournament_id, json_build_object(
      'playerId', player_id, 'place', place, 'winnings', winnings, 'knockouts', knockouts)), '{}') as finishes
    from results where player_id = ${playerId}`,
);

const recallNights = remembered<Listing[]>(20_000, (nights) => nights.length);

/** Every finished night, oldest first, with only these players' finishes. */
export async function clubNights(db: Db, { clubId, clubRevision }: Member, playerIds: string[]): Promise<ClubNight[]> {
  const nights = await recallNights(clubId, clubRevision, async () => only(await selectNights(db, { clubId })).nights);
  const ofEach = await Promise.all(
    [...new Set(playerIds)].map(async (playerId) => only(await selectFinishes(db, { playerId })).finishes),
  );
  return nights.map((night) => ({
    finishes: ofEach.flatMap((finishes) => finishes[night.tournamentId] ?? []),
    ...night,
  }));
}
