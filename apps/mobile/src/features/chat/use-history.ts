import type { Lobby } from '@poker/contract';
import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { api, queryClient, queryKeyOf, showFailure } from '../../data';
import { MESSAGES, type Stretch } from './cache';
import type { Destination } from './list-props';

/** More is fetched when the reader is this many messages from an end of what is loaded. */
const MARGIN = 12;
const MOST_HELD = 200;

export interface History {
  query: UseQueryResult<Stretch>;
  /** The first message that was unread on opening. */
  unreadFromSeq: number | undefined;
  destination: Destination;
  goTo: (destination: Destination) => void;
  /** Say which messages are on screen. */
  keepAround: (firstSeq: number, lastSeq: number, isFollowing: boolean) => void;
}

const holds = ({ items, hasNewer }: Stretch, { seq }: Destination): boolean =>
  seq === undefined ? !hasNewer : items.some((message) => message.seq === seq);

/**
 * Holds only the messages around the reader. So scrolling on, following a quote and catching up after a reconnection
 * are all the same one request, however long the chat is.
 */
export function useHistory(tournamentId: string, lobby: Lobby, isLobbyFresh: boolean): History {
  const firstUnreadSeq = lobby.firstUnreadSeq ?? undefined;
  const [opening, setOpening] = useState({ seq: firstUnreadSeq, isLobbyFresh });
  const [destination, goTo] = useState<Destination>({ seq: firstUnreadSeq });
  // The lobby that the device had stored may have known of no unread message, or of another.
  if (isLobbyFresh && !opening.isLobbyFresh) {
    setOpening({ seq: firstUnreadSeq, isLobbyFresh });
    if (firstUnreadSeq !== opening.seq) goTo({ seq: firstUnreadSeq });
  }

  const around = useRef(firstUnreadSeq);
  const query = useQuery({
    queryKey: queryKeyOf(MESSAGES, { tournamentId }),
    queryFn: () => api(MESSAGES, { tournamentId, query: { around: around.current } }),
  });
  const { data, error, isFetching, refetch } = query;
  const lastSeen = useRef<number>(undefined);

  const setOut = useEffectEvent((wanted: Destination) => {
    around.current = wanted.seq;
    if (!data || holds(data, wanted)) return;
    void refetch().then((fetched) => {
      if (!fetched.data || holds(fetched.data, wanted)) return;
      if (fetched.error) showFailure(fetched.error);
      const { items, hasNewer } = fetched.data;
      const instead = { seq: lastSeen.current ?? (hasNewer ? items[0]?.seq : undefined) };
      goTo((current) => (current === wanted ? instead : current));
    });
  });
  const isLoaded = data !== undefined;
  useEffect(() => void (isLoaded && setOut(destination)), [destination, isLoaded]);
  useEffect(() => () => keepLatest(tournamentId), [tournamentId]);

  function keepAround(firstSeq: number, lastSeq: number, isFollowing: boolean): void {
    if (!data) return;
    const { items, nextCursor, hasNewer } = data;
    const [first, last] = [firstSeq, lastSeq].map((wanted) => items.findIndex(({ seq }) => seq === wanted)) as [
      number,
      number,
    ];
    const isNearEdge = (nextCursor !== null && first >= items.length - MARGIN) || (hasNewer && last < MARGIN);
    lastSeen.current = isFollowing ? undefined : firstSeq;
    around.current = isFollowing && !isNearEdge ? undefined : items[Math.round((first + last) / 2)]?.seq;
    if ((isNearEdge || items.length > MOST_HELD) && !isFetching && !error) void refetch({ cancelRefetch: false });
  }

  return { query, unreadFromSeq: opening.seq, destination, goTo, keepAround };
}

/** So that the next visit, even with no connection, does not open in the middle of the history. */
function keepLatest(tournamentId: string): void {
  const queryKey = queryKeyOf(MESSAGES, { tournamentId });
  if (!queryClient.getQueryData<Stretch>(queryKey)?.hasNewer) return;
  void queryClient.prefetchQuery({ queryKey, queryFn: () => api(MESSAGES, { tournamentId }) });
}
