import type { Tournament } from '@poker/contract';
import type { ReactNode } from 'react';
import { ListItem, Text } from '../../ui';
import { MapPin } from '../../ui/icons';
import { useVenues } from './use-venues';

/** Where a tournament is, what is played and what the host says of it. */
export function VenueLines({
  tournament: { clubId, venueId, game, description },
}: {
  tournament: Tournament;
}): ReactNode {
  const venue = useVenues(clubId, Boolean(venueId)).find(({ id }) => id === venueId);
  return (
    <>
      {game ? <Text variant="strong">{game}</Text> : null}
      {description ? <Text selectable>{description}</Text> : null}
      {venue && (
        <ListItem
          icon={MapPin}
          title={venue.name}
          detail={[venue.address, venue.description].filter(Boolean).join('\n')}
        />
      )}
    </>
  );
}
