import type { Edit } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { object } from 'yup';
import { textWithin, useEditing, useIsOnline, useTypedForm } from '../../data';
import { Button, FormField, Sheet } from '../../ui';

interface Props {
  title: string;
  label: string;
  initial: string;
  limits: { readonly min: number; readonly max: number };
  /** It has not been published before. */
  isNew?: boolean;
  save: (text: Edit<{ body: string }>) => Promise<unknown>;
  onClose: () => void;
}

export function WritingSheet({ title, label, initial, limits, isNew, save, onClose }: Props): ReactNode {
  const form = useTypedForm(object({ body: textWithin(limits) }), { body: initial });
  const { errors, isDirty, isSubmitting } = form.formState;
  const editing = useEditing(form, isNew ? null : { body: initial }, { body: { label, isRunningText: true } });
  const submit = form.handleSubmit((text) => save({ ...text, was: editing.was }).then(onClose, editing.showFailure));
  return (
    <Sheet title={title} error={errors.root?.message} hasChanges={isDirty} onClose={onClose}>
      {editing.clashes}
      <FormField control={form.control} name="body" label={label} multiline numberOfLines={8} autoFocus />
      <Button label={t('Publish')} variant="primary" disabled={!useIsOnline()} isBusy={isSubmitting} onPress={submit} />
    </Sheet>
  );
}
