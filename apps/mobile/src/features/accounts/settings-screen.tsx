import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Loaded, signOut, signOutWarnings, useApiQuery } from '../../data';
import { Button, ConfirmDialog, Screen, Section } from '../../ui';
import { LogOut } from '../../ui/icons';
import { BlockedPeople } from '../chat';
import { LevelAlertsSetting } from '../glances';
import { NotificationSettings } from '../notifications';
import { MyPages } from '../players';
import { DataSection } from './data-section';
import { LanguagePicker } from './language';
import { NameForm } from './name-form';
import { PolicyList } from './policies';
import { SignInSection } from './sign-in-section';

export function SettingsScreen(): ReactNode {
  const me = useApiQuery('GET /me');
  return (
    <Screen title={t('Settings')}>
      <Loaded query={me}>{(loaded) => <NameForm me={loaded} />}</Loaded>
      <MyPages />
      <LanguagePicker />
      <Section title={t('Notifications')}>
        <NotificationSettings />
        <LevelAlertsSetting />
      </Section>
      <BlockedPeople />
      <Section title={t('Signing in')}>
        {me.data && <SignInSection me={me.data} />}
        <SignOutButton />
      </Section>
      <Section title={t('Your data')}>
        <DataSection />
      </Section>
      <Section title={t('About')}>
        <PolicyList />
      </Section>
    </Screen>
  );
}

function SignOutButton(): ReactNode {
  const [warning, setWarning] = useState('');
  function ask(): void {
    const warnings = signOutWarnings();
    if (warnings.length > 0) setWarning(warnings.join(' '));
    else void signOut();
  }
  return (
    <>
      <Button label={t('Sign out')} icon={LogOut} onPress={ask} />
      {warning !== '' && (
        <ConfirmDialog
          title={t('Sign out?')}
          message={warning}
          confirmLabel={t('Sign out anyway')}
          onConfirm={signOut}
          onClose={() => setWarning('')}
        />
      )}
    </>
  );
}
