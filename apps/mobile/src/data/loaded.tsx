import { ApiError } from '@poker/client';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';
import { Button, EmptyState, Screen, useColors } from '../ui';
import { CircleAlert, Compass } from '../ui/icons';

interface LoadedProps<Data> {
  query: { data: Data | undefined; error: Error | null; refetch: () => unknown };
  children: (data: Data) => ReactNode;
}

/** Shows a query's data, cached or fresh. Without any, a spinner or the failure with a retry. */
export function Loaded<Data>({ query, children }: LoadedProps<Data>): ReactNode {
  const { accent } = useColors();
  if (query.data !== undefined) return children(query.data);
  if (!query.error)
    return <ActivityIndicator aria-label={t('Loading')} color={accent} size="large" style={{ margin: 48 }} />;
  if (query.error instanceof ApiError && [400, 403, 404, 410].includes(query.error.status ?? 0)) {
    return (
      <EmptyState icon={Compass} title={t('This can’t be opened')} message={query.error.message}>
        <Button label={t('Go to Home')} onPress={() => router.dismissTo('/')} />
      </EmptyState>
    );
  }
  return (
    <EmptyState icon={CircleAlert} title={t('This didn’t load')} message={query.error.message}>
      <Button label={t('Try again')} onPress={query.refetch} />
    </EmptyState>
  );
}

/** For a screen whose own frame needs the data. Until then it shows a plain one. */
export function LoadedScreen<Data>({ title, query, children }: LoadedProps<Data> & { title: string }): ReactNode {
  if (query.data !== undefined) return children(query.data);
  return (
    <Screen title={title}>
      <Loaded query={query}>{children}</Loaded>
    </Screen>
  );
}
