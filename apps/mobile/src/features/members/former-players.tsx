import type { FormerPlayer } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { matches, useApiMutation, useApiQuery } from '../../data';
import { Button, Disclosure, ListItem, Sheet, showToast, Text } from '../../ui';

const MOST_SHOWN = 20;

const departureOf = ({ isGuest, status }: FormerPlayer): string =>
  isGuest ? t('Removed guest') : status === 'left' ? t('Left the club') : t('Removed member');

export function FormerPlayers({ clubId, search }: { clubId: string; search: string }): ReactNode {
  const all = useApiQuery('GET /clubs/:clubId/former-players', { clubId }).data?.items ?? [];
  const [chosenId, setChosenId] = useState<string>();
  const found = all.filter(({ name }) => matches(name, search));
  const chosen = found.find(({ id }) => id === chosenId);
  if (found.length === 0) return null;
  return (
    <Disclosure title={t('Former players')} summary={t('{count} left or removed', { count: found.length })}>
      <View>
        {found.slice(0, MOST_SHOWN).map((player) => (
          <ListItem
            key={player.id}
            title={player.name}
            detail={departureOf(player)}
            onPress={() => setChosenId(player.id)}
          />
        ))}
      </View>
      {found.length > MOST_SHOWN && <Text tone="muted">{t('Type a name to find the others.')}</Text>}
      {chosen && <FormerPlayerSheet clubId={clubId} player={chosen} onClose={() => setChosenId(undefined)} />}
    </Disclosure>
  );
}

function FormerPlayerSheet({
  clubId,
  player,
  onClose,
}: {
  clubId: string;
  player: FormerPlayer;
  onClose: () => void;
}): ReactNode {
  const { id: playerId, name, isGuest, status } = player;
  const done = (confirmation: string) => ({
    onSuccess(): void {
      onClose();
      showToast(confirmation);
    },
  });
  const bringBack = useApiMutation(
    'PUT /clubs/:clubId/players/:playerId/return',
    done(isGuest ? t('{name} is back in the club.', { name }) : t('{name} is invited back.', { name })),
  );
  const remove = useApiMutation(
    'DELETE /clubs/:clubId/players/:playerId',
    done(t('{name} can no longer rejoin by the link.', { name })),
  );
  return (
    <Sheet title={name} onClose={onClose}>
      <Text tone="muted">
        {isGuest
          ? t('They come back with their results and points.')
          : t('If they accept, they come back with their results and points.')}
      </Text>
      <Button
        label={isGuest ? t('Restore guest') : t('Invite back')}
        variant="primary"
        isBusy={bringBack.isPending}
        onPress={() => bringBack.mutate({ clubId, playerId })}
      />
      {status === 'left' && (
        <>
          <Text tone="muted">{t('They can rejoin by the club’s link, unless you remove them.')}</Text>
          <Button
            label={t('Remove from club')}
            variant="danger"
            isBusy={remove.isPending}
            onPress={() => remove.mutate({ clubId, playerId })}
          />
        </>
      )}
    </Sheet>
  );
}
