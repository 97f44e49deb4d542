import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Button, EmptyState, Screen } from '../ui';
import { Lock } from '../ui/icons';
import { useApiQuery } from './queries';

/** The server refuses a plain player's save. This spares them filling the form in first. */
export function StaffOnly({ clubId, children }: { clubId: string; children: ReactNode }): ReactNode {
  const clubs = useApiQuery('GET /clubs', {}, { refetchOnMount: false });
  if (clubs.data?.items.find(({ id }) => id === clubId)?.role !== 'player') return children;
  return (
    <Screen title="" parent={`/clubs/${clubId}`}>
      <EmptyState
        icon={Lock}
        title={t('This is for the club’s staff')}
        message={t('An owner of the club can make you staff.')}
      >
        <Button label={t('Go to the club')} onPress={() => router.dismissTo(`/clubs/${clubId}`)} />
      </EmptyState>
    </Screen>
  );
}
