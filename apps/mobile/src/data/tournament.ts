import { type ApiError, updateHeld } from '@poker/client';
import type { Tournament } from '@poker/contract';
import type { UseQueryResult } from '@tanstack/react-query';
import { queryClient } from './cache';
import { useLiveGroup } from './live';
import { queryKeyOf, useApiQuery } from './queries';

const ROUTE = 'GET /tournaments/:tournamentId';

/** A tournament as the server has it, kept up to date by the hub. */
export function useTournament(tournamentId: string, enabled = true): UseQueryResult<Tournament, ApiError> {
  const query = useApiQuery(ROUTE, { tournamentId }, { enabled });
  useLiveGroup(enabled ? `tournament:${tournamentId}` : null, (event) => {
    if (event.type === 'tournament') updateHeld(queryClient, queryKeyOf(ROUTE, { tournamentId }), event);
  });
  return query;
}
