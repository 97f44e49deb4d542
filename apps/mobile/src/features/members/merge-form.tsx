import type { Player } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useApiMutation } from '../../data';
import { ConfirmDialog, Disclosure, FormError } from '../../ui';
import { PlayerPicker } from './player-picker';

export function MergeForm({ clubId, guest, roster }: { clubId: string; guest: Player; roster: Player[] }): ReactNode {
  const [into, setInto] = useState<Player>();
  const merge = useApiMutation('POST /clubs/:clubId/players/:playerId/merge', { onError: () => undefined });
  return (
    <Disclosure title={t('Merge into another player')} summary={t('If they are in the club twice')}>
      <FormError message={merge.error?.message} />
      <PlayerPicker players={roster.filter(({ id }) => id !== guest.id)} onPick={setInto} />
      {into && (
        <ConfirmDialog
          title={t('Is {guest} the same person as {name}?', { guest: guest.name, name: into.name })}
          message={t('All their results and points go to {name}. This cannot be undone.', { name: into.name })}
          confirmLabel={t('Merge')}
          onConfirm={() => merge.mutate({ clubId, playerId: guest.id, body: { intoId: into.id } })}
          onClose={() => setInto(undefined)}
        />
      )}
    </Disclosure>
  );
}
