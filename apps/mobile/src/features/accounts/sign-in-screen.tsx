import { t } from '@poker/words';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { canChooseServer, useSession } from '../../data';
import { Button, Card, Notice, Text } from '../../ui';
import { Unlink } from '../../ui/icons';
import { AccountForm } from './account-form';
import { FrontDoor } from './front-door';
import { invitationIn, useInvitingClub } from './invitation';
import { ServerForm } from './server-form';

/** Only an address inside the app, so that a crafted link cannot send a new session elsewhere. */
const ownAddress = (next: unknown): string => (typeof next === 'string' && /^\/\w/.test(next) ? next : '/');

export function SignInScreen(): ReactNode {
  const { next, isNew } = useLocalSearchParams();
  const { token, ended, serverUrl } = useSession();
  const [isChangingServer, setChangingServer] = useState(false);
  const invitation = invitationIn(next);
  const club = useInvitingClub(token ? undefined : invitation);
  const isRevoked = club.error?.code === 'link-revoked';
  const isInvited = invitation !== undefined && !isRevoked;
  if (token) return <Redirect href={ownAddress(next)} />;

  return (
    <FrontDoor line={isInvited ? invitationLine(club.data?.clubName) : t('Your club’s clock, seats and standings')}>
      {isRevoked && (
        <Notice icon={Unlink} tone="bad">
          {club.error?.message}
        </Notice>
      )}
      {ended === 'expired' && (
        <Card role="alert">
          <Text tone="info">{t('Your session has expired. Sign in again.')}</Text>
        </Card>
      )}
      {isChangingServer || !serverUrl ? (
        <ServerForm onDone={() => setChangingServer(false)} />
      ) : (
        <>
          <AccountForm isLikelyNew={Boolean(isNew) || (isInvited && ended === null)} invitation={invitation} />
          {canChooseServer && (
            <Button
              label={t('Server: {host}', { host: new URL(serverUrl).host })}
              variant="quiet"
              onPress={() => setChangingServer(true)}
            />
          )}
        </>
      )}
      <Button label={t('Play without an account')} variant="quiet" onPress={() => router.dismissTo('/welcome')} />
    </FrontDoor>
  );
}

const invitationLine = (club: string | undefined): string =>
  club
    ? t('You’re invited to {club}. It takes an account to join.', { club })
    : t('You’re invited to a club. It takes an account to join.');
