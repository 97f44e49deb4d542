import type { Player } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { object } from 'yup';
import { textWithin, useApiMutation, useEditing, useTypedForm } from '../../data';
import { Button, FormField, Sheet } from '../../ui';

const schema = object({ name: textWithin(LIMITS.guestName) });

export function RenameSheet({
  clubId,
  guest,
  onClose,
}: {
  clubId: string;
  guest: Player;
  onClose: () => void;
}): ReactNode {
  const form = useTypedForm(schema, { name: guest.name });
  const { errors, isDirty, isSubmitting } = form.formState;
  const label = t('Guest’s name');
  const editing = useEditing(form, { name: guest.name }, { name: { label } });
  const rename = useApiMutation('PATCH /clubs/:clubId/players/:playerId', { onError: () => undefined });
  const submit = form.handleSubmit(({ name }) =>
    rename
      .mutateAsync({ clubId, playerId: guest.id, body: { name, was: editing.was } })
      .then(onClose, editing.showFailure),
  );
  return (
    <Sheet
      title={t('Rename guest')}
      error={errors.root?.message}
      hasChanges={isDirty}
      onSubmit={submit}
      onClose={onClose}
    >
      {editing.clashes}
      <FormField control={form.control} name="name" label={label} autoFocus autoCapitalize="words" selectTextOnFocus />
      <Button label={t('Save')} variant="primary" isBusy={isSubmitting} onPress={submit} />
    </Sheet>
  );
}
