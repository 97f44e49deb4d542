import { Live } from '@poker/client';
import type { Group, LiveEvent } from '@poker/contract';
import { useEffect, useEffectEvent } from 'react';
import { create } from 'zustand';
import { refresh } from './cache';
import { keepFresh } from './freshness';
import { probeServer, useConnection } from './online';
import { useSession } from './session';

const listeners = new Set<(event: LiveEvent) => void>();
const useLive = create<{ live: Live | null }>(() => ({ live: null }));

let catchUpTimer: ReturnType<typeof setTimeout> | undefined;

/** Fetches what was missed before joining. Groups joined together share one round of requests. */
function catchUp(): void {
  clearTimeout(catchUpTimer);
  catchUpTimer = setTimeout(() => void refresh(), 50);
}

/** Makes the app's one hub connection, for the current server and session. */
export function createLive(): Live {
  const { serverUrl, token } = useSession.getState();
  const live: Live = new Live({
    serverUrl,
    token,
    onEvent: (event) => {
      keepFresh(event);
      for (const listener of listeners) listener(event);
    },
    onJoined: catchUp,
    onConnectedChange: (isLive) => {
      if (useLive.getState().live !== live) return;
      useConnection.setState({ isLive });
      if (isLive) catchUp();
      else void probeServer();
    },
  });
  useLive.setState({ live });
  useConnection.setState({ isLive: false });
  return live;
}

/** Hears every event on the connection, the user's own among them. */
export function useLiveEvents(onEvent: (event: LiveEvent) => void): void {
  const hear = useEffectEvent(onEvent);
  useEffect(() => {
    const listener = (event: LiveEvent): void => hear(event);
    listeners.add(listener);
    return () => void listeners.delete(listener);
  }, []);
}

/** Stays in a group while mounted. `stale` and `card` events need no handler, and other tournaments' events are left out. */
export function useLiveGroup(group: Group | null | undefined, onEvent?: (event: LiveEvent) => void): void {
  const live = useLive((state) => state.live);
  useEffect(() => (group ? live?.watch(group) : undefined), [live, group]);
  useLiveEvents((event) => {
    if (!group) return;
    const tournamentId = group.match(/^(?:tournament|staff):(.+)/)?.[1];
    if (!tournamentId || !('tournamentId' in event) || event.tournamentId === tournamentId) onEvent?.(event);
  });
}
