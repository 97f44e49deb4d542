import { ApiError } from '@poker/client';
import { t } from '@poker/words';
import { useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { api, beginSession, Loaded } from '../../data';
import { Button, EmptyState, Screen, Text } from '../../ui';
import { MailCheck, Unlink } from '../../ui/icons';
import { ResetLinkSheet } from './email-sheet';
import { PasswordForm } from './password-form';

export function ResetPasswordScreen(): ReactNode {
  const { code = '' } = useLocalSearchParams<{ code?: string }>();
  const check = useQuery({
    queryKey: ['resetLink', code],
    queryFn: () => api('POST /auth/reset-password/check', { body: { code } }).then(() => true),
    staleTime: 'static',
    gcTime: 0,
    meta: { persist: false },
  });
  const [isAsking, setIsAsking] = useState(false);

  async function reset({ password }: { password: string }): Promise<void> {
    await beginSession((await api('POST /auth/reset-password', { body: { code, password } })).token);
    router.replace('/');
  }

  return (
    <Screen title={t('Choose a new password')}>
      {check.error instanceof ApiError && check.error.code === 'link-expired' ? (
        <EmptyState
          icon={Unlink}
          title={t('This link no longer works')}
          message={t('It has been used, or is over an hour old.')}
        >
          <Button label={t('Get a new link')} variant="primary" onPress={() => setIsAsking(true)} />
          <Button label={t('Go to the app')} onPress={() => router.replace('/')} />
        </EmptyState>
      ) : (
        <Loaded query={check}>
          {() => (
            <>
              <Text tone="muted">
                {t(
                  'Saving it signs you in here, and out everywhere else. Your pass and calendar links are replaced too.',
                )}
              </Text>
              <PasswordForm save={reset} />
            </>
          )}
        </Loaded>
      )}
      {isAsking && <ResetLinkSheet onClose={() => setIsAsking(false)} />}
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
    <Screen title={t('Your email address')}>
      <Loaded query={verified}>
        {() => (
          <EmptyState
            icon={MailCheck}
            title={t('Verified')}
            message={t('You can now send and receive invitations by email, and reset your password by it.')}
          >
            <Button label={t('See your clubs')} variant="primary" onPress={() => router.replace('/clubs')} />
          </EmptyState>
        )}
      </Loaded>
    </Screen>
  );
}
