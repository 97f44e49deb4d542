import { Outbox, type QueuedAction, upgradeStorage } from '@poker/client';
import type { Tournament } from '@poker/contract';
import { t } from '@poker/words';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { router } from 'expo-router';
import { useEffect, useSyncExternalStore } from 'react';
import { create } from 'zustand';
import {
  api,
  newId,
  onSignOut,
  queryClient,
  queryKeyOf,
  serverNow,
  showFailure,
  useConnection,
  useSession,
} from '../../data';
import { rowStore, watchOtherTabs } from '../../device/row-store';
import { showToast } from '../../ui';

/** Null while nobody is signed in, and until the stored queue has been read. */
export const useOutbox = create<Outbox | null>(() => null);

const noUpdates = (): (() => void) => () => undefined;

/** A part of the outbox, kept current. `read` must give the same object until it changes. */
export function useFromOutbox<Part>(read: (outbox: Outbox) => Part): Part | undefined {
  const outbox = useOutbox();
  return useSyncExternalStore(outbox?.subscribe ?? noUpdates, () => (outbox ? read(outbox) : undefined));
}

export const useQueue = (): readonly QueuedAction[] | undefined => useFromOutbox(({ queue }) => queue);

let isFollowing = false;

/** From the first call on, the signed-in user's queue is sent whichever screen is open. */
export function useOutboxSending(): void {
  useEffect(() => {
    if (isFollowing) return;
    isFollowing = true;
    let close = openOutbox();
    useSession.subscribe(({ serverUrl, userId }, before) => {
      if (serverUrl === before.serverUrl && userId === before.userId) return;
      close?.();
      close = openOutbox();
    });
  }, []);
}

function openOutbox(): (() => void) | null {
  const { serverUrl, userId } = useSession.getState();
  if (!userId) return null;
  const outbox = new Outbox({
    api,
    store: rowStore,
    serverUrl,
    userId,
    now: serverNow,
    newId,
    onRefused: ({ tournamentId, refusal }) =>
      showToast(t('Not recorded: {what}', { what: refusal?.message ?? '' }), {
        label: t('Review'),
        onPress: () => router.navigate(`/tournaments/${tournamentId}/run`),
      }),
    onStorageFull: () => showToast(t('This device is out of space, and could not reopen the tournament offline.')),
  });
  let isOpen = true;
  const cachedReply = (tournamentId: string): Tournament | undefined =>
    queryClient.getQueryData(queryKeyOf('GET /tournaments/:tournamentId', { tournamentId }));
  // What could not be moved stays where it was, for the next start.
  upgradeStorage(AsyncStorage, rowStore, cachedReply)
    .catch(showFailure)
    .then(() => outbox.load())
    .then(() => isOpen && useOutbox.setState(outbox, true), showFailure);

  const stops = [
    onSignOut({ warning: () => unsentWarning(outbox.queue.length) }),
    useConnection.subscribe(({ isOnline }, before) => isOnline && !before.isOnline && void outbox.send()),
    watchOtherTabs(() => void outbox.load()),
  ];
  return () => {
    isOpen = false;
    for (const stop of stops) stop();
    useOutbox.setState(null, true);
    void outbox.close();
  };
}

function unsentWarning(count: number): string | null {
  if (count === 0) return null;
  return t(
    'This device holds {count, plural, one {# tournament action} other {# tournament actions}} that the server does not have. Nothing is sent until you sign in here again.',
    { count },
  );
}
