import type { Template } from '@poker/contract';
import { PLANNING_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object } from 'yup';
import { textWithin, useApiMutation, useTypedForm } from '../../data';
import { Button, ConfirmDialog, FormField, IconButton, ListItem, Sheet, showToast } from '../../ui';
import { Trash2 } from '../../ui/icons';

const schema = object({ name: textWithin(PLANNING_LIMITS.templateName) });

interface Props {
  clubId: string;
  structure: Omit<Template, 'id' | 'name'>;
  saved: Template[];
  onClose: () => void;
}

export function TemplatesSheet({ clubId, structure, saved, onClose }: Props): ReactNode {
  const form = useTypedForm(schema, { name: '' });
  const save = useApiMutation('POST /clubs/:clubId/templates', {
    onSuccess: onClose,
    onError: ({ message }) => form.setError('name', { message }),
  });
  const [replacedName, setReplacedName] = useState<string>();
  const restore = useApiMutation('POST /clubs/:clubId/templates');
  const remove = useApiMutation('DELETE /clubs/:clubId/templates/:templateId');

  function removeWithUndo({ id: templateId, ...body }: Template): void {
    const undo = { label: t('Undo'), onPress: () => restore.mutate({ clubId, body }) };
    function onSuccess(): void {
      onClose();
      showToast(t('{name} deleted', { name: body.name }), undo);
    }
    remove.mutate({ clubId, templateId }, { onSuccess });
  }

  const saveAs = (name: string): void => save.mutate({ clubId, body: { ...structure, name } });
  const submit = form.handleSubmit(({ name }) =>
    saved.some((template) => template.name === name) ? setReplacedName(name) : saveAs(name),
  );

  return (
    <Sheet onSubmit={submit} title={t('Save this structure')} onClose={onClose}>
      <FormField control={form.control} name="name" label={t('Structure name')} autoFocus />
      <Button label={t('Save structure')} variant="primary" isBusy={save.isPending} onPress={submit} />
      {saved.map((template) => (
        <ListItem
          key={template.id}
          title={template.name}
          trailing={
            <IconButton
              label={t('Delete {name}', { name: template.name })}
              icon={Trash2}
              onPress={() => removeWithUndo(template)}
            />
          }
        />
      ))}
      {replacedName && (
        <ConfirmDialog
          title={t('Replace {name}?', { name: replacedName })}
          message={t('The club already has a structure of that name. Tournaments that use it stay as they are.')}
          confirmLabel={t('Replace')}
          onConfirm={() => saveAs(replacedName)}
          onClose={() => setReplacedName(undefined)}
        />
      )}
    </Sheet>
  );
}
