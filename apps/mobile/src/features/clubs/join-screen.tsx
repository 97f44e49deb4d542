import { t } from '@poker/words';
import { useQuery } from '@tanstack/react-query';
import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { api, Loaded } from '../../data';
import { Screen } from '../../ui';
import { InvitationCard } from '../invitations';

export function JoinScreen(): ReactNode {
  const { code } = useLocalSearchParams<{ code: string }>();
  // Static, because opening the link again would bring back an invitation that was just declined.
  const invitation = useQuery({
    queryKey: ['invitation', code],
    queryFn: () => api('POST /me/invitations', { body: { code } }),
    staleTime: 'static',
    gcTime: 0,
    meta: { persist: false },
  });
  return (
    <Screen title={t('Invitation')} parent="/clubs">
      <Loaded query={invitation}>
        {(club) =>
          club.status === 'active' ? (
            <Redirect href={`/clubs/${club.id}`} />
          ) : (
            <InvitationCard club={club} isOwnScreen />
          )
        }
      </Loaded>
    </Screen>
  );
}
