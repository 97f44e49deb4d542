import type { League, Round } from '@poker/contract';
import { type Score, type Scoring, type Season, scoredResult, scorer } from '@poker/rules';
import { and, eq, ne, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { adjustments, leagueMembers, leagues } from '../../db/schema/leagues';
import { results } from '../../db/schema/results';
import { tournaments } from '../../db/schema/tournaments';
import { notFound } from '../../refused';

type ResultRow = [
  playerId: string,
  place: number,
  tieSize: number,
  players: number,
  spent: number,
  knockouts: number,
  keptPoints: number | null,
];

interface ScoredRound extends Round {
  scores: (Score & { players: number; hasFault: boolean })[];
}

export interface LoadedSeason {
  league: League;
  rounds: ScoredRound[];
  season: Omit<Season, 'adjustments'> & { adjustments: (typeof adjustments.$inferSelect)[] };
}

/** Points are worked out from the results, by the league's rules or by `otherScoring`. */
export async function loadSeason(db: Db, leagueId: string, otherScoring?: Scoring): Promise<LoadedSeason> {
  // In turn, since an import reads it within a transaction.
  const [league] = await db.select().from(leagues).where(eq(leagues.id, leagueId));
  const played = await loadRounds(db, leagueId);
  const adjusted = await db
    .select()
    .from(adjustments)
    .where(and(eq(adjustments.leagueId, leagueId), eq(adjustments.isWithdrawn, false)))
    .orderBy(adjustments.createdAt);
  const members = await db.select().from(leagueMembers).where(eq(leagueMembers.leagueId, leagueId));
  if (!league) throw notFound('league');
  const scoring = otherScoring ?? league;
  const scoresOf = roundScorer(scoring);

  const rounds = played.map(({ rows, currency, buyIn, pool, startsAt, ...round }) => {
    const scores = scoresOf({ currency, buyIn, pool, multiplier: round.multiplier }, rows ?? []);
    return { ...round, startsAt: startsAt.toISOString(), isFinished: rows !== null, scores };
  });
  const season = {
    rounds: rounds.filter(({ isFinished }) => isFinished).map(({ scores }) => scores),
    adjustments: adjusted,
    bestOf: scoring.bestOf,
    memberships: new Map(members.map(({ playerId, isOnTable }) => [playerId, isOnTable])),
  };
  return { league, rounds, season };
}

/** Points that were kept from a sheet stand as they are. */
export function roundScorer(
  scoring: Scoring,
): (
  round: { currency: string; buyIn: number; pool: number; multiplier: number },
  rows: ResultRow[],
) => ScoredRound['scores'] {
  const score = scorer(scoring);
  return ({ currency, buyIn, pool, multiplier }, rows) => {
    return rows.map(([playerId, place, tieSize, players, spent, knockouts, kept]) => {
      if (kept !== null) return { playerId, place, players, points: kept, hasFault: false };
      const result = { place, tieSize, fieldSize: players, spent, knockouts };
      const points = score(scoredResult(result, { currency, buyIn, prizePool: pool }));
      return { playerId, place, players, points: (points ?? 0) * multiplier, hasFault: points === null };
    });
  };
}

function loadRounds(db: Db, leagueId: string) {
  return db
    .select({
      tournamentId: tournaments.id,
      name: tournaments.name,
      startsAt: tournaments.startsAt,
      multiplier: tournaments.pointsMultiplier,
      currency: sql<string>`${tournaments.settings} ->> 'currency'`,
      buyIn: sql<number>`${tournaments.settings} -> 'buyIn'`,
      pool: sql<number>`${tournaments.summary} -> 'prizePool'`,
      // One value a night, because the driver takes longer over 20,000 rows than the scoring does.
      rows: sql<ResultRow[] | null>`(
        select json_agg(json_build_array(player_id, place, tie_size, field_size, spent, knockouts, points))
        from ${results} where tournament_id = tournaments.id)`,
    })
    .from(tournaments)
    .where(and(eq(tournaments.leagueId, leagueId), ne(tournaments.status, 'cancelled')))
    .orderBy(tournaments.startsAt, tournaments.createdAt);
}
