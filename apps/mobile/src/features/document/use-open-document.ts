import type { Outbox } from '@poker/client';
import type { Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { useEffect, useMemo, useState } from 'react';
import { refresh, toldApart, useApiQuery, useIsOnline, useLiveGroup, useTournament } from '../../data';
import { useFromOutbox, useOutbox, useOutboxSending } from './current-outbox';
import { useDeviceDocument } from './device-documents';
import { type Loading, type OpenDocument, openDocument } from './open-document';

/** The hub sends a tournament's lines just after its figures, which makes a fetch needless. */
const HUB_LAG_MS = 300;
const RETRY_MS = 3_000;

/** The tournament with this device's unsent actions folded in, or the plain one for those who are not staff. */
export function useTournamentView(tournamentId: string): Loading<Tournament> {
  const { served, own, synced } = useBothHomes(tournamentId);
  if (own) return { ...own, data: own.data?.tournament };
  return { data: synced.data?.tournament ?? served.data, error: served.error, refetch: served.refetch };
}

/** For staff. A scanner checks a player in with `data.attempt([{ type: 'checkIn', playerId }])`. */
export function useOpenDocument(tournamentId: string): Loading<OpenDocument> {
  const { served, own, synced } = useBothHomes(tournamentId);
  return own ?? { data: synced.data, error: served.error ?? synced.error, refetch: () => refresh() };
}

/** `own` is null unless the device keeps it by itself, and then no server is asked. */
function useBothHomes(tournamentId: string): {
  served: Loading<Tournament>;
  own: Loading<OpenDocument> | null;
  synced: Omit<Loading<OpenDocument>, 'refetch'>;
} {
  const own = useDeviceDocument(tournamentId);
  const served = useTournament(tournamentId, !own);
  return { served, own, synced: useSyncedDocument(tournamentId, own ? undefined : served.data) };
}

function useSyncedDocument(
  tournamentId: string,
  served: Tournament | undefined,
): Omit<Loading<OpenDocument>, 'refetch'> {
  useOutboxSending();
  const mayRun = served !== undefined && !served.isPastResult && hasRole(served.me.role, 'helper');
  const anyOutbox = useOutbox();
  const outbox = mayRun ? anyOutbox : null;
  const error = useLogFollowing(outbox, tournamentId, served?.lastActionId ?? null);
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId: served?.clubId ?? '' }, { enabled: mayRun }).data;
  const document = useFromOutbox((held) => held.documentOf(tournamentId));
  const data = useMemo(() => {
    if (!outbox || !served || !document) return undefined;
    // The server has the last word on the league, since a log can name one that has been deleted.
    const leagueId = (
      outbox.unsentSettings(tournamentId).leagueId === undefined ? served : document.ledger.floor.settings
    ).leagueId;
    return openDocument(outbox, document, { ...served, leagueId }, roster?.items.map(toldApart) ?? []);
  }, [outbox, tournamentId, served, document, roster]);
  return {
    data,
    error: served && !mayRun ? new Error(t('Only the club’s staff can run or edit a tournament.')) : error,
  };
}

/** Keeps the outbox's copy of a log as fresh as the tournament that names its last line. Returns why it has none. */
function useLogFollowing(outbox: Outbox | null, tournamentId: string, lastLineId: string | null): Error | null {
  const [error, setError] = useState<Error | null>(null);
  const isOnline = useIsOnline();
  useLiveGroup(outbox && `staff:${tournamentId}`, (event) => {
    if (event.type === 'actions') outbox?.receive(tournamentId, event.log).catch(setError);
  });
  useEffect(() => {
    if (!outbox) return;
    let timer: ReturnType<typeof setTimeout> | undefined;
    let isFollowing = true;
    function after(delayMs: number, step: () => Promise<void>): void {
      if (!isFollowing || !isOnline) return;
      timer = setTimeout(() => step().then(() => setError(null), retry), delayMs);
    }
    function retry(failure: Error): void {
      setError(failure);
      after(RETRY_MS, catchUp);
    }
    const catchUp = (): Promise<void> => outbox.catchUp(tournamentId, lastLineId);
    outbox.open(tournamentId).then(() => after(HUB_LAG_MS, catchUp), retry);
    return () => {
      isFollowing = false;
      clearTimeout(timer);
    };
  }, [outbox, tournamentId, lastLineId, isOnline]);
  return error;
}
