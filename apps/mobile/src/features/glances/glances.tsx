import type { Tournament, TournamentCard } from '@poker/contract';
import { hasRole, isUnderWay } from '@poker/rules';
import { byClaimAt, type Involvement, strongestClaim } from '@poker/rules/glance';
import type { ReactNode } from 'react';
import { serverNow, useLanguage, useMyTournaments, useSession } from '../../data';
import { myEntry } from '../clock';
import { useIsOnDevice, useLiveOnDevice, useQueue, useTournamentView } from '../document';
import { usePublishing } from './publish';

const MOST_FOLLOWED = 4;

/** Keeps the watch, the lock screen and level alerts on the user's live tournament, whichever screen is open. */
export function Glances(): ReactNode {
  // Another language publishes afresh.
  const language = useLanguage(({ choice }) => choice);
  const own = useLiveOnDevice();
  const isSignedIn = useSession((session) => session.token !== null);
  if (own) return <Follow key={language} ids={[own.id]} loaded={[]} />;
  return isSignedIn ? <MyTournaments key={language} /> : <Publish loaded={[]} />;
}

function MyTournaments(): ReactNode {
  const cards = useMyTournaments().data?.items;
  // The server may not yet know of the start.
  const hasUnsent = useHasUnsent();
  if (!cards) return null;
  const followed = cards
    .map((card) => ({ id: card.id, isLeftRunning: card.isLeftRunning, ...involvementOfCard(card) }))
    // Also those with no claim yet: only a tournament's own events tell of a rebuy, or a check-in at the door.
    .filter(({ id, status, isLeftRunning }) => (isUnderWay(status) && !isLeftRunning) || hasUnsent(id))
    .sort(byClaimAt(serverNow()))
    .slice(0, MOST_FOLLOWED);
  return <Follow ids={followed.map(({ id }) => id)} loaded={[]} />;
}

/** Nests once for each id, since hooks cannot be called in a loop. */
function Follow({ ids: [id, ...rest], loaded }: { ids: string[]; loaded: Tournament[] }): ReactNode {
  return id ? <FollowOne id={id} rest={rest} loaded={loaded} /> : <Publish loaded={loaded} />;
}

function FollowOne({ id, rest, loaded }: { id: string; rest: string[]; loaded: Tournament[] }): ReactNode {
  const { data, error } = useTournamentView(id);
  // What the watch has stays there while this loads.
  return data || error ? <Follow ids={rest} loaded={data ? [...loaded, data] : loaded} /> : null;
}

function Publish({ loaded }: { loaded: Tournament[] }): null {
  const tournament = strongestClaim(loaded.map(involvementOf), serverNow())?.tournament ?? null;
  const among = loaded.map(({ id }) => id);
  usePublishing({
    tournament,
    among,
    hasUnsent: among.some(useHasUnsent()),
    isOnDevice: useIsOnDevice(tournament?.id ?? ''),
  });
  return null;
}

function useHasUnsent(): (tournamentId: string) => boolean {
  const queue = useQueue();
  return (id) => queue?.some(({ tournamentId }) => tournamentId === id) ?? false;
}

function involvementOfCard({ status, startsAt, myRole, myEntry }: TournamentCard): Involvement {
  return { status, startsAt, isStaff: hasRole(myRole, 'helper'), state: myEntry?.state ?? null };
}

function involvementOf(tournament: Tournament): Involvement & { tournament: Tournament } {
  const { status, startsAt, me } = tournament;
  return {
    tournament,
    status,
    startsAt,
    isStaff: hasRole(me.role, 'helper'),
    state: myEntry(tournament)?.state ?? null,
  };
}
