import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiMutation, useApiQuery } from '../../data';
import { SwitchItem } from '../../ui';

interface Props {
  clubId: string;
  playerId: string;
  /** Otherwise it is a guest's, which staff choose for them. */
  isOwn: boolean;
}

/** It is there before the page is, so that nobody's name need ever appear. */
export function NameSwitch({ clubId, playerId, isOwn }: Props): ReactNode {
  const page = useApiQuery('GET /clubs/:clubId/page', { clubId }).data;
  const hideOwn = useApiMutation('PUT /clubs/:clubId/my-public-name');
  const hideGuest = useApiMutation('PUT /clubs/:clubId/players/:playerId/public-name');
  if (!page) return null;
  return (
    <SwitchItem
      title={isOwn ? t('Hide my name from the public') : t('Hide their name from the public')}
      detail={t('On the club’s public page and public tables')}
      isOn={page.hiddenIds.includes(playerId)}
      onChange={(isHidden) =>
        isOwn
          ? hideOwn.mutate({ clubId, body: { isHidden } })
          : hideGuest.mutate({ clubId, playerId, body: { isHidden } })
      }
    />
  );
}
