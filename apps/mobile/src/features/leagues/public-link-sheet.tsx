import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Loaded, SharedLink, useApiMutation, useApiQuery } from '../../data';
import { Sheet } from '../../ui';

export function PublicLinkSheet({ leagueId, onClose }: { leagueId: string; onClose: () => void }): ReactNode {
  const link = useApiQuery('GET /leagues/:leagueId/public-link', { leagueId });
  const create = useApiMutation('POST /leagues/:leagueId/public-link');
  const revoke = useApiMutation('DELETE /leagues/:leagueId/public-link');
  return (
    <Sheet title={t('Share the table')} onClose={onClose}>
      <Loaded query={link}>
        {({ code }) => (
          <SharedLink
            path={code && `/standings/${code}`}
            explanation={t('Anyone with the link sees the names and points, with no sign-in.')}
            isBusy={create.isPending || revoke.isPending}
            onCreate={() => create.mutate({ leagueId })}
            onRevoke={() => revoke.mutate({ leagueId })}
          />
        )}
      </Loaded>
    </Sheet>
  );
}
