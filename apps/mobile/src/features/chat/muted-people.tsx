import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Loaded, useApiMutation, useApiQuery } from '../../data';
import { Avatar, Button, IconButton, ListItem, Sheet } from '../../ui';
import { VolumeX } from '../../ui/icons';

/** For staff, who may have deleted every message through which they could unmute someone. */
export function MutedPeople({ clubId, playerIds }: { clubId: string; playerIds: string[] }): ReactNode {
  const [isOpen, setIsOpen] = useState(false);
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }, { enabled: isOpen });
  const unmute = useApiMutation('DELETE /clubs/:clubId/players/:playerId/mute');
  return (
    <>
      <IconButton label={t('Muted players')} icon={VolumeX} onPress={() => setIsOpen(true)} />
      {isOpen && (
        <Sheet title={t('Muted in this club’s chats')} onClose={() => setIsOpen(false)}>
          <Loaded query={roster}>
            {({ items }) =>
              items
                .filter(({ id }) => playerIds.includes(id))
                .map(({ id: playerId, name }) => (
                  <ListItem
                    key={playerId}
                    leading={<Avatar name={name} />}
                    title={name}
                    trailing={
                      <Button
                        label={t('Unmute')}
                        name={t('Unmute {name}', { name })}
                        onPress={() => unmute.mutate({ clubId, playerId })}
                      />
                    }
                  />
                ))
            }
          </Loaded>
        </Sheet>
      )}
    </>
  );
}
