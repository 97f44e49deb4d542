import { useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { api, beginSession, Loaded } from '../../data';
import { Button, EmptyState, Screen, Text } from '../../ui';
import { MailCheck } from '../../ui/icons';
import { PasswordForm } from './password-form';

export function ResetPasswordScreen(): ReactNode {
  const { code = '' } = useLocalSearchParams<{ code?: string }>();

  async function reset({ password }: { password: string }): Promise<void> {
    await beginSession((await api('POST /auth/reset-password', { body: { code, password } })).token);
    router.replace('/');
  }

  return (
    <Screen title="Choose a new password">
      <Text tone="muted">Saving it signs you in here, and out everywhere else.</Text>
      <PasswordForm save={reset} />
    </Screen>
  );
}

export function VerifyEmailScreen(): ReactNode {
  const { code = '' } = useLocalSearchParams<{ code?: string }>();
  const verified = useQuery({
    queryKey: ['verification', code],
    queryFn: () => api('POST /me/verified-email', { body: { code } }).then(() => true),
    staleTime: 'static',
    meta: { persist: false },
  });
  return (
    <Screen title="Your email address">
      <Loaded query={verified}>
        {() => (
          <EmptyState icon={MailCheck} title="Verified" message="Clubs can now invite you by email.">
            <Button label="See your clubs" variant="primary" onPress={() => router.replace('/clubs')} />
          </EmptyState>
        )}
      </Loaded>
    </Screen>
  );
}
