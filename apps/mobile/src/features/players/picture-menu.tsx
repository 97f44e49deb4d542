import type { Club } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useApiMutation, usePicture } from '../../data';
import { IconButton, Sheet, Text } from '../../ui';
import { ImagePlus } from '../../ui/icons';
import { PictureItems } from '../pictures';

/** A member chooses their own picture, and staff can only remove another's. */
export function PictureMenu({ club, playerId }: { club: Club; playerId: string }): ReactNode {
  const clubId = club.id;
  const [isOpen, setIsOpen] = useState(false);
  const close = (): void => setIsOpen(false);
  const hasOne = usePicture(clubId, playerId) !== undefined;
  const save = useApiMutation('PUT /clubs/:clubId/my-picture', { onSuccess: close });
  const removeMine = useApiMutation('DELETE /clubs/:clubId/my-picture', { onSuccess: close });
  const removeTheirs = useApiMutation('DELETE /clubs/:clubId/players/:playerId/picture', { onSuccess: close });
  const isMine = playerId === club.myPlayerId;
  if (!isMine && !(hasOne && hasRole(club.role, 'staff'))) return null;
  return (
    <>
      <IconButton label={t('Picture')} icon={ImagePlus} onPress={() => setIsOpen(true)} />
      {isOpen && (
        <Sheet title={t('Picture')} onClose={close}>
          <Text tone="muted">{t('Only members of {club} see it.', { club: club.name })}</Text>
          <View>
            <PictureItems
              kind="face"
              hasOne={hasOne}
              onPick={isMine ? (uri) => save.mutate({ clubId, body: { uri } }) : undefined}
              onRemove={() => (isMine ? removeMine.mutate({ clubId }) : removeTheirs.mutate({ clubId, playerId }))}
            />
          </View>
        </Sheet>
      )}
    </>
  );
}
