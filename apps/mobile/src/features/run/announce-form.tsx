import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { object } from 'yup';
import { textWithin, useTypedForm } from '../../data';
import { Button, FormField, SubmitOnEnter, Text } from '../../ui';
import { useDocument } from '../document';

const schema = object({ text: textWithin(LIMITS.announcement) });

export function AnnounceForm(): ReactNode {
  const { act } = useDocument();
  const form = useTypedForm(schema, { text: '' });
  const submit = form.handleSubmit(({ text }) => act({ type: 'announce', text }));
  return (
    <SubmitOnEnter value={submit}>
      <Text tone="muted">{t('It is shown for five minutes, to everyone who can see the display.')}</Text>
      <FormField control={form.control} name="text" label={t('Announcement')} autoFocus />
      <Button label={t('Announce')} variant="primary" onPress={submit} />
    </SubmitOnEnter>
  );
}
