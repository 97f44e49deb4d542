import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Loaded, SharedLink, useApiMutation, useApiQuery } from '../../data';

export function DisplayLink({ tournamentId }: { tournamentId: string }): ReactNode {
  const link = useApiQuery('GET /tournaments/:tournamentId/display-link', { tournamentId });
  const create = useApiMutation('POST /tournaments/:tournamentId/display-link');
  const revoke = useApiMutation('DELETE /tournaments/:tournamentId/display-link');
  return (
    <Loaded query={link}>
      {({ code }) => (
        <SharedLink
          path={code && `/tv/${code}`}
          explanation={t(
            'Anyone with the link sees the clock, the prizes and who is moving tables, with no sign-in. Your club’s Screens page can add the other names.',
          )}
          isBusy={create.isPending || revoke.isPending}
          onCreate={() => create.mutate({ tournamentId })}
          onRevoke={() => revoke.mutate({ tournamentId })}
        />
      )}
    </Loaded>
  );
}
