import { t } from '@poker/words';
import { Redirect, router } from 'expo-router';
import type { ReactNode } from 'react';
import { useUserId } from '../../data';
import { Button, Card, Felt, Text } from '../../ui';
import { FrontDoor } from '../accounts';
import { DeviceGamesLink, LiveOnDevice } from '../device-games';

export function WelcomeScreen(): ReactNode {
  if (useUserId()) return <Redirect href="/" />;
  return (
    <FrontDoor line={t('Your club’s clock, seats and standings')}>
      <LiveOnDevice />
      <Felt style={{ gap: 8 }}>
        <Text role="heading" variant="heading">
          {t('Playing tonight?')}
        </Text>
        <Text style={{ marginBottom: 8 }}>
          {t('Clock, seats, prizes and who owes whom. No account, no connection.')}
        </Text>
        <Button label={t('Quick game')} variant="primary" onPress={() => router.push('/quick-game')} />
      </Felt>
      <DeviceGamesLink />
      <Card style={{ gap: 8 }}>
        <Text role="heading" variant="heading">
          {t('In a club?')}
        </Text>
        <Text tone="muted" style={{ marginBottom: 8 }}>
          {t('Register, find your seat and follow your league.')}
        </Text>
        <Button label={t('Sign in')} onPress={() => router.push('/sign-in')} />
        <Button label={t('Create an account')} onPress={() => router.push('/sign-in?isNew=1')} />
      </Card>
    </FrontDoor>
  );
}
