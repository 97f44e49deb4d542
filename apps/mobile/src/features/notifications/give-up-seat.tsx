import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useApiMutation, useIsOnline, useMyTournaments } from '../../data';
import { Button, ConfirmDialog, showToast } from '../../ui';

/** Under a reminder, for as long as the reader holds a seat that they have not taken. */
export function GiveUpSeat({ tournamentId }: { tournamentId: string }): ReactNode {
  const card = useMyTournaments().data?.items.find(({ id }) => id === tournamentId);
  const [isAsking, setIsAsking] = useState(false);
  const isOnline = useIsOnline();
  const unregister = useApiMutation('DELETE /tournaments/:tournamentId/registration', {
    onSuccess: () => showToast(t('You’re off the list.')),
  });
  if (card?.myEntry?.state !== 'registered') return null;
  return (
    <View style={{ paddingBottom: 12, paddingLeft: 32 }}>
      <Button
        label={t('Give up my seat')}
        disabled={!isOnline}
        isBusy={unregister.isPending}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <ConfirmDialog
          title={t('Give up your place?')}
          message={t('If anyone is waiting, it goes to them at once.')}
          confirmLabel={t('Give up my place')}
          onConfirm={() => unregister.mutate({ tournamentId })}
          onClose={() => setIsAsking(false)}
        />
      )}
    </View>
  );
}
