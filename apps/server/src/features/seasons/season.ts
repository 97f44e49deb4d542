import type { League } from '@poker/contract';
import type { Score, Scoring, Season } from '@poker/rules';
import { eq, getTableColumns, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { leagues, type SeasonRecord } from '../../db/schema/leagues';
import { notFound } from '../../refused';
import { loadClosedRecord } from './closed';
import { workOutRecord } from './record';

export interface LoadedSeason extends SeasonRecord {
  league: League;
  /** At all venues. */
  season: Season;
}

export const LEAGUE_COLUMNS = {
  ...getTableColumns(leagues),
  isClosed: sql<boolean>`exists (select from closed_seasons where league_id = leagues.id)`,
};

/** An open season's points are worked out from the results, by the league's rules or by `otherScoring`. */
export async function loadSeason(db: Db, leagueId: string, otherScoring?: Scoring): Promise<LoadedSeason> {
  const [stored] = await db.select(LEAGUE_COLUMNS).from(leagues).where(eq(leagues.id, leagueId));
  if (!stored) throw notFound('league');
  const closed = stored.isClosed ? await loadClosedRecord(db, leagueId) : null;
  const league = closed ? stored : { ...stored, ...otherScoring };
  const record = closed ?? (await workOutRecord(db, league));
  return { ...record, league, season: seasonOf(record, league.bestOf) };
}

/** The nights of one week make one round. */
export function seasonOf({ rounds, adjustments, members }: Omit<SeasonRecord, 'kitty'>, bestOf: number | null): Season {
  const weeks = new Map<number, Score[]>();
  for (const { number, isFinished, scores } of rounds)
    if (isFinished) weeks.set(number, [...(weeks.get(number) ?? []), ...scores]);
  const numbers = [...weeks.keys()];
  return {
    rounds: [...weeks.values()],
    adjustments: adjustments.map(({ playerId, points, roundNumber }) => ({
      playerId,
      points,
      round: numbers.filter((number) => number <= roundNumber).length,
    })),
    bestOf,
    memberships: new Map(members.map(({ playerId, isOnTable }) => [playerId, isOnTable])),
  };
}
