import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { showOnForm, useTypedForm } from '../../data';
import { Button, FormError, FormField } from '../../ui';
import { newPasswordSchema } from './schemas';

interface Props {
  asksCurrent?: boolean;
  save: (passwords: { current: string; password: string }) => Promise<unknown>;
}

export function PasswordForm({ asksCurrent, save }: Props): ReactNode {
  const form = useTypedForm(newPasswordSchema, { current: '', password: '' });
  const hidden = { control: form.control, secureTextEntry: true, autoCapitalize: 'none' } as const;
  const submit = form.handleSubmit((passwords) =>
    save(passwords).then(
      () => form.reset(),
      (error: Error) => showOnForm(form, error),
    ),
  );
  return (
    <>
      {asksCurrent && (
        <FormField {...hidden} name="current" label={t('Current password')} autoComplete="current-password" />
      )}
      <FormField
        {...hidden}
        name="password"
        label={t('New password')}
        placeholder={t('{min} characters or more', { min: LIMITS.password.min })}
        autoComplete="new-password"
        onSubmitEditing={() => submit()}
      />
      <FormError message={form.formState.errors.root?.message} />
      <Button label={t('Save password')} variant="primary" isBusy={form.formState.isSubmitting} onPress={submit} />
    </>
  );
}
