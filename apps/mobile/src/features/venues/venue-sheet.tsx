import type { Venue } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object } from 'yup';
import { newId, textWithin, useApiMutation, useEditing, useTypedForm } from '../../data';
import { Button, FormField, Sheet } from '../../ui';

const schema = object({
  name: textWithin(LIMITS.venueName),
  address: textWithin(LIMITS.address),
  description: textWithin(LIMITS.description),
});

interface Props {
  clubId: string;
  /** Null for a new one. */
  venue: Venue | null;
  onSaved?: (venueId: string) => void;
  onClose: () => void;
}

export function VenueSheet({ clubId, venue, onSaved, onClose }: Props): ReactNode {
  const [venueId] = useState(() => venue?.id ?? newId());
  const { name = '', address = '', description = '' } = venue ?? {};
  const form = useTypedForm(schema, { name, address, description });
  const { errors, isDirty, isSubmitting } = form.formState;
  const labels = {
    name: { label: t('Venue’s name') },
    address: { label: t('Address') },
    description: { label: t('About the venue'), isRunningText: true },
  };
  const editing = useEditing(form, venue && { name, address, description }, labels);
  const save = useApiMutation('PUT /clubs/:clubId/venues/:venueId', {
    onError: editing.showFailure,
    onSuccess() {
      onSaved?.(venueId);
      onClose();
    },
  });
  const submitAs = (isRetired?: boolean): (() => void) =>
    form.handleSubmit((fields) => save.mutate({ clubId, venueId, body: { ...fields, isRetired, was: editing.was } }));
  return (
    <Sheet
      title={venue?.name ?? t('New venue')}
      error={errors.root?.message}
      hasChanges={isDirty}
      onSubmit={submitAs()}
      onClose={onClose}
    >
      {editing.clashes}
      <FormField
        control={form.control}
        name="name"
        label={labels.name.label}
        autoFocus={!venue}
        autoCapitalize="words"
      />
      <FormField control={form.control} name="address" label={labels.address.label} />
      <FormField
        control={form.control}
        name="description"
        label={labels.description.label}
        placeholder={t('Upstairs, with parking behind')}
        multiline
      />
      <Button label={t('Save venue')} variant="primary" isBusy={isSubmitting || save.isPending} onPress={submitAs()} />
      {venue && (
        <Button
          label={venue.isRetired ? t('We play here again') : t('We no longer play here')}
          onPress={submitAs(!venue.isRetired)}
        />
      )}
    </Sheet>
  );
}
