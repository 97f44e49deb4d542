import type { ReactNode } from 'react';
import { useLiveGroup } from './live';
import { useApiQuery } from './queries';
import { useUserId } from './session';

/** Stays in the group of each of the user's clubs, so that no screen has to. */
export function ClubGroups(): ReactNode {
  const clubs = useApiQuery('GET /clubs', {}, { enabled: useUserId() !== null }).data?.items ?? [];
  return clubs.filter(({ status }) => status === 'active').map(({ id }) => <ClubGroup key={id} clubId={id} />);
}

function ClubGroup({ clubId }: { clubId: string }): null {
  useLiveGroup(`club:${clubId}`);
  return null;
}
