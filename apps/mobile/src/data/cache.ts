import { ApiError, refetchHeld } from '@poker/client';
import type { ReadRoute } from '@poker/contract';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import { type Query, QueryCache, QueryClient } from '@tanstack/react-query';
import {
  type PersistedClient,
  persistQueryClientRestore,
  persistQueryClientSubscribe,
} from '@tanstack/react-query-persist-client';
import { useSession } from './session';

const CACHE_KEY = 'poker.cache';
const KEEP_MS = 21 * 24 * 3_600_000;

export const queryClient = new QueryClient({
  queryCache: new QueryCache({
    onError: (error, query) => {
      const isGone = error instanceof ApiError && (error.status === 403 || error.status === 404);
      if (isGone) query.setState({ data: undefined, dataUpdatedAt: 0 });
    },
  }),
  defaultOptions: {
    // The connection refetches on reconnecting and on returning to the foreground.
    queries: { networkMode: 'always', retry: false, refetchOnWindowFocus: false, gcTime: KEEP_MS },
    mutations: { networkMode: 'always' },
  },
});

/** Well inside Safari's 2.6 million for a whole site, and the 2 MB that Android reads at once. */
const MOST_CHARACTERS = 1_000_000;

/** The replies fetched last, as many as fit. The user's own comes first, since it holds their pass. */
function serialize({ clientState, ...stored }: PersistedClient): string {
  const worth = ({ queryKey, state }: (typeof clientState.queries)[number]): number =>
    queryKey[0] === 'GET /me' ? Number.MAX_VALUE : state.dataUpdatedAt;
  let room = MOST_CHARACTERS;
  const queries = [...clientState.queries]
    .sort((a, b) => worth(b) - worth(a))
    .filter((query) => {
      const { length } = JSON.stringify(query);
      if (length > room) return false;
      room -= length;
      return true;
    });
  return JSON.stringify({ ...stored, clientState: { ...clientState, queries } });
}

const persister = createAsyncStoragePersister({ storage: AsyncStorage, key: CACHE_KEY, serialize });

function storedCache() {
  const { serverUrl, userId } = useSession.getState();
  return { queryClient, persister, buster: `${serverUrl} ${userId}` };
}

/** A cache that is damaged, old or somebody else's is thrown away. */
export const restoreCache = (): Promise<void> =>
  persistQueryClientRestore({ ...storedCache(), maxAge: KEEP_MS }).catch(() => undefined);

export const keepCacheStored = (): (() => void) =>
  persistQueryClientSubscribe({
    ...storedCache(),
    dehydrateOptions: {
      shouldDehydrateQuery: (query) => query.state.data !== undefined && query.meta?.persist !== false,
      shouldDehydrateMutation: () => false,
    },
  });

export function clearCache(): void {
  queryClient.clear();
  void persister.removeClient();
}

/** Fetches again what is on screen, and marks the rest as old. With no routes, that is everything. */
export const refresh = (...routes: ReadRoute[]): Promise<void> =>
  refreshWhere(({ queryKey }) => routes.length === 0 || routes.includes(queryKey[0] as ReadRoute));

export const refreshWhere = (predicate: (query: Query) => boolean): Promise<void> =>
  refetchHeld(queryClient, predicate);
