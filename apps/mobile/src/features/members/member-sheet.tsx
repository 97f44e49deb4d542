import type { Club, Player } from '@poker/contract';
import { hasRole, ROLES, type Role } from '@poker/rules';
import { type ReactNode, useState } from 'react';
import { useApiMutation } from '../../data';
import { Button, Chip, Chips, ConfirmDialog, Sheet, Text } from '../../ui';
import { ClaimOffer } from './claims';
import { MergeForm } from './merge-form';
import { ROLE_NAMES } from './roles';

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
  const [stepDownTo, setStepDownTo] = useState<Role>();
  const setRole = useApiMutation('PUT /clubs/:clubId/players/:playerId/role', { onError: () => undefined });
  const remove = useApiMutation('DELETE /clubs/:clubId/players/:playerId');

  function choose(role: Role): void {
    const isSteppingDown = player.id === club.myPlayerId && role !== 'owner';
    if (isSteppingDown) setStepDownTo(role);
    else setRole.mutate({ ...ids, body: { role } });
  }

  if (isAsking) {
    return (
      <ConfirmDialog
        title={`Remove ${player.name} from the club?`}
        message={`They ${player.isGuest ? 'leave the list of players' : 'lose their registrations and can no longer see the club'}. Their results stay.`}
        confirmLabel="Remove"
        onConfirm={() => remove.mutate(ids)}
        onClose={onClose}
      />
    );
  }
  return (
    <Sheet title={player.name} error={setRole.error?.message} onClose={onClose}>
      {club.role === 'owner' && !player.isGuest && (
        <>
          <Chips label="Role">
            {ROLES.map((role) => (
              <Chip key={role} label={ROLE_NAMES[role]} isChosen={role === player.role} onPress={() => choose(role)} />
            ))}
          </Chips>
          <Text variant="caption" tone="muted">
            Staff run tournaments and edit the club. Owners also set roles.
          </Text>
        </>
      )}
      {player.isGuest &&
        (isStaff ? (
          <MergeForm clubId={club.id} guest={player} roster={roster} />
        ) : (
          <ClaimOffer clubId={club.id} playerId={player.id} />
        ))}
      {isStaff && player.id !== club.myPlayerId && (
        <Button label="Remove from club" variant="danger" onPress={() => setIsAsking(true)} />
      )}
      {stepDownTo && (
        <ConfirmDialog
          title="Step down as owner?"
          message="Only another owner can make you an owner again."
          confirmLabel="Step down"
          onConfirm={() => setRole.mutate({ ...ids, body: { role: stepDownTo } })}
          onClose={() => setStepDownTo(undefined)}
        />
      )}
    </Sheet>
  );
}
