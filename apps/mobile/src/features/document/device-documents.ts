import { type Cover, DeviceHome, regularsOf, type Surroundings } from '@poker/client';
import { nameKey } from '@poker/rules';
import { t } from '@poker/words';
import { useCallback, useEffect, useMemo, useState, useSyncExternalStore } from 'react';
import { newId, serverNow, showFailure, useServerAheadMs, whenRestored } from '../../data';
import { deviceTimeZone } from '../../device/locale';
import { rowStore, watchOtherTabs } from '../../device/row-store';
import { type Loading, type OpenDocument, openDocument } from './open-document';

const LIVE_FOR_MS = 12 * 3_600_000;

export const deviceHome = new DeviceHome({
  store: rowStore,
  now: serverNow,
  aheadMs: useServerAheadMs.getState,
  newId,
});

/** False until the device's own games are known, since they decide which screens need a session. */
export function useDeviceHomeReady(): boolean {
  const [isReady, setReady] = useState(false);
  useEffect(() => {
    const load = (): Promise<void> => deviceHome.load().catch(showFailure);
    void whenRestored()
      .then(load)
      .finally(() => setReady(true));
    const stops = [watchOtherTabs(load), useServerAheadMs.subscribe(load)];
    return () => {
      for (const stop of stops) stop();
    };
  }, []);
  return isReady;
}

export const useCovers = (): readonly Cover[] => useSyncExternalStore(deviceHome.subscribe, () => deviceHome.covers);

const isOnDevice = (cover: Cover | undefined): boolean => cover !== undefined && !cover.movedTo;

export const useIsOnDevice = (tournamentId: string): boolean =>
  useSyncExternalStore(deviceHome.subscribe, () => isOnDevice(deviceHome.coverOf(tournamentId)));

/** The game that this device is running. A clock that was simply left behind is not one. */
export function useLiveOnDevice(): Cover | undefined {
  return useCovers().find(
    (cover) =>
      isOnDevice(cover) && ['running', 'paused'].includes(cover.status) && cover.latestAtMs > serverNow() - LIVE_FOR_MS,
  );
}

/** Null for a tournament that a server keeps. */
export function useDeviceDocument(id: string): Loading<OpenDocument> | null {
  const isOwn = useIsOnDevice(id);
  const [error, setError] = useState<Error | null>(null);
  const refetch = useCallback(() => deviceHome.open(id).then(() => setError(null), setError), [id]);
  useEffect(() => void (isOwn && refetch()), [isOwn, refetch]);
  const document = useSyncExternalStore(deviceHome.subscribe, () => deviceHome.documentOf(id));
  const data = useMemo(() => {
    if (!document) return undefined;
    const names = new Set(document.guests.map(({ name }) => nameKey(name)));
    const others = regularsOf(deviceHome.covers).filter(({ name }) => !names.has(nameKey(name)));
    const roster = [...others, ...document.guests].map((guest) => ({ ...guest, isGuest: false }));
    return openDocument(deviceHome, document, surroundingsOf(id), roster);
  }, [id, document]);
  return isOwn ? { data, error, refetch } : null;
}

/** Whoever holds the device runs it, and nobody registers. */
const surroundingsOf = (id: string): Surroundings => ({
  id,
  clubId: '',
  clubName: t('On this device'),
  timeZone: deviceTimeZone(),
  leagueId: null,
  me: { playerId: '', role: 'owner' },
  entries: [],
  slotsTaken: 0,
  version: 0,
  lastActionId: null,
});
