import { t } from '@poker/words';
import { useMutation } from '@tanstack/react-query';
import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { setServerUrl, signOut, signOutWarnings, useSession } from '../../data';
import { Button, EmptyState, FormError, goBack, Notice, Screen } from '../../ui';
import { Server, TriangleAlert, Unlink } from '../../ui/icons';
import { reachServer } from '../accounts';
import { type InvitationLink, readInvitationLink } from './invitation-link';

/** Takes an invitation to the server that made it. Anyone can write a link, so it never changes server unasked. */
export function OpenLinkScreen(): ReactNode {
  const link = readInvitationLink(useLocalSearchParams().link);
  const { serverUrl, token } = useSession();
  if (link?.serverUrl === serverUrl)
    return <Redirect href={token ? link.path : { pathname: '/sign-in', params: { next: link.path } }} />;
  return (
    <Screen title={t('Invitation')}>
      {link ? (
        <ChangeServer link={link} />
      ) : (
        <EmptyState
          icon={Unlink}
          title={t('This link cannot be opened')}
          message={t('Ask your club for a new invitation.')}
        />
      )}
    </Screen>
  );
}

function ChangeServer({ link: { serverUrl, host } }: { link: InvitationLink }): ReactNode {
  const session = useSession();
  const change = useMutation({
    async mutationFn() {
      await reachServer(serverUrl);
      if (session.token) await signOut();
      await setServerUrl(serverUrl);
    },
  });
  return (
    <>
      <EmptyState
        icon={Server}
        title={t('Connect to {host}?', { host })}
        message={t(
          'This invitation comes from that server, which has its own accounts. Go on only if it is your club’s.',
        )}
      />
      {session.token && (
        <Notice icon={TriangleAlert}>
          {[
            t('You will be signed out of {host}.', { host: new URL(session.serverUrl).host }),
            ...signOutWarnings(),
          ].join(' ')}
        </Notice>
      )}
      <FormError message={change.error?.message} />
      <Button label={t('Connect')} variant="primary" isBusy={change.isPending} onPress={() => change.mutate()} />
      <Button label={t('Cancel')} variant="quiet" onPress={() => goBack()} />
    </>
  );
}
