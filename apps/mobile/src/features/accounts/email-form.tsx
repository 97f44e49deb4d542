import type { Me } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { showOnForm, useApiMutation, useTypedForm } from '../../data';
import { Button, FormError, FormField, showToast } from '../../ui';
import { emailChangeSchema } from './schemas';

export function EmailForm({ me: { hasPassword } }: { me: Me }): ReactNode {
  const form = useTypedForm(emailChangeSchema(hasPassword), { email: '', current: '' });
  const change = useApiMutation('PUT /me/email', {
    onSuccess: ({ isVerificationSent }, { body: { email } }) => {
      form.reset();
      showToast(isVerificationSent ? t('Email saved. We sent a link to {email}.', { email }) : t('Email saved.'));
    },
    onError: (error) => showOnForm(form, error),
  });
  const save = form.handleSubmit(({ email, current }) =>
    change.mutate({ body: { email, current: current || undefined } }),
  );
  const typed = { control: form.control, autoCapitalize: 'none', autoCorrect: false } as const;
  return (
    <>
      <FormField
        {...typed}
        name="email"
        label={t('New email')}
        inputMode="email"
        autoComplete="email"
        onSubmitEditing={() => (hasPassword ? form.setFocus('current') : save())}
      />
      {hasPassword && (
        <FormField
          {...typed}
          name="current"
          label={t('Your password')}
          secureTextEntry
          autoComplete="current-password"
          onSubmitEditing={() => save()}
        />
      )}
      <FormError message={form.formState.errors.root?.message} />
      <Button label={t('Save email')} variant="primary" isBusy={change.isPending} onPress={save} />
    </>
  );
}
