import type { QueuedAction } from '@poker/client';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { showFailure } from '../../data';
import { Button, EmptyState, Screen } from '../../ui';
import { CloudOff } from '../../ui/icons';
import { useOutbox } from '../document';

/** Actions for a tournament that no longer opens. They are kept until discarded, since access may come back. */
export function StrandedScreen({ refused }: { refused: QueuedAction[] }): ReactNode {
  const outbox = useOutbox();
  async function discard(): Promise<void> {
    await Promise.all(refused.map(({ id }) => outbox?.dismiss(id)));
    router.dismissTo('/');
  }
  return (
    <Screen title={t('Run tournament')}>
      <EmptyState
        icon={CloudOff}
        title={t('{count, plural, one {# action was} other {# actions were}} not recorded', { count: refused.length })}
        message={t('This tournament has been deleted, or you are no longer in its club.')}
      >
        <Button label={t('Discard from this device')} variant="danger" onPress={() => discard().catch(showFailure)} />
      </EmptyState>
    </Screen>
  );
}
