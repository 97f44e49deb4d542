import type { Me } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { api, useApiMutation } from '../../data';
import { Button, Disclosure, List, ListItem, showToast } from '../../ui';
import { Mail } from '../../ui/icons';
import { EmailForm } from './email-form';
import { OtherDevices } from './other-devices';
import { PasswordForm } from './password-form';
import { LinkedSignIns } from './provider-buttons';

export function SignInSection({ me }: { me: Me }): ReactNode {
  const { email, isEmailVerified, hasPassword } = me;
  const verify = useApiMutation('POST /me/verification', {
    onSuccess: () => showToast(t('We sent a link to {email}.', { email: email ?? '' })),
  });
  return (
    <>
      {email && (
        <List>
          <ListItem
            icon={Mail}
            title={email}
            detail={isEmailVerified ? t('Verified') : t('Not verified. If you run a club, a password reset needs it.')}
            trailing={
              !isEmailVerified && (
                <Button label={t('Verify')} isBusy={verify.isPending} onPress={() => verify.mutate({})} />
              )
            }
          />
        </List>
      )}
      <Disclosure key={email} title={email ? t('Change email') : t('Add an email')}>
        <EmailForm me={me} />
      </Disclosure>
      {hasPassword && (
        <Disclosure title={t('Change password')}>
          <PasswordForm
            asksCurrent
            save={(body) =>
              api('PUT /me/password', { body }).then(() =>
                showToast(t('Password changed. Your other devices are signed out.')),
              )
            }
          />
        </Disclosure>
      )}
      <LinkedSignIns />
      <OtherDevices />
    </>
  );
}
