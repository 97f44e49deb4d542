import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Loaded, toldApart, useApiMutation, useApiQuery } from '../../data';
import { Avatar, ListItem, Text } from '../../ui';
import { useDocument } from '../document';
import { PlayerPicker } from '../members';
import { RowButton } from './row-button';

export function HelpersSheet(): ReactNode {
  const { tournament, nameOf } = useDocument();
  const { id: tournamentId, clubId } = tournament;
  const helpers = useApiQuery('GET /tournaments/:tournamentId/helpers', { tournamentId });
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }).data?.items ?? [];
  const add = useApiMutation('PUT /tournaments/:tournamentId/helpers/:playerId');
  const remove = useApiMutation('DELETE /tournaments/:tournamentId/helpers/:playerId');
  return (
    <Loaded query={helpers}>
      {({ items }) => (
        <>
          <Text tone="muted">
            {t(
              'A helper can run this tournament, cash included. They cannot edit it, or change anything else in the club.',
            )}
          </Text>
          {items.map(({ playerId }) => (
            <ListItem
              key={playerId}
              leading={<Avatar name={nameOf(playerId)} />}
              title={nameOf(playerId)}
              detail={t('Helper')}
              trailing={
                <RowButton
                  label={t('Remove')}
                  subject={nameOf(playerId)}
                  tone="bad"
                  onPress={() => remove.mutate({ tournamentId, playerId })}
                />
              }
            />
          ))}
          <PlayerPicker
            players={roster
              .filter(
                ({ id, role, isGuest }) =>
                  role === 'player' && !isGuest && !items.some(({ playerId }) => playerId === id),
              )
              .map(toldApart)}
            onPick={({ id }) => add.mutate({ tournamentId, playerId: id })}
          />
        </>
      )}
    </Loaded>
  );
}
