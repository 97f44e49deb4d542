import type { Me } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { Loaded, useApiMutation, useApiQuery, useIsOnline } from '../../data';
import { Button, ConfirmDialog, Felt, QrCode, Screen, showToast, Text } from '../../ui';
import { RefreshCw } from '../../ui/icons';
import { MyInvitations } from '../invitations';
import { useBrightScreen } from './use-bright-screen';

const LONG_NAME = 18;

export function PassScreen(): ReactNode {
  useBrightScreen();
  return (
    <Screen title={t('Pass')} isTab>
      <MyInvitations />
      <Loaded query={useApiQuery('GET /me')}>{(me) => <Pass me={me} />}</Loaded>
      <Text tone="muted" style={{ textAlign: 'center' }}>
        {t('Show this at the door to join a club or check in. It works without a connection.')}
      </Text>
      <ResetPass />
    </Screen>
  );
}

function Pass({ me }: { me: Me }): ReactNode {
  const size = Math.min(useWindowDimensions().width - 72, 340);
  return (
    <Felt style={{ alignItems: 'center', padding: 20 }}>
      <QrCode value={me.passCode} size={size} label={t('Your pass as a QR code')} />
      <Text
        variant={me.displayName.length > LONG_NAME ? 'figure' : 'title'}
        style={{ alignSelf: 'stretch', marginTop: 8, textAlign: 'center' }}
      >
        {me.displayName}
      </Text>
      <Text selectable variant="strong" tone="accent" style={{ letterSpacing: 1.5 }}>
        {me.passCode.match(/.{1,4}/g)?.join(' ')}
      </Text>
    </Felt>
  );
}

function ResetPass(): ReactNode {
  const [isAsking, setAsking] = useState(false);
  const reset = useApiMutation('POST /me/pass', { onSuccess: () => showToast(t('Your new pass is ready.')) });
  return (
    <>
      <Button
        label={t('Reset pass')}
        variant="quiet"
        icon={RefreshCw}
        disabled={!useIsOnline()}
        isBusy={reset.isPending}
        onPress={() => setAsking(true)}
      />
      {isAsking && (
        <ConfirmDialog
          title={t('Reset your pass?')}
          message={t('Screenshots and printouts of this one will stop working. Your clubs and results stay.')}
          confirmLabel={t('Reset')}
          onConfirm={() => reset.mutate({})}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
