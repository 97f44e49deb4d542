import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Linking } from 'react-native';
import { Loaded, linkTo, SharedLink, showFailure, useApiMutation, useApiQuery } from '../../data';
import { Button, Sheet } from '../../ui';

export function FeedSheet({ clubId, onClose }: { clubId: string; onClose: () => void }): ReactNode {
  const feed = useApiQuery('GET /clubs/:clubId/calendar-feed', { clubId });
  const create = useApiMutation('POST /clubs/:clubId/calendar-feed');
  const revoke = useApiMutation('DELETE /clubs/:clubId/calendar-feed');
  const path = feed.data?.code && `/calendar/${feed.data.code}.ics`;
  return (
    <Sheet title={t('Add to my calendar')} onClose={onClose}>
      <Loaded query={feed}>
        {() => (
          <SharedLink
            path={path}
            explanation={t(
              'Add this address to your calendar app, and it follows the club’s schedule. Anyone who has it can read that schedule.',
            )}
            isBusy={create.isPending || revoke.isPending}
            onCreate={() => create.mutate({ clubId })}
            onRevoke={() => revoke.mutate({ clubId })}
          />
        )}
      </Loaded>
      {path && (
        <Button
          label={t('Open in my calendar')}
          onPress={() =>
            Linking.openURL(linkTo(path).replace(/^https?/, 'webcal')).catch(() =>
              showFailure(new Error(t('No calendar app took it. Copy the link instead.'))),
            )
          }
        />
      )}
    </Sheet>
  );
}
