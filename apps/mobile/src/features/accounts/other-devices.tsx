import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiMutation, useApiQuery } from '../../data';
import { Button, formatDay, List, ListItem, showToast } from '../../ui';
import { Smartphone } from '../../ui/icons';

/** The way out after a lost phone, or a sign-in on the venue's laptop. */
export function OtherDevices(): ReactNode {
  const others = useApiQuery('GET /me/other-sessions').data?.items ?? [];
  const signOut = useApiMutation('DELETE /me/other-sessions', {
    onSuccess: () => showToast(t('Your other devices are signed out.')),
  });
  const [latest] = others;
  if (!latest) return null;
  return (
    <>
      <List>
        <ListItem
          icon={Smartphone}
          title={t('{count, plural, one {# other device} other {# other devices}}', { count: others.length })}
          detail={t('Last sign-in {day}', { day: formatDay(latest.signedInAt) })}
        />
      </List>
      <Button label={t('End other sessions')} isBusy={signOut.isPending} onPress={() => signOut.mutate({})} />
    </>
  );
}
