import type { TournamentCard } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Button, Card, ConfirmDialog, FieldRow, formatDay, showToast, Text } from '../../ui';
import { useOpenDocument } from '../document';

/** For staff, in place of the live banner. */
export function LeftRunning({
  tournament: { id, name, startsAt },
}: {
  tournament: Pick<TournamentCard, 'id' | 'name' | 'startsAt'>;
}): ReactNode {
  const doc = useOpenDocument(id).data;
  const [isAsking, setIsAsking] = useState(false);
  async function cancel(): Promise<void> {
    const problem = await doc?.attempt([{ type: 'cancel' }]);
    if (problem) showToast(problem);
  }
  return (
    <Card>
      <Text variant="heading">{t('{name} ({day}) is unfinished', { name, day: formatDay(startsAt) })}</Text>
      <Text tone="muted">
        {t('Nothing has been recorded for over a day. It gives no results or points until it is finished.')}
      </Text>
      <FieldRow>
        <Button label={t('Cancel it')} disabled={!doc} onPress={() => setIsAsking(true)} />
        <Button label={t('Finish it')} variant="primary" onPress={() => router.push(`/tournaments/${id}/run`)} />
      </FieldRow>
      {isAsking && (
        <ConfirmDialog
          title={t('Call this tournament off?')}
          message={t('Its players are told, and it gives no results or points.')}
          confirmLabel={t('Call it off')}
          onConfirm={cancel}
          onClose={() => setIsAsking(false)}
        />
      )}
    </Card>
  );
}
