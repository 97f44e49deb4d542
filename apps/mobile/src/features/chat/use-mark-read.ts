import type { Lobby } from '@poker/contract';
import { useEffect, useEffectEvent } from 'react';
import { api } from '../../data';
import { updateLobby } from './use-lobby';

const AFTER_MS = 500;

/** Tells the server once something that it counts as unread has been seen, and again on leaving. */
export function useMarkRead(
  tournamentId: string,
  { firstUnreadSeq }: Lobby,
  seenSeq: number,
  isAllSeen: boolean,
): void {
  const markRead = useEffectEvent(() => {
    if (seenSeq === 0) return;
    api('PUT /tournaments/:tournamentId/lobby/read', { tournamentId, body: { seq: seenSeq } }).then(
      () => isAllSeen && updateLobby(tournamentId, () => ({ unread: 0, firstUnreadSeq: null })),
      // It only leaves the badge until the next visit.
      () => undefined,
    );
  });
  const dueSeq = firstUnreadSeq !== null && firstUnreadSeq <= seenSeq ? firstUnreadSeq : null;
  useEffect(() => {
    if (dueSeq === null) return;
    const timer = setTimeout(markRead, AFTER_MS);
    return () => clearTimeout(timer);
  }, [dueSeq]);
  useEffect(() => () => markRead(), []);
}
