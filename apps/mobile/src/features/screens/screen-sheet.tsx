import type { Screen } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object } from 'yup';
import { textWithin, useApiMutation, useEditing, useTypedForm } from '../../data';
import { Button, ConfirmDialog, FormField, Sheet } from '../../ui';
import { VenuePicker } from '../venues';

const schema = object({ name: textWithin(LIMITS.screenName) });

interface Props {
  clubId: string;
  screen: Screen;
  onClose: () => void;
}

export function ScreenSheet({
  clubId,
  screen: { id: screenId, name, venueId: ownVenueId },
  onClose,
}: Props): ReactNode {
  const [isRemoving, setRemoving] = useState(false);
  const [venueId, setVenueId] = useState(ownVenueId);
  const form = useTypedForm(schema, { name });
  const { errors, isDirty, isSubmitting } = form.formState;
  const label = t('Screen’s name');
  const editing = useEditing(form, { name }, { name: { label } });
  const edit = useApiMutation('PATCH /clubs/:clubId/screens/:screenId', { onError: () => undefined });
  const remove = useApiMutation('DELETE /clubs/:clubId/screens/:screenId');
  const submit = form.handleSubmit((fields) =>
    edit
      .mutateAsync({
        clubId,
        screenId,
        body: { ...fields, ...(venueId !== ownVenueId && { venueId }), was: editing.was },
      })
      .then(onClose, editing.showFailure),
  );
  return isRemoving ? (
    <ConfirmDialog
      title={t('Remove {name}?', { name })}
      message={t('It stops showing your club at once, and has to be paired again.')}
      confirmLabel={t('Remove')}
      onConfirm={() => remove.mutate({ clubId, screenId })}
      onClose={onClose}
    />
  ) : (
    <Sheet
      title={name}
      error={errors.root?.message}
      hasChanges={isDirty || venueId !== ownVenueId}
      onSubmit={submit}
      onClose={onClose}
    >
      {editing.clashes}
      <FormField control={form.control} name="name" label={label} selectTextOnFocus />
      <VenuePicker clubId={clubId} value={venueId} onChange={setVenueId} noneLabel={t('All venues')} />
      <Button label={t('Save')} variant="primary" isBusy={isSubmitting} onPress={submit} />
      <Button label={t('Remove screen')} variant="danger" onPress={() => setRemoving(true)} />
    </Sheet>
  );
}
