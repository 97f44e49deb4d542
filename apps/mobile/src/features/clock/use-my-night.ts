import type { MyNight, Tournament } from '@poker/contract';
import { useEffect, useRef } from 'react';
import { useApiQuery } from '../../data';
import { useIsOnDevice } from '../document';
import { myEntry } from './figures';

/** A knockout changes it for the whole room, who then do not all ask at once. */
const SPREAD_MS = 2_000;

/** The reader's highlights and league figures, fetched again when play changes them. */
export function useMyNight(tournament: Tournament, isWanted = true): MyNight | undefined {
  const { id: tournamentId, playersLeft, entryCount, prizePool, lastActionId } = tournament;
  const enabled = !useIsOnDevice(tournamentId) && isWanted;
  const { data, refetch } = useApiQuery('GET /tournaments/:tournamentId/my-night', { tournamentId }, { enabled });
  const state = myEntry(tournament)?.state === 'checkedIn' ? [playersLeft, entryCount, prizePool].join() : lastActionId;
  const seen = useRef(state);
  useEffect(() => {
    if (!enabled || seen.current === state) return;
    const timer = setTimeout(() => {
      seen.current = state;
      void refetch();
    }, Math.random() * SPREAD_MS);
    return () => clearTimeout(timer);
  }, [enabled, state, refetch]);
  return enabled ? data : undefined;
}
