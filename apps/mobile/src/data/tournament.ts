import { type ApiError, applyUpdate } from '@poker/client';
import type { Tournament, TournamentUpdate } from '@poker/contract';
import type { UseQueryResult } from '@tanstack/react-query';
import { queryClient } from './cache';
import { useLiveGroup } from './live';
import { queryKeyOf, useApiQuery } from './queries';

const ROUTE = 'GET /tournaments/:tournamentId';

/** A tournament as the server has it, kept up to date by the hub. */
export function useTournament(tournamentId: string, enabled = true): UseQueryResult<Tournament, ApiError> {
  const query = useApiQuery(ROUTE, { tournamentId }, { enabled });
  useLiveGroup(enabled ? `tournament:${tournamentId}` : null, (event) => {
    if (event.type !== 'tournament') return;
    const queryKey = queryKeyOf(ROUTE, { tournamentId });
    function apply(update: TournamentUpdate): void {
      const held = queryClient.getQueryData<Tournament>(queryKey);
      const updated = held && applyUpdate(held, update);
      if (!updated) void query.refetch();
      else if (updated !== held) queryClient.setQueryData(queryKey, updated);
    }
    const { state, promise } = queryClient.getQueryCache().find({ queryKey }) ?? {};
    // A fetch under way may have been answered before this change, and would put the old figures back.
    if (state?.fetchStatus === 'fetching')
      promise?.then(
        () => apply(event),
        () => undefined,
      );
    apply(event);
  });
  return query;
}
