import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { api, showFailure, useApiQuery } from '../../data';
import { List, ListItem } from '../../ui';
import { User } from '../../ui/icons';
import { openPlayer } from './player-link';

/** For Settings, where people look for their picture. */
export function MyPages(): ReactNode {
  const clubs = useApiQuery('GET /clubs').data?.items.filter(({ status }) => status === 'active') ?? [];
  const open = (clubId: string): unknown =>
    api('GET /clubs/:clubId', { clubId }).then(({ myPlayerId }) => openPlayer(clubId, myPlayerId), showFailure);
  if (clubs.length === 0) return null;
  return (
    <List>
      {clubs.map(({ id, name }) => (
        <ListItem
          key={id}
          role="link"
          icon={User}
          title={t('Your page and picture')}
          detail={name}
          onPress={() => open(id)}
        />
      ))}
    </List>
  );
}
