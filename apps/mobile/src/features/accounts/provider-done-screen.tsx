import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import { ActivityIndicator } from 'react-native';
import { api, linkTo, showFailure, useSession } from '../../data';
import { goBack, Screen, useColors } from '../../ui';
import { invitationIn } from './invitation';
import { type Homecoming, takeHomecoming } from './provider-visit';
import { proofIn, signInWith } from './providers';

async function finish(homecoming: Homecoming): Promise<void> {
  const body = proofIn(homecoming);
  // Another tab may have signed someone in or out meanwhile.
  if (!body || homecoming.userId !== useSession.getState().userId) return;
  if (homecoming.userId) await api('POST /me/identities', { body });
  else await signInWith(body, invitationIn(new URL(linkTo(homecoming.from)).searchParams.get('next')));
}

/** Where a provider's flow ends. A browser signs in or links here; a phone has done so already, and steps aside. */
export function ProviderDoneScreen(): ReactNode {
  useEffect(() => {
    const homecoming = takeHomecoming();
    if (!homecoming) return goBack();
    void finish(homecoming)
      .catch(showFailure)
      .then(() => router.replace(homecoming.from));
  }, []);
  return (
    <Screen>
      <ActivityIndicator aria-label={t('Signing in')} color={useColors().accent} size="large" style={{ margin: 48 }} />
    </Screen>
  );
}
