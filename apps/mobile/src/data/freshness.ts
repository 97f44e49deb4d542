import { applyToCards } from '@poker/client';
import type { CardEvent, LiveEvent, ReadRoute, StaleEvent, TournamentCard } from '@poker/contract';
import type { InfiniteData, Query, QueryState } from '@tanstack/react-query';
import { queryClient, refresh, refreshWhere } from './cache';
import { useConnection } from './online';

/** One write is often announced as several events, which then share a request. */
const SOONEST_MS = 20;
/** By then the hub has said all that it will about a write. */
const ANNOUNCED_WITHIN_MS = 1_000;
const RACE_SPREAD_MS = 1_000;

const CARD_LISTS: ReadRoute[] = [
  'GET /me/tournaments',
  'GET /clubs/:clubId/tournaments',
  'GET /clubs/:clubId/past-tournaments',
];

const waiting = new Map<Query, { dueAtMs: number; timer: ReturnType<typeof setTimeout> }>();
let eventsHeard = 0;
let recentOwnWrites = 0;

function refetchIn(query: Query, delayMs: number): void {
  const dueAtMs = Date.now() + SOONEST_MS + delayMs;
  const planned = waiting.get(query);
  if (planned && planned.dueAtMs <= dueAtMs) return;
  clearTimeout(planned?.timer);
  const timer = setTimeout(() => {
    waiting.delete(query);
    void refreshWhere((other) => other === query);
  }, SOONEST_MS + delayMs);
  waiting.set(query, { dueAtMs, timer });
}

function queriesOf({ routes, clubId, tournamentId }: Omit<StaleEvent, 'type'>): Query[] {
  const isNamed = ({ queryKey }: Query): boolean => {
    const [route, input] = queryKey as [ReadRoute, Record<string, unknown> | undefined];
    const isAnother = (name: string, id: string | undefined): boolean => Boolean(id && (input?.[name] ?? id) !== id);
    return routes.includes(route) && !isAnother('clubId', clubId) && !isAnother('tournamentId', tournamentId);
  };
  return queryClient.getQueryCache().findAll({ predicate: isNamed });
}

function refetchStale(event: StaleEvent): void {
  const delayMs = recentOwnWrites > 0 ? 0 : Math.random() * (event.withinMs ?? 0);
  for (const query of queriesOf(event)) refetchIn(query, delayMs);
}

type Cards = { items: TournamentCard[]; hasMore?: boolean };

function updateCards(event: CardEvent): void {
  const updated = (page: Cards): Cards => ({ ...page, items: applyToCards(page.items, event) });
  for (const query of queriesOf({ routes: CARD_LISTS })) {
    const { data, error, fetchStatus } = query.state as QueryState<Cards | InfiniteData<Cards>>;
    // A fetch under way may have been answered before this change, and one that failed is still owed.
    if (fetchStatus === 'fetching' || error) refetchIn(query, Math.random() * RACE_SPREAD_MS);
    if (!data) continue;
    const pages = 'pages' in data ? data.pages : [data];
    if (!pages.some(({ items }) => items.some(({ id }) => id === event.tournamentId))) {
      // Home's first page takes in a later tournament once it is entered.
      if (event.changes.myEntry && pages[0]?.hasMore) refetchIn(query, Math.random() * RACE_SPREAD_MS);
      continue;
    }
    queryClient.setQueryData(query.queryKey, 'pages' in data ? { ...data, pages: pages.map(updated) } : updated(data));
  }
}

/** Brings the replies that the app holds up to date with an event from the hub. */
export function keepFresh(event: LiveEvent): void {
  eventsHeard++;
  if (event.type === 'stale') refetchStale(event);
  if (event.type === 'card') updateCards(event);
}

/**
 * The hub says what a write changed, and the person who made it does not wait their turn to fetch that. If the hub
 * says nothing it may be cut off, and so everything on screen is fetched.
 */
export async function showOwnWrite<Reply>(write: Promise<Reply>): Promise<Reply> {
  const heardBefore = eventsHeard;
  const reply = await write;
  if (!useConnection.getState().isLive) {
    void refresh();
    return reply;
  }
  for (const query of [...waiting.keys()]) refetchIn(query, 0);
  recentOwnWrites++;
  setTimeout(() => {
    recentOwnWrites--;
    if (eventsHeard === heardBefore) void refresh();
  }, ANNOUNCED_WITHIN_MS);
  return reply;
}
