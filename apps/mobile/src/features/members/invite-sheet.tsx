import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { api, Loaded, SharedLink, useApiMutation, useApiQuery } from '../../data';
import { Button, Sheet } from '../../ui';
import { EmailSheet } from '../accounts';

export function InviteSheet({ clubId, onClose }: { clubId: string; onClose: () => void }): ReactNode {
  const link = useApiQuery('GET /clubs/:clubId/invite-link', { clubId });
  const create = useApiMutation('POST /clubs/:clubId/invite-link');
  const revoke = useApiMutation('DELETE /clubs/:clubId/invite-link');
  const [isByEmail, setIsByEmail] = useState(false);
  if (isByEmail) {
    return (
      <EmailSheet
        title={t('Invite by email')}
        confirmation={t('Invitation sent.')}
        send={(body) => api('POST /clubs/:clubId/invitations', { clubId, body })}
        onClose={onClose}
      />
    );
  }
  return (
    <Sheet title={t('Invite players')} onClose={onClose}>
      <Loaded query={link}>
        {({ code }) => (
          <SharedLink
            path={code && `/join/${code}`}
            explanation={t('Anyone who opens the link, or scans its code, can join the club.')}
            isBusy={create.isPending || revoke.isPending}
            onCreate={() => create.mutate({ clubId })}
            onRevoke={() => revoke.mutate({ clubId })}
          />
        )}
      </Loaded>
      <Button label={t('Invite by email')} variant="quiet" onPress={() => setIsByEmail(true)} />
    </Sheet>
  );
}
