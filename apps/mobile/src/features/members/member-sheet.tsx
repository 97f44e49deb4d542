import type { Club, Player } from '@poker/contract';
import { hasRole, ROLES, type Role } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useApiMutation } from '../../data';
import { Button, Chip, Chips, ConfirmDialog, Sheet, Text } from '../../ui';
import { Pencil } from '../../ui/icons';
import { PlayerLink } from '../players';
import { NameSwitch } from '../public-page';
import { ClaimOffer } from './claims';
import { MergeForm } from './merge-form';
import { RenameSheet } from './rename-sheet';
import { roleName } from './roles';

interface Props {
  club: Club;
  player: Player;
  roster: Player[];
  onClose: () => void;
}

export function MemberSheet({ club, player, roster, onClose }: Props): ReactNode {
  const ids = { clubId: club.id, playerId: player.id };
  const isStaff = hasRole(club.role, 'staff');
  const [isAsking, setIsAsking] = useState(false);
  const [isRenaming, setIsRenaming] = useState(false);
  const [stepDownTo, setStepDownTo] = useState<Role>();
  const setRole = useApiMutation('PUT /clubs/:clubId/players/:playerId/role', { onError: () => undefined });
  const remove = useApiMutation('DELETE /clubs/:clubId/players/:playerId');

  function choose(role: Role): void {
    const isSteppingDown = player.id === club.myPlayerId && role !== 'owner';
    if (isSteppingDown) setStepDownTo(role);
    else setRole.mutate({ ...ids, body: { role } });
  }

  if (isRenaming) return <RenameSheet clubId={club.id} guest={player} onClose={onClose} />;
  if (isAsking) {
    return (
      <ConfirmDialog
        title={t('Remove {name} from the club?', { name: player.name })}
        message={
          player.isGuest
            ? t('They leave the list of players. Their results stay.')
            : t('They lose their registrations and can no longer see the club. Their results stay.')
        }
        confirmLabel={t('Remove')}
        onConfirm={() => remove.mutate(ids)}
        onClose={onClose}
      />
    );
  }
  return (
    <Sheet title={player.name} error={setRole.error?.message} onClose={onClose}>
      <PlayerLink {...ids} onLeave={onClose} />
      {club.role === 'owner' && !player.isGuest && (
        <>
          <Chips label={t('Role')}>
            {ROLES.map((role) => (
              <Chip key={role} label={roleName(role)} isChosen={role === player.role} onPress={() => choose(role)} />
            ))}
          </Chips>
          <Text variant="caption" tone="muted">
            {t('Staff run tournaments and edit the club. Owners also set roles.')}
          </Text>
        </>
      )}
      {player.isGuest && isStaff && (
        <Button label={t('Rename guest')} icon={Pencil} onPress={() => setIsRenaming(true)} />
      )}
      {player.isGuest && isStaff && <NameSwitch {...ids} isOwn={false} />}
      {player.isGuest &&
        (isStaff ? (
          <MergeForm clubId={club.id} guest={player} roster={roster} />
        ) : (
          <ClaimOffer clubId={club.id} playerId={player.id} />
        ))}
      {isStaff && player.id !== club.myPlayerId && (
        <Button label={t('Remove from club')} variant="danger" onPress={() => setIsAsking(true)} />
      )}
      {stepDownTo && (
        <ConfirmDialog
          title={t('Step down as owner?')}
          message={t('Only another owner can make you an owner again.')}
          confirmLabel={t('Step down')}
          onConfirm={() => setRole.mutate({ ...ids, body: { role: stepDownTo } })}
          onClose={() => setStepDownTo(undefined)}
        />
      )}
    </Sheet>
  );
}
