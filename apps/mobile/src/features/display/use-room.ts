import type { Tournament } from '@poker/contract';
import { PLAIN_LOOK, type Room } from '@poker/rules';
import { useEffect } from 'react';
import { useApiQuery } from '../../data';
import { useIsOnDevice } from '../document';

/** What the club adds to the display. A game that the device keeps has the plain look, as has any until the server answers. */
export function useRoom({ id, clubName, name, leagueId, playersLeft, playerCount }: Tournament): Room {
  const isInClub = !useIsOnDevice(id);
  const { data, refetch } = useApiQuery(
    'GET /tournaments/:tournamentId/room',
    { tournamentId: id },
    { enabled: isInClub },
  );
  // The league's table as it would stand changes with the field, and the hub does not say so.
  const field = isInClub && leagueId && `${playersLeft}/${playerCount}`;
  useEffect(() => void (field && refetch({ cancelRefetch: false })), [field, refetch]);
  return {
    clubName: clubName || name,
    look: PLAIN_LOOK,
    logo: null,
    sponsor: null,
    comingUp: [],
    league: null,
    news: [],
    ...data,
    timeZone: Intl.DateTimeFormat().resolvedOptions().timeZone,
  };
}
