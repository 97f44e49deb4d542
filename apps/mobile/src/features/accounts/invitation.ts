import type { ApiError } from '@poker/client';
import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import { api, useSession } from '../../data';

/** The code of the invitation link that someone was on their way to, when they were asked to sign in. */
export const invitationIn = (next: unknown): string | undefined =>
  typeof next === 'string' ? next.match(/^\/join\/([\w-]{1,64})/)?.[1] : undefined;

export function useInvitingClub(code: string | undefined): UseQueryResult<{ clubName: string }, ApiError> {
  const serverUrl = useSession((session) => session.serverUrl);
  return useQuery({
    queryKey: ['invitingClub', serverUrl, code],
    queryFn: () => api('POST /auth/invitation/check', { body: { code: code ?? '' } }),
    enabled: Boolean(code && serverUrl),
    gcTime: 0,
    meta: { persist: false },
  });
}
