import type { Tournament } from '@poker/contract';
import { type Floor, resultsOf, scoredResult, scorer, summarise } from '@poker/rules';
import { useApiQuery } from '../../../data';

/** Gives each player's league points on a floor. Only a finished tournament in a league has any. */
export function usePoints({ id, leagueId }: Tournament): (floor: Floor) => Map<string, number> {
  const table = useApiQuery(
    'GET /leagues/:leagueId/standings',
    { leagueId: leagueId ?? '' },
    { enabled: leagueId !== null },
  ).data;
  return (floor) => {
    if (!table) return new Map();
    const score = scorer(table.league);
    const multiplier = table.rounds.find(({ tournamentId }) => tournamentId === id)?.multiplier ?? 1;
    const terms = { ...floor.settings, prizePool: summarise(floor).prizePool };
    return new Map(
      resultsOf(floor).map((result) => [result.playerId, multiplier * (score(scoredResult(result, terms)) ?? 0)]),
    );
  };
}
