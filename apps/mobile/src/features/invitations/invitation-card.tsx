import type { ClubCard } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { showFailure, useApiMutation, useApiQuery, useIsOnline } from '../../data';
import { Button, Felt, FieldRow, Text } from '../../ui';

export function MyInvitations(): ReactNode {
  const clubs = useApiQuery('GET /clubs').data?.items ?? [];
  return clubs.map((club) => club.status === 'invited' && <InvitationCard key={club.id} club={club} />);
}

export function InvitationCard({ club, isOwnScreen }: { club: ClubCard; isOwnScreen?: boolean }): ReactNode {
  const clubId = club.id;
  const accept = useApiMutation('PUT /me/invitations/:clubId', {
    onSuccess: () => isOwnScreen && router.replace(`/clubs/${clubId}`),
    onError: (error) => {
      showFailure(error);
      if (isOwnScreen && error.isRefusal) router.replace('/clubs');
    },
  });
  const decline = useApiMutation('DELETE /me/invitations/:clubId', {
    onSuccess: () => isOwnScreen && router.replace('/clubs'),
  });
  const isOffline = !useIsOnline();
  return (
    <Felt>
      <Text variant="label" tone="accent">
        {t('You’re invited')}
      </Text>
      <Text variant="figure">{club.name}</Text>
      <Text variant="caption" style={{ marginBottom: 8 }}>
        {t('{count, plural, one {# member} other {# members}}', { count: club.memberCount })}
      </Text>
      <FieldRow>
        <Button
          label={t('Decline')}
          disabled={isOffline}
          isBusy={decline.isPending}
          onPress={() => decline.mutate({ clubId })}
        />
        <Button
          label={t('Accept')}
          variant="primary"
          disabled={isOffline}
          isBusy={accept.isPending}
          onPress={() => accept.mutate({ clubId })}
        />
      </FieldRow>
    </Felt>
  );
}
