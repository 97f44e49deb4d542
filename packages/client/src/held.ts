import type { Tournament, TournamentUpdate } from '@poker/contract';
import type { Query, QueryClient, QueryKey } from '@tanstack/query-core';
import { applyUpdate } from './tournament-update';

// A reply that is on its way may have been read before a change of which the hub has already told.

/** Fetches again those of these replies that are in use, and marks the rest as old. */
export async function refetchHeld(cache: QueryClient, predicate: (query: Query) => boolean): Promise<void> {
  // A first load is not restarted by invalidation.
  for (const { state, promise, queryKey } of cache.getQueryCache().findAll({ predicate })) {
    if (state.fetchStatus !== 'fetching' || state.data !== undefined) continue;
    promise?.then(
      () => cache.invalidateQueries({ queryKey, exact: true }),
      () => undefined,
    );
  }
  await cache.invalidateQueries({ predicate });
}

/** Brings the tournament held under `queryKey` up to date, by fetching it if an earlier update was missed. */
export function updateHeld(cache: QueryClient, queryKey: QueryKey, update: TournamentUpdate): void {
  function apply(): void {
    const held = cache.getQueryData<Tournament>(queryKey);
    const updated = held && applyUpdate(held, update);
    if (!updated) void cache.invalidateQueries({ queryKey, exact: true });
    else if (updated !== held) cache.setQueryData(queryKey, updated);
  }
  const { state, promise } = cache.getQueryCache().find({ queryKey }) ?? {};
  if (state?.fetchStatus === 'fetching') promise?.then(apply, () => undefined);
  apply();
}
