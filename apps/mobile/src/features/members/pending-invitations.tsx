import type { Invitation } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { useApiMutation, useApiQuery } from '../../data';
import { Button, ConfirmDialog, Disclosure, ListItem } from '../../ui';

const originOf = ({ via }: Invitation): string =>
  ({ link: t('Opened the link'), email: t('Invited by email'), staff: t('Asked to come back') })[via];

export function PendingInvitations({ clubId }: { clubId: string }): ReactNode {
  const invitations = useApiQuery('GET /clubs/:clubId/invitations', { clubId }).data?.items ?? [];
  const revoke = useApiMutation('DELETE /clubs/:clubId/invitations/:invitationId');
  const [revoking, setRevoking] = useState<Invitation>();
  if (invitations.length === 0) return null;
  return (
    <Disclosure title={t('Pending invitations')} summary={t('{count} not answered yet', { count: invitations.length })}>
      <View>
        {invitations.map((invitation) => (
          <ListItem
            key={invitation.id}
            title={invitation.name}
            detail={originOf(invitation)}
            trailing={
              <Button
                label={t('Revoke')}
                name={t('Revoke the invitation to {name}', { name: invitation.name })}
                onPress={() => setRevoking(invitation)}
              />
            }
          />
        ))}
      </View>
      {revoking && (
        <ConfirmDialog
          title={t('Revoke the invitation to {name}?', { name: revoking.name })}
          message={t('They can no longer accept it. You can still add them by their pass, or invite them by email.')}
          confirmLabel={t('Revoke')}
          onConfirm={() => revoke.mutate({ clubId, invitationId: revoking.id })}
          onClose={() => setRevoking(undefined)}
        />
      )}
    </Disclosure>
  );
}
