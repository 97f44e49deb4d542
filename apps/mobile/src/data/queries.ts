import type { ApiError, InputArgs } from '@poker/client';
import type { InputOf, ReadRoute, ReplyOf } from '@poker/contract';
import {
  type QueryKey,
  type UseQueryOptions,
  type UseQueryResult,
  useInfiniteQuery,
  useQuery,
} from '@tanstack/react-query';
import { useMemo } from 'react';
import { api } from './api';

type Options<R extends ReadRoute> = Omit<UseQueryOptions<ReplyOf<R>, ApiError>, 'queryKey' | 'queryFn'>;
type QueryArgs<R extends ReadRoute> =
  Record<never, never> extends InputOf<R>
    ? [input?: InputOf<R>, options?: Options<R>]
    : [input: InputOf<R>, options?: Options<R>];

export const queryKeyOf = <R extends ReadRoute>(route: R, input?: InputOf<R>): QueryKey => [route, input ?? {}];

/** Render on `data`: a cached reply stays there while a refetch fails. */
export function useApiQuery<R extends ReadRoute>(
  route: R,
  ...[input, options]: QueryArgs<R>
): UseQueryResult<ReplyOf<R>, ApiError> {
  return useQuery({
    queryKey: queryKeyOf(route, input as InputOf<R>),
    queryFn: () => api(route, ...([input] as InputArgs<R>)),
    ...(options as Options<R>),
  });
}

interface Page<Item> {
  items: Item[];
  nextCursor?: string | number | null;
}
type PagedRoute = { [R in ReadRoute]: ReplyOf<R> extends Page<unknown> ? R : never }[ReadRoute];
type ItemOf<R extends PagedRoute> = ReplyOf<R> extends Page<infer Item> ? Item : never;

export interface PagedQuery<Item> {
  /** The items of every page loaded so far. */
  data: Item[] | undefined;
  error: ApiError | null;
  refetch: () => Promise<unknown>;
  hasMore: boolean;
  isLoadingMore: boolean;
  loadMore: () => void;
}

/** For a route that takes `query.cursor` and replies `{items, nextCursor}`. */
export function usePagedQuery<R extends PagedRoute>(
  route: R,
  ...[input]: InputArgs<R>
): PagedQuery<ItemOf<R>> & { firstPage: ReplyOf<R> | undefined } {
  const { data, error, refetch, hasNextPage, isFetchingNextPage, fetchNextPage } = useInfiniteQuery({
    queryKey: [...queryKeyOf(route, input as InputOf<R>), 'pages'],
    initialPageParam: null as Page<never>['nextCursor'],
    queryFn: async ({ pageParam: cursor }) => {
      const first = (input ?? {}) as { query?: object };
      const args = [{ ...first, query: { ...first.query, cursor } }] as unknown as InputArgs<R>;
      return (await api(route, ...args)) as Page<ItemOf<R>>;
    },
    getNextPageParam: (page) => page.nextCursor,
  });
  return {
    data: useMemo(() => data?.pages.flatMap((page) => page.items), [data]),
    firstPage: data?.pages[0] as ReplyOf<R> | undefined,
    error: error as ApiError | null,
    refetch,
    hasMore: hasNextPage,
    isLoadingMore: isFetchingNextPage,
    loadMore: () => void (hasNextPage && fetchNextPage({ cancelRefetch: false })),
  };
}
