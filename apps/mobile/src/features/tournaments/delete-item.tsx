import type { Tournament } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useApiMutation } from '../../data';
import { ConfirmDialog, ListItem, showToast } from '../../ui';
import { Trash2 } from '../../ui/icons';

function lossOf({ status, leagueId, playerCount, fieldSize }: Tournament): string {
  if (status === 'finished' && leagueId)
    return t(
      'Its results, cash record and chat are erased, and its points leave the league table. This cannot be undone.',
    );
  if (playerCount > 0) return t('Its results, cash record and chat are erased for everyone. This cannot be undone.');
  if (status === 'scheduled' && fieldSize > 0)
    return t('Its registrations and chat are erased, and its players are told. This cannot be undone.');
  return t('It is erased with its chat. This cannot be undone.');
}

export function DeleteItem({ tournament }: { tournament: Tournament }): ReactNode {
  const { id: tournamentId, clubId, name } = tournament;
  const [isAsking, setIsAsking] = useState(false);
  const remove = useApiMutation('DELETE /tournaments/:tournamentId', {
    onSuccess: () => {
      router.dismissTo(`/clubs/${clubId}`);
      showToast(t('{name} is deleted.', { name }));
    },
  });
  return (
    <>
      <ListItem
        icon={Trash2}
        tone="bad"
        title={t('Delete tournament')}
        trailing={false}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <ConfirmDialog
          title={t('Delete {name}?', { name })}
          message={lossOf(tournament)}
          confirmLabel={t('Delete')}
          onConfirm={() => remove.mutate({ tournamentId })}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
