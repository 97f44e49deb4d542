import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { api, showOnForm, useTypedForm } from '../../data';
import { Button, FormField, Notice, Sheet } from '../../ui';
import { MailCheck } from '../../ui/icons';
import { emailSchema } from './schemas';

interface Props {
  title: string;
  initial?: string;
  confirmation: string;
  send: (body: { email: string }) => Promise<unknown>;
  onClose: () => void;
}

/** Asks for an address and has the server write to it. */
export function EmailSheet({ title, initial = '', confirmation, send, onClose }: Props): ReactNode {
  const form = useTypedForm(emailSchema, { email: initial });
  const { errors, isSubmitting, isSubmitSuccessful } = form.formState;
  const submit = form.handleSubmit((body) => send(body).catch((error: Error) => showOnForm(form, error)));
  return (
    <Sheet title={title} error={errors.root?.message} onClose={onClose}>
      <FormField
        control={form.control}
        name="email"
        label={t('Email address')}
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
        autoFocus
        onSubmitEditing={() => submit()}
      />
      {isSubmitSuccessful && !isSubmitting && !errors.root && (
        <Notice icon={MailCheck} tone="good">
          {confirmation}
        </Notice>
      )}
      <Button label={t('Send email')} variant="primary" isBusy={isSubmitting} onPress={submit} />
    </Sheet>
  );
}

export function ResetLinkSheet(props: Pick<Props, 'initial' | 'onClose'>): ReactNode {
  return (
    <EmailSheet
      {...props}
      title={t('Get a reset link')}
      confirmation={t('If that address has an account, a link is on its way.')}
      send={(body) => api('POST /auth/forgot-password', { body })}
    />
  );
}
