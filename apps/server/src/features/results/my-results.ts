import type { QueryOf, ReplyOf, Result } from '@poker/contract';
import { moneyRecords, playerStats } from '@poker/rules';
import { sql } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { pageOf } from '../../db/paging';
import { preparedSql } from '../../db/prepared';
import { remembered } from '../../db/remembered';
import { revisionOf } from '../../db/schema/clubs';

const selectResults = preparedSql<'userId', Result>(
  ({ userId }) => sql`
    select t.id as "tournamentId", t.name, to_char(t.starts_at at time zone 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"') as "startsAt",
      t.settings -> 'buyIn' as "buyIn", t.settings ->> 'currency' as currency,
      r.place, r.tie_size as "tieSize", r.field_size as "fieldSize",
      r.winnings::float8, r.bounties::float8, r.spent::float8,
      c.id as "clubId", c.name as "clubName", l.id as "leagueId", l.name as "leagueName"
    from players p
    join clubs c on c.id = p.club_id
    join results r on r.player_id = p.id
    join tournaments t on t.id = r.tournament_id
    left join leagues l on l.id = t.league_id
    where p.user_id = ${userId}
    order by t.starts_at desc, t.id desc`,
);

export const listResults = (db: Db, userId: string): Promise<Result[]> => selectResults(db, { userId });

const selectRevision = preparedSql<'userId', { revision: string }>(
  ({ userId }) => sql`
    select coalesce(string_agg(${revisionOf(sql`players.club_id`)}, ' ' order by id), '') as revision
    from players where user_id = ${userId}`,
);

const recallResults = remembered<Result[]>(20_000, (results) => results.length);

export async function loadMyResults(
  db: Db,
  userId: string,
  { limit, cursor, clubId, leagueId }: QueryOf<'GET /me/results'>,
): Promise<ReplyOf<'GET /me/results'>> {
  const { revision } = only(await selectRevision(db, { userId }));
  const all = await recallResults(userId, revision, () => listResults(db, userId));
  const chosen = all.filter(
    (result) => (!clubId || result.clubId === clubId) && (!leagueId || result.leagueId === leagueId),
  );
  const start = chosen.findIndex(({ tournamentId }) => tournamentId === cursor) + 1;
  // As with past tournaments, nothing follows one that has since been deleted.
  const rest = cursor && start === 0 ? [] : chosen.slice(start);
  return {
    ...pageOf(rest, limit ?? rest.length, ({ tournamentId }) => tournamentId),
    stats: { ...playerStats(chosen), money: moneyRecords(chosen.toReversed()) },
    clubs: clubsOf(all),
  };
}

function clubsOf(results: Result[]): ReplyOf<'GET /me/results'>['clubs'] {
  const clubs = new Map<string, { name: string; leagues: Map<string, string>; hasOtherNights: boolean }>();
  for (const { clubId, clubName, leagueId, leagueName } of results) {
    const club = clubs.get(clubId) ?? { name: clubName, leagues: new Map(), hasOtherNights: false };
    if (leagueId && leagueName) club.leagues.set(leagueId, leagueName);
    else club.hasOtherNights = true;
    clubs.set(clubId, club);
  }
  return [...clubs].map(([id, { leagues, ...club }]) => ({
    id,
    ...club,
    leagues: [...leagues].map(([id, name]) => ({ id, name })),
  }));
}
