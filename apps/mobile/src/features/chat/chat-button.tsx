import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { CountedIconButton } from '../../ui';
import { MessageCircle } from '../../ui/icons';
import { useLobby } from './use-lobby';

export function ChatButton({ tournamentId }: { tournamentId: string }): ReactNode {
  const unread = useLobby(tournamentId)?.unread ?? 0;
  return (
    <CountedIconButton
      label={t('Lobby chat')}
      icon={MessageCircle}
      unread={unread}
      onPress={() => router.push(`/tournaments/${tournamentId}/chat`)}
    />
  );
}
