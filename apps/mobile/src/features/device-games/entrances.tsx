import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { List, ListItem } from '../../ui';
import { Smartphone } from '../../ui/icons';
import { LiveNow } from '../clock';
import { useCovers, useLiveOnDevice } from '../document';

export function LiveOnDevice(): ReactNode {
  const live = useLiveOnDevice();
  return live && <LiveNow tournamentId={live.id} />;
}

export function DeviceGamesLink(): ReactNode {
  const count = useCovers().length;
  if (count === 0) return null;
  return (
    <List>
      <ListItem
        role="link"
        icon={Smartphone}
        title={t('Games on this device')}
        detail={t('{count, plural, one {# game} other {# games}}', { count })}
        onPress={() => router.push('/games')}
      />
    </List>
  );
}
