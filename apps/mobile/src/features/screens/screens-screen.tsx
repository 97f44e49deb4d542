import type { Screen as PairedScreen } from '@poker/contract';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded, useApiQuery } from '../../data';
import { Button, List, ListItem, Screen, Sheet, Text } from '../../ui';
import { Plus, Tv } from '../../ui/icons';
import { useVenues } from '../venues';
import { DisplayOptions } from './display-options';
import { PairForm } from './pair-form';
import { ScreenSheet } from './screen-sheet';

export function ScreensScreen(): ReactNode {
  const { clubId } = useLocalSearchParams<{ clubId: string }>();
  const [open, setOpen] = useState<PairedScreen | 'pairing' | null>(null);
  const venues = useVenues(clubId);
  const close = (): void => setOpen(null);
  return (
    <Screen title={t('Screens')} parent={`/clubs/${clubId}`}>
      <Text tone="muted">
        {t('Pair a TV once, and it shows whatever is on: tonight’s game, or the next date and the league.')}
      </Text>
      <Loaded query={useApiQuery('GET /clubs/:clubId/screens', { clubId })}>
        {({ items }) => (
          <>
            {items.length > 0 && (
              <List>
                {items.map((screen) => (
                  <ListItem
                    key={screen.id}
                    icon={Tv}
                    title={screen.name}
                    detail={venues.find(({ id }) => id === screen.venueId)?.name}
                    onPress={() => setOpen(screen)}
                  />
                ))}
              </List>
            )}
            <Button
              label={t('Pair a screen')}
              icon={Plus}
              variant={items.length > 0 ? undefined : 'primary'}
              onPress={() => setOpen('pairing')}
            />
          </>
        )}
      </Loaded>
      <DisplayOptions clubId={clubId} />
      {open === 'pairing' ? (
        <Sheet title={t('Pair a screen')} onClose={close}>
          <PairForm clubId={clubId} onPaired={close} />
        </Sheet>
      ) : (
        open && <ScreenSheet clubId={clubId} screen={open} onClose={close} />
      )}
    </Screen>
  );
}
