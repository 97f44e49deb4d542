import { t } from '@poker/words';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { canChooseServer, useSession } from '../../data';
import { Button, Card, FIXED, Notice, Screen, Text } from '../../ui';
import { Spade, Unlink } from '../../ui/icons';
import { AccountForm } from './account-form';
import { invitationIn, useInvitingClub } from './invitation';
import { LanguagePicker } from './language';
import { ServerForm } from './server-form';

/** Only an address inside the app, so that a crafted link cannot send a new session elsewhere. */
const ownAddress = (next: unknown): string => (typeof next === 'string' && /^\/\w/.test(next) ? next : '/');

export function SignInScreen(): ReactNode {
  const { next } = useLocalSearchParams();
  const { token, ended, serverUrl } = useSession();
  const [isChangingServer, setChangingServer] = useState(false);
  const { height } = useWindowDimensions();
  const invitation = invitationIn(next);
  const club = useInvitingClub(token ? undefined : invitation);
  const isRevoked = club.error?.code === 'link-revoked';
  const isInvited = invitation !== undefined && !isRevoked;
  if (token) return <Redirect href={ownAddress(next)} />;

  return (
    <Screen>
      <View
        style={{
          gap: 16,
          width: '100%',
          maxWidth: 400,
          alignSelf: 'center',
          // Not centred, or it would jump as the steps change height.
          paddingTop: Math.max(16, (height - 720) / 2),
        }}
      >
        <Brand line={isInvited ? invitationLine(club.data?.clubName) : t('Your club’s clock, seats and standings')} />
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
            <AccountForm isLikelyNew={isInvited && ended === null} invitation={invitation} />
            {canChooseServer && (
              <Button
                label={t('Server: {host}', { host: new URL(serverUrl).host })}
                variant="quiet"
                onPress={() => setChangingServer(true)}
              />
            )}
          </>
        )}
        <LanguagePicker />
      </View>
    </Screen>
  );
}

const invitationLine = (club: string | undefined): string =>
  club
    ? t('You’re invited to {club}. It takes an account to join.', { club })
    : t('You’re invited to a club. It takes an account to join.');

function Brand({ line }: { line: string }): ReactNode {
  return (
    <View style={{ alignItems: 'center', gap: 8, marginBottom: 4 }}>
      <View
        style={{
          padding: 20,
          borderRadius: 48,
          borderWidth: 6,
          borderStyle: 'dashed',
          borderColor: FIXED.brass,
          backgroundColor: FIXED.felt[0],
        }}
      >
        <Spade size={36} color={FIXED.brass} fill={FIXED.brass} />
      </View>
      <Text role="heading" variant="title">
        Poker Companion
      </Text>
      <Text tone="muted" style={{ textAlign: 'center' }}>
        {line}
      </Text>
    </View>
  );
}
