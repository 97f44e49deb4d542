import type { Me } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { showOnForm, useApiMutation, useApiQuery, useTypedForm, useUserId } from '../../data';
import { Button, FormError, FormField, Sheet, showToast } from '../../ui';
import { nameSchema } from './schemas';

export function NameForm({ me }: { me: Me }): ReactNode {
  const form = useTypedForm(nameSchema, { displayName: me.displayName });
  const rename = useApiMutation('PATCH /me', {
    onSuccess: () => showToast(t('Name saved.')),
    onError: (error) => showOnForm(form, error),
  });
  const save = form.handleSubmit((body) => rename.mutate({ body }));
  return (
    <>
      <FormField
        control={form.control}
        name="displayName"
        label={t('Display name')}
        autoCapitalize="words"
        onSubmitEditing={() => save()}
      />
      <FormError message={form.formState.errors.root?.message} />
      {(me.needsName || form.watch('displayName') !== me.displayName) && (
        <Button label={t('Save name')} variant="primary" isBusy={rename.isPending} onPress={save} />
      )}
    </>
  );
}

/** The display-name step for someone who came through a provider. Closing it accepts the suggestion. */
export function NameStep(): ReactNode {
  const me = useApiQuery('GET /me', {}, { enabled: useUserId() !== null }).data;
  const keep = useApiMutation('PATCH /me');
  if (!me?.needsName || keep.isError) return null;
  return (
    <Sheet
      title={t('What do they call you at the table?')}
      onClose={() => keep.mutate({ body: { displayName: me.displayName } })}
    >
      <NameForm me={me} />
    </Sheet>
  );
}
