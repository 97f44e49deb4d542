import type { Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { queryKeyOf, refresh, useApiQuery, useLiveGroup } from '../../data';
import { useTournament } from '../../data/tournament';
import { useFromOutbox, useOutbox, useOutboxSending, useQueue } from './current-outbox';
import { createDesk, type Desk } from './desk';

interface Loading<Data> {
  data: Data | undefined;
  error: Error | null;
  refetch: () => unknown;
}

const LOG_ROUTE = 'GET /tournaments/:tournamentId/actions';
const NOT_STAFF = new Error('Only the club’s staff can run a tournament.');

/** The tournament with this device's unsent actions folded in, or the plain one for those who are not staff. */
export function useFloorView(tournamentId: string): Loading<Tournament> {
  const served = useTournament(tournamentId);
  const desk = useDeskOf(tournamentId, served.data);
  return { data: desk.data?.tournament ?? served.data, error: served.error, refetch: served.refetch };
}

/** For staff. A scanner checks a player in with `data.attempt([{ type: 'checkIn', playerId }])`. */
export function useFloor(tournamentId: string): Loading<Desk> {
  const served = useTournament(tournamentId);
  const { data, error } = useDeskOf(tournamentId, served.data);
  return { data, error: served.error ?? error, refetch: () => refresh() };
}

function useDeskOf(tournamentId: string, served: Tournament | undefined): Omit<Loading<Desk>, 'refetch'> {
  useOutboxSending();
  const outbox = useOutbox();
  const isStaff = served !== undefined && !served.isPastResult && hasRole(served.me.role, 'staff');
  const clubId = served?.clubId ?? '';
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }, { enabled: isStaff }).data?.items;
  // The outbox holds the log. This query gets it fetched again whenever the app's other data is.
  const log = useQuery({
    queryKey: queryKeyOf(LOG_ROUTE, { tournamentId }),
    queryFn: () => outbox?.refresh(tournamentId).then(() => null),
    enabled: isStaff && outbox !== null,
    meta: { persist: false },
  });
  useLiveGroup(isStaff ? `staff:${tournamentId}` : null, (event) => {
    if (event.type === 'actions') outbox?.receive(tournamentId, event.log).catch(() => log.refetch());
  });

  const ledger = useFromOutbox((held) => held.ledgerOf(tournamentId));
  const queue = useQueue();
  const data = useMemo(
    () => (isStaff && outbox && ledger && queue ? createDesk(outbox, served, ledger, roster ?? []) : undefined),
    [isStaff, outbox, served, ledger, queue, roster],
  );
  return { data, error: served && !isStaff ? NOT_STAFF : log.error };
}
