import type { CalendarEvent } from '@poker/contract';
import { EVENT_KINDS, NOTICE_LIMITS } from '@poker/rules';
import { t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { object, string } from 'yup';
import { textWithin, useApiMutation, useEditing, useIsOnline, useTypedForm } from '../../data';
import { Button, ChoiceField, DateTimeField, FormField, formatDayAndTime, Sheet } from '../../ui';
import { KINDS } from './month';

const schema = object({
  title: textWithin(NOTICE_LIMITS.eventTitle),
  kind: string().oneOf(EVENT_KINDS).required(),
  startsAt: string().required(),
  endsAt: string().required(),
  place: textWithin(NOTICE_LIMITS.place),
});

const fields = () => ({
  title: { label: t('Title') },
  kind: { label: t('Kind'), word: (kind: CalendarEvent['kind']) => KINDS[kind].name() },
  startsAt: { label: t('Starts'), word: formatDayAndTime },
  endsAt: { label: t('Ends'), word: formatDayAndTime },
  place: { label: tAs('of an event', 'Place') },
});

export function EventForm({
  clubId,
  event: { isCancelled: _, ...event },
  onClose,
}: {
  clubId: string;
  event: CalendarEvent;
  onClose: () => void;
}): ReactNode {
  const form = useTypedForm(schema, event);
  const { control, formState, getValues, setValue } = form;
  const editing = useEditing(form, event.title ? event : null, fields());
  const save = useApiMutation('PUT /clubs/:clubId/events/:eventId', {
    onSuccess: onClose,
    onError: editing.showFailure,
  });

  const moveEnd = (byMs: number): void =>
    setValue('endsAt', new Date(Date.parse(getValues('endsAt')) + byMs).toISOString());

  const submit = form.handleSubmit((body) =>
    save.mutate({ clubId, eventId: event.id, body: { ...body, was: editing.was } }),
  );

  return (
    <Sheet
      onSubmit={submit}
      title={event.title ? t('Edit event') : t('New event')}
      error={formState.errors.root?.message}
      hasChanges={formState.isDirty}
      onClose={onClose}
    >
      {editing.clashes}
      <FormField control={control} name="title" label={t('Title')} />
      <ChoiceField
        control={control}
        name="kind"
        label={t('Kind')}
        options={EVENT_KINDS.map((kind) => [kind, KINDS[kind].name()])}
      />
      <DateTimeField control={control} name="startsAt" label={t('Starts')} onMoved={moveEnd} />
      <DateTimeField control={control} name="endsAt" label={t('Ends')} />
      <FormField control={control} name="place" label={tAs('of an event', 'Place')} />
      <Button
        label={t('Save event')}
        variant="primary"
        disabled={!useIsOnline()}
        isBusy={save.isPending}
        onPress={submit}
      />
    </Sheet>
  );
}
