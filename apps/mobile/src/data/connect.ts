import { ApiError } from '@poker/client';
import type { Query } from '@tanstack/react-query';
import { AppState } from 'react-native';
import { watchNetwork } from '../device/network';
import { queryClient, refresh } from './cache';
import { createLive } from './live';
import { probeServer, useConnection } from './online';
import { useSession } from './session';

const POLL_EVERY_MS = 3_000;

const isInForeground = (): boolean => AppState.currentState !== 'background';

/** Keeps what is on screen fresh, by the hub or else by polling, until the returned function is called. */
export function connect(): () => void {
  const { serverUrl } = useSession.getState();
  if (!serverUrl) return () => undefined;
  const live = createLive();

  async function resume(): Promise<void> {
    if (!isInForeground()) return;
    void refresh();
    await live.start();
  }

  const appState = AppState.addEventListener('change', (state) => {
    if (state === 'background') void live.stop();
    if (state === 'active') void resume();
  });
  const unwatchOnline = useConnection.subscribe(({ isOnline }, before) => {
    // A socket on a dead network can look open for half a minute.
    if (before.isOnline && !isOnline) void live.stop();
    if (!before.isOnline && isOnline) void resume();
  });
  const unwatchNetwork = watchNetwork(`${serverUrl}/api/health`, probeServer);
  const polling = setInterval(poll, POLL_EVERY_MS);
  void live.start();

  function poll(): void {
    const { isOnline, isLive } = useConnection.getState();
    if (!isOnline || !isInForeground()) return;
    // With the hub up, only a refetch that failed is left to make up for.
    const isDue = ({ state: { data, error } }: Query): boolean =>
      data !== undefined && (!isLive || (error instanceof ApiError && !error.isRefusal));
    void queryClient.refetchQueries({ type: 'active', predicate: isDue }, { cancelRefetch: false });
  }

  return () => {
    appState.remove();
    unwatchOnline();
    unwatchNetwork();
    clearInterval(polling);
    void live.stop();
  };
}
