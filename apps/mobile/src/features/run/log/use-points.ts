import type { Tournament } from '@poker/contract';
import { type Floor, nightScorer, resultsOf, stakesOf } from '@poker/rules';
import { useApiQuery } from '../../../data';

/** Gives each player's league points on a floor. Only a finished tournament in a league has any. */
export function usePoints({ id, leagueId }: Tournament): (floor: Floor) => Map<string, number> {
  const table = useApiQuery(
    'GET /leagues/:leagueId/standings',
    { leagueId: leagueId ?? '' },
    { enabled: leagueId !== null },
  ).data;
  return (floor) => {
    const round = table?.rounds.find(({ tournamentId }) => tournamentId === id);
    if (!table || !round || table.league.isClosed) return new Map();
    const scores = nightScorer(table.league)({ ...stakesOf(floor), ...round }, resultsOf(floor));
    return new Map(scores.map(({ playerId, points }) => [playerId, points]));
  };
}
