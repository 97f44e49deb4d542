import { CHAT_LIMITS, repeatedOption } from '@poker/rules';
import { t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { useFieldArray } from 'react-hook-form';
import { array, object, string } from 'yup';
import { api, showOnForm, textWithin, useIdFor, useTypedForm } from '../../data';
import { Button, FormField, Segments, Sheet } from '../../ui';
import { Plus } from '../../ui/icons';
import { receive } from './use-lobby';

const schema = object({
  kind: string().required(),
  body: textWithin(CHAT_LIMITS.body),
  choices: array(object({ text: textWithin({ ...CHAT_LIMITS.pollOption, min: 0 }) })).required(),
}).transform((typed: { kind: string }) => (typed.kind === 'poll' ? typed : { ...typed, choices: [] }));

export function HostPostSheet({ tournamentId, onClose }: { tournamentId: string; onClose: () => void }): ReactNode {
  const form = useTypedForm(schema, {
    kind: 'news' as 'news' | 'poll',
    body: '',
    choices: [{ text: '' }, { text: '' }],
  });
  const { control, formState } = form;
  const { fields, append } = useFieldArray({ control, name: 'choices' });
  const idFor = useIdFor();
  const kind = form.watch('kind');
  const isPoll = kind === 'poll';

  const post = form.handleSubmit(async ({ body, choices }) => {
    const options = choices.map(({ text }) => text).filter(Boolean);
    if (isPoll && options.length < CHAT_LIMITS.pollOptions.min)
      return form.setError('root', { message: t('Give at least two options.') });
    const repeated = repeatedOption(choices.map(({ text }) => text));
    if (repeated >= 0) return form.setError(`choices.${repeated}.text`, { message: t('Two options are the same.') });
    const content = isPoll ? { body, options } : { body, isPinned: true };
    await api('POST /tournaments/:tournamentId/messages', {
      tournamentId,
      body: { ...content, id: idFor(content) },
    }).then(
      (message) => {
        receive(tournamentId, message);
        onClose();
      },
      (error: Error) => showOnForm(form, error),
    );
  });

  return (
    <Sheet
      title={t('Post as host')}
      hasChanges={formState.isDirty}
      onSubmit={post}
      error={formState.errors.root?.message}
      onClose={onClose}
    >
      <Segments
        labels={{ news: t('Host news'), poll: t('Poll') }}
        value={kind}
        onChange={(chosen) => form.setValue('kind', chosen)}
      />
      <FormField
        control={control}
        name="body"
        label={isPoll ? t('Question') : t('News, pinned above the chat')}
        multiline={!isPoll}
      />
      {isPoll &&
        fields.map(({ id }, index) => (
          <FormField
            key={id}
            control={control}
            name={`choices.${index}.text`}
            label={t('Option {number}', { number: index + 1 })}
          />
        ))}
      {isPoll && fields.length < CHAT_LIMITS.pollOptions.max && (
        <Button label={t('Add an option')} icon={Plus} variant="quiet" onPress={() => append({ text: '' })} />
      )}
      <Button label={tAs('a button', 'Post')} variant="primary" isBusy={formState.isSubmitting} onPress={post} />
    </Sheet>
  );
}
