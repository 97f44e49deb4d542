import type { Tournament } from '@poker/contract';
import { packFollowed } from '@poker/rules/glance';
import { hashKey, type QueryKey, useIsFetching } from '@tanstack/react-query';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { MY_TOURNAMENTS_KEY, queryClient, queryKeyOf, useConnection, useUserId } from '../../data';
import { myEntry, seatOf } from '../clock';
import { usePush } from '../notifications';
import { offer, readLatest } from './latest';
import { useLevelAlerts } from './level-alerts-setting';
import { deviceAheadMs, forgetWhatIsShown, showLatest, timelineOf } from './surfaces';

const RECHECK_MS = 60_000;

export interface AppView {
  /** Null clears everything. */
  tournament: Tournament | null;
  /** The ids of those that it was chosen from. */
  among: string[];
  hasUnsent: boolean;
  /** No server has it, so what the device knows is never old. */
  isOnDevice: boolean;
}

/** Publishes at each render, as each level ends, and on coming to the front. */
export function usePublishing({ tournament, among, hasUnsent, isOnDevice }: AppView): void {
  const userId = useUserId();
  const isAllowed = usePush((push) => push.permission === 'granted');
  const wantsAlerts = useLevelAlerts((setting) => setting.isOn);
  const reads = tournament ? [keyOf(tournament.id)] : [MY_TOURNAMENTS_KEY, ...among.map(keyOf)];
  const fetching = useIsFetching({ predicate: ({ queryHash }) => reads.map(hashKey).includes(queryHash) });
  const isCaughtUp = useConnection((connection) => connection.isLive) && fetching === 0;

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    let isCurrent = true;
    async function publish(): Promise<void> {
      offer({
        userId,
        followed: packFollowed(tournament && { ...tournament, seat: seatOf(myEntry(tournament)) }),
        tournamentId: tournament?.id ?? null,
        atMs:
          (isOnDevice ? Date.now() : Math.min(...reads.map((key) => confirmedAtMs(key, isCaughtUp)))) - deviceAheadMs(),
        source: isOnDevice ? 'device' : hasUnsent ? 'unsent' : 'app',
      });
      void showLatest({ isAllowed, wantsAlerts });
      const level = timelineOf(await readLatest())?.entries[0];
      clearTimeout(timer);
      if (level && isCurrent) timer = setTimeout(publish, Math.min(RECHECK_MS, level.endsAtMs - Date.now()));
    }
    void publish();
    const appState = AppState.addEventListener('change', (state) => {
      if (state !== 'active') return;
      forgetWhatIsShown();
      void publish();
    });
    return () => {
      isCurrent = false;
      clearTimeout(timer);
      appState.remove();
    };
  });
}

const keyOf = (tournamentId: string): QueryKey => queryKeyOf('GET /tournaments/:tournamentId', { tournamentId });

/** With the hub up, no news means no change, once what was missed while it was down has been fetched. */
function confirmedAtMs(key: QueryKey, isCaughtUp: boolean): number {
  const { status, fetchStatus, dataUpdatedAt = 0 } = queryClient.getQueryState(key) ?? {};
  const isCurrent = isCaughtUp && status === 'success' && fetchStatus === 'idle';
  return isCurrent && AppState.currentState !== 'background' ? Date.now() : dataUpdatedAt;
}
