import type { Me } from '@poker/contract';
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
  const verify = useApiMutation('POST /me/verification', { onSuccess: () => showToast(`We sent a link to ${email}.`) });
  return (
    <>
      {email && (
        <List>
          <ListItem
            icon={Mail}
            title={email}
            detail={isEmailVerified ? 'Verified' : 'Not verified. If you run a club, a password reset needs it.'}
            trailing={
              !isEmailVerified && <Button label="Verify" isBusy={verify.isPending} onPress={() => verify.mutate({})} />
            }
          />
        </List>
      )}
      <Disclosure key={email} title={email ? 'Change email' : 'Add an email'}>
        <EmailForm me={me} />
      </Disclosure>
      {hasPassword && (
        <Disclosure title="Change password">
          <PasswordForm
            asksCurrent
            save={(body) =>
              api('PUT /me/password', { body }).then(() =>
                showToast('Password changed. Your other devices are signed out.'),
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
