import { t } from '@poker/words';
import { type ErrorBoundaryProps, router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button, EmptyState, Screen, useColors } from '../../ui';
import { CircleAlert, Compass } from '../../ui/icons';

export function NotFoundScreen(): ReactNode {
  return (
    <Screen title={t('Not found')}>
      <EmptyState
        icon={Compass}
        title={t('There’s nothing at this address')}
        message={t('The link may be old or cut short.')}
      >
        <Button label={t('Go to Home')} variant="primary" onPress={() => router.replace('/')} />
      </EmptyState>
    </Screen>
  );
}

export function ErrorBoundary({ error, retry }: ErrorBoundaryProps): ReactNode {
  return (
    <View style={{ flex: 1, justifyContent: 'center', padding: 16, backgroundColor: useColors().background }}>
      <EmptyState icon={CircleAlert} title={t('Something went wrong')} message={error.message}>
        <Button label={t('Try again')} variant="primary" onPress={retry} />
      </EmptyState>
    </View>
  );
}
