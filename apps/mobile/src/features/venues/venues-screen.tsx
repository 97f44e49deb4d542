import type { Venue } from '@poker/contract';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded, useApiQuery } from '../../data';
import { Button, EmptyState, List, ListItem, Screen } from '../../ui';
import { MapPin, Plus } from '../../ui/icons';
import { VenueSheet } from './venue-sheet';

export function VenuesScreen(): ReactNode {
  const { clubId } = useLocalSearchParams<{ clubId: string }>();
  const [open, setOpen] = useState<Venue | 'new' | null>(null);
  return (
    <Screen
      title={t('Venues')}
      parent={`/clubs/${clubId}`}
      footer={<Button label={t('New venue')} icon={Plus} variant="primary" onPress={() => setOpen('new')} />}
    >
      <Loaded query={useApiQuery('GET /clubs/:clubId/venues', { clubId })}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState
              icon={MapPin}
              title={t('No venues yet')}
              message={t('Add where you play, and each tournament can say where it is.')}
            />
          ) : (
            <List>
              {items.map((venue) => (
                <ListItem
                  key={venue.id}
                  icon={MapPin}
                  title={venue.name}
                  detail={venue.isRetired ? t('No longer used') : venue.address}
                  onPress={() => setOpen(venue)}
                />
              ))}
            </List>
          )
        }
      </Loaded>
      {open && <VenueSheet clubId={clubId} venue={open === 'new' ? null : open} onClose={() => setOpen(null)} />}
    </Screen>
  );
}
