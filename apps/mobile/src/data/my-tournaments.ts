import type { ApiError } from '@poker/client';
import type { ReplyOf } from '@poker/contract';
import type { UseQueryResult } from '@tanstack/react-query';
import { queryKeyOf, useApiQuery } from './queries';

const ROUTE = 'GET /me/tournaments';
const FIRST_PAGE = { query: { limit: 20 } };

type MyTournaments = UseQueryResult<ReplyOf<typeof ROUTE>, ApiError>;

export const MY_TOURNAMENTS_KEY = queryKeyOf(ROUTE, FIRST_PAGE);

/** All that is live or entered, and the soonest of the rest. */
export const useMyTournaments = (options?: { enabled: boolean; refetchOnMount: boolean }): MyTournaments =>
  useApiQuery(ROUTE, FIRST_PAGE, options);

/** The first page, and then all of them if they are wanted and it left any out. */
export function useAllMyTournaments(isWanted = true): MyTournaments {
  const first = useMyTournaments();
  const enabled = isWanted && first.data?.hasMore === true;
  const all = useApiQuery(ROUTE, {}, { enabled });
  return enabled && all.data ? all : first;
}
