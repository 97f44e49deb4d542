import type { LeagueShare } from '@poker/contract';
import {
  type Floor,
  type LatestStanding,
  latestStandings,
  nightScorer,
  resultsSoFar,
  type Score,
  stakesOf,
} from '@poker/rules';
import type { LoadedSeason } from './season';

export interface LeagueAfterNight {
  /** The night's own. */
  scores: Score[];
  /** Each `trend` is the move that this night makes. */
  table: LatestStanding[];
}

/**
 * The league as a finished night left it, or as it would stand on the points that a night in play is sure to give.
 * `nextOutId` supposes that this player goes out now. Null if the night is not one of the league's rounds.
 */
export function leagueAfterNight(
  { league, rounds, adjustments, season }: LoadedSeason,
  tournamentId: string,
  floor: Floor | null,
  nextOutId?: string,
): LeagueAfterNight | null {
  const round = rounds.find((one) => one.tournamentId === tournamentId);
  if (!round) return null;
  if (round.isFinished || !floor) {
    const soFar = rounds.slice(0, rounds.indexOf(round) + 1).filter(({ isFinished }) => isFinished);
    const given = adjustments.filter(({ countsFrom }) => countsFrom === null || countsFrom < round.startsAt);
    const table = latestStandings({ ...season, rounds: soFar.map(({ scores }) => scores), adjustments: given });
    return { scores: round.scores, table };
  }
  const scores = nightScorer(league)({ ...stakesOf(floor), ...round }, resultsSoFar(floor, nextOutId));
  return { scores, table: latestStandings({ ...season, rounds: [...season.rounds, scores] }) };
}

/** What the night gives one player, with no rank for one who has left the table. */
export function shareOf({ scores, table }: LeagueAfterNight, playerId: string): LeagueShare | null {
  const score = scores.find((one) => one.playerId === playerId);
  const standing = table.find((one) => one.playerId === playerId);
  return score ? { points: score.points, rank: standing?.rank ?? null, trend: standing?.trend ?? 0 } : null;
}
