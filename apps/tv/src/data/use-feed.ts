import { ApiError } from '@poker/client';
import type { LiveEvent } from '@poker/contract';
import { useEffect, useState } from 'preact/hooks';
import { isHubUp, listen } from './hub';

/** Even with the hub up, this sets the clock, learns of a new build and notices what time alone changes. */
const RESTING_MS = 60_000;
const POLLING_MS = 4_000;

export interface Feed<Reply> {
  reply: Reply | null;
  /** Why the server will not show it. */
  refusal: string | null;
  isStale: boolean;
}

export interface Source<Reply> {
  first: Reply | null;
  fetch: () => Promise<Reply>;
  /** The reply with an event's news in it. */
  apply?: (reply: Reply, event: LiveEvent) => Reply;
}

/** A reply, kept up to date for as long as the page is open. The first `source` is used throughout. */
export function useFeed<Reply>(source: Source<Reply>): Feed<Reply> {
  const [feed, setFeed] = useState<Feed<Reply>>({ reply: source.first, refusal: null, isStale: false });
  useEffect(() => keepFresh(source, setFeed), []);
  return feed;
}

function keepFresh<Reply>(
  { first, fetch, apply = (reply) => reply }: Source<Reply>,
  update: (change: (feed: Feed<Reply>) => Feed<Reply>) => void,
): () => void {
  let timer: number | undefined;
  let dueAtMs = Number.POSITIVE_INFINITY;
  /** Events that came while a fetch was under way, and may be newer than its reply. Null between fetches. */
  let overtaking: LiveEvent[] | null = null;

  function fetchWithin(delayMs: number): void {
    if (performance.now() + delayMs >= dueAtMs) return;
    dueAtMs = performance.now() + delayMs;
    clearTimeout(timer);
    timer = window.setTimeout(refresh, delayMs);
  }

  async function refresh(): Promise<void> {
    dueAtMs = Number.POSITIVE_INFINITY;
    if (overtaking) return fetchWithin(200);
    const events: LiveEvent[] = [];
    overtaking = events;
    let restMs = RESTING_MS;
    try {
      const fetched = await fetch();
      update(() => ({ reply: events.reduce(apply, fetched), refusal: null, isStale: false }));
    } catch (error) {
      const isGone = error instanceof ApiError && error.code === 'link-revoked';
      update((feed) => (isGone ? { reply: null, refusal: error.message, isStale: false } : { ...feed, isStale: true }));
      if (!isGone) restMs = POLLING_MS;
    }
    overtaking = null;
    fetchWithin(isHubUp() ? restMs : POLLING_MS);
  }

  fetchWithin(first ? POLLING_MS : 0);
  return listen({
    onGap: () => fetchWithin(0),
    onEvent(event) {
      if (event.type === 'stale') return fetchWithin(Math.random() * (event.withinMs ?? 0));
      overtaking?.push(event);
      update((feed) => ({ ...feed, reply: feed.reply && apply(feed.reply, event) }));
    },
  });
}
