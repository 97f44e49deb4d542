import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { object, string } from 'yup';
import { showFailure, useTypedForm } from '../../data';
import { type PickedFile, pickFiles } from '../../device/pick-files';
import { Button, FormField, Text } from '../../ui';
import { FileUp } from '../../ui/icons';

const schema = object({
  text: string().required(() => t('Copy cells from your spreadsheet, or lines from a chat, and paste them here.')),
});

export function FileSource({
  takesSeveral = false,
  hint = t('CSV, TSV, xlsx or Tournament Director. You see how it was read before anything is stored.'),
  onChosen,
}: {
  takesSeveral?: boolean;
  hint?: string;
  onChosen: (files: PickedFile[]) => void;
}): ReactNode {
  const { control, handleSubmit } = useTypedForm(schema, { text: '' });
  return (
    <>
      <Text tone="muted">{hint}</Text>
      <Button
        label={takesSeveral ? t('Choose files') : t('Choose a file')}
        icon={FileUp}
        variant="primary"
        onPress={() => pickFiles(takesSeveral).then((files) => files.length > 0 && onChosen(files), showFailure)}
      />
      <FormField control={control} name="text" label={t('Or paste')} multiline autoCorrect={false} />
      <Button
        label={t('Read what I pasted')}
        onPress={handleSubmit(({ text }) => onChosen([{ name: t('Pasted'), bytes: new TextEncoder().encode(text) }]))}
      />
    </>
  );
}
