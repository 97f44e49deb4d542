import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { ListItem } from '../../ui';
import { User } from '../../ui/icons';

export const openPlayer = (clubId: string, playerId: string): void =>
  router.push(`/clubs/${clubId}/players/${playerId}`);

/** For a sheet about a player, which it closes. */
export function PlayerLink({
  clubId,
  playerId,
  onLeave,
}: {
  clubId: string;
  playerId: string;
  onLeave: () => void;
}): ReactNode {
  function open(): void {
    onLeave();
    openPlayer(clubId, playerId);
  }
  return <ListItem role="link" icon={User} title={t('Player’s page')} onPress={open} />;
}
