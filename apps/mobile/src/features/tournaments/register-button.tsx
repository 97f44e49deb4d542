import type { TournamentCard } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { refresh, useApiMutation, useIsOnline } from '../../data';
import { Button, ConfirmDialog, showToast } from '../../ui';

interface Props {
  tournament: Pick<TournamentCard, 'id' | 'slotsTaken' | 'capacity'>;
  isEntered: boolean;
  /** Someone waits who would take their place, so leaving cannot be undone. */
  isAnyoneBehind?: boolean;
  /** In a list, only the first is the main action. */
  isQuiet?: boolean;
}

/** The button stays busy until the screen has caught up, so that the old label is never offered again. */
const catchUp = (): Promise<void> =>
  refresh('GET /tournaments/:tournamentId', 'GET /me/tournaments', 'GET /clubs/:clubId/tournaments');

export function RegisterButton({ tournament, isEntered, isAnyoneBehind, isQuiet }: Props): ReactNode {
  const ids = { tournamentId: tournament.id };
  const [isAsking, setIsAsking] = useState(false);
  const register = useApiMutation('PUT /tournaments/:tournamentId/registration', { onSuccess: catchUp });
  const unregister = useApiMutation('DELETE /tournaments/:tournamentId/registration', { onSuccess: catchUp });

  function leave(): void {
    const undo = { label: t('Undo'), onPress: () => register.mutate(ids) };
    if (isAnyoneBehind) setIsAsking(true);
    else unregister.mutate(ids, { onSuccess: () => showToast(t('You’re off the list.'), undo) });
  }

  const joinLabel = tournament.slotsTaken < tournament.capacity ? t('Register') : t('Join waitlist');
  return (
    <>
      <Button
        label={isEntered ? t('Unregister') : joinLabel}
        variant={isEntered || isQuiet ? 'secondary' : 'primary'}
        disabled={!useIsOnline()}
        isBusy={register.isPending || unregister.isPending}
        onPress={isEntered ? leave : () => register.mutate(ids)}
      />
      {isAsking && (
        <ConfirmDialog
          title={t('Give up your place?')}
          message={t('It goes to the next player who is waiting. If you come back, you join the end of the waitlist.')}
          confirmLabel={t('Give up my place')}
          onConfirm={() => unregister.mutate(ids)}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
