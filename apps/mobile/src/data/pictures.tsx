import type { ReactNode } from 'react';
import { Avatar } from '../ui';
import { useApiQuery } from './queries';

/** The hub says when it changes, so each row that scrolls into view need not ask again. */
const LIST_FRESH_MS = 600_000;

/** The data URI of the picture of a club or one of its players, if there is one and it has loaded. */
export function usePicture(clubId: string, subjectId: string): string | undefined {
  const listed = useApiQuery('GET /clubs/:clubId/pictures', { clubId }, { staleTime: LIST_FRESH_MS }).data?.items;
  const pictureId = listed?.find((picture) => picture.subjectId === subjectId)?.id ?? '';
  // Not stored, where pictures would crowd out the lists that a night with no connection needs.
  const options = { enabled: pictureId !== '', staleTime: 'static', meta: { persist: false } } as const;
  return useApiQuery('GET /clubs/:clubId/pictures/:pictureId', { clubId, pictureId }, options).data?.uri;
}

interface Props {
  clubId: string;
  /** Without one, it shows the club. */
  playerId?: string;
  name: string;
  size?: number;
}

export function ClubAvatar({ clubId, playerId, name, size }: Props): ReactNode {
  return <Avatar name={name} size={size} uri={usePicture(clubId, playerId ?? clubId)} isLogo={!playerId} />;
}
