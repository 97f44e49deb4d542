import type { ReadRoute, ReplyOf, Tournament } from '@poker/contract';
import { type GlanceTimeline, glanceTimeline, isUnderWay } from '@poker/rules/glance';
import type { PersistedClient } from '@tanstack/react-query-persist-client';
import { CACHE_KEY, OFFSET_KEY, TOKEN_KEY, UNSENT_KEY } from '../data/storage-keys';
import { myEntry, seatOf } from '../features/clock/figures';

/** The clock that the app is about to show at `path`, from the replies that it stored. */
export function cachedClock(path: string): GlanceTimeline | null {
  if (!localStorage.getItem(TOKEN_KEY)) return null;
  // An unsent action may be a pause, and only the app can fold it in.
  if (localStorage.getItem(UNSENT_KEY)) return null;
  const stored = JSON.parse(localStorage.getItem(CACHE_KEY) ?? 'null') as PersistedClient | null;
  const repliesTo = <R extends ReadRoute>(route: R): { data: ReplyOf<R>; dataUpdatedAt: number }[] =>
    (stored?.clientState.queries ?? [])
      .filter(({ queryKey }) => queryKey[0] === route)
      .map(({ state }) => ({ ...state, data: state.data as ReplyOf<R> }));

  const onHome = repliesTo('GET /me/tournaments').flatMap(({ data }) => data.items.map(({ id }) => id));
  const isShown = (night: Tournament): boolean =>
    path === '/'
      ? onHome.includes(night.id) && myEntry(night)?.state === 'checkedIn'
      : path.startsWith(`/tournaments/${night.id}`);
  const [latest] = repliesTo('GET /tournaments/:tournamentId')
    .filter(({ data }) => isUnderWay(data.status) && isShown(data))
    .sort((a, b) => Date.parse(b.data.startsAt) - Date.parse(a.data.startsAt));
  if (!latest) return null;
  return glanceTimeline(
    { ...latest.data, seat: seatOf(myEntry(latest.data)) },
    { nowMs: Date.now(), heardAtMs: latest.dataUpdatedAt, aheadMs: -Number(localStorage.getItem(OFFSET_KEY)) },
  );
}
