import { LIMITS, PLANNING_LIMITS, readRoster } from '@poker/rules';
import { formatList, t } from '@poker/words';
import type { ReactNode } from 'react';
import { object, string } from 'yup';
import { api, refresh, showOnForm, useApiQuery, useIdFor, useTypedForm } from '../../data';
import { Button, FormError, FormField, showToast, Text } from '../../ui';

const schema = object({ names: string().defined() });

export function PasteGuests({ clubId, onDone }: { clubId: string; onDone: () => void }): ReactNode {
  const form = useTypedForm(schema, { names: '' });
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }).data?.items;
  const idFor = useIdFor();
  const { known, newNames, unclear } = readRoster(form.watch('names'), roster ?? []);
  const here = [...known.map(({ name }) => name), ...unclear];
  const count = newNames.length;

  const add = form.handleSubmit(async () => {
    const tooLong = newNames.find((name) => name.length > LIMITS.guestName.max);
    const most = PLANNING_LIMITS.quickGameGuests.max;
    if (tooLong) return form.setError('names', { message: t('“{name}” is too long for a name.', { name: tooLong }) });
    if (count > most) return form.setError('names', { message: t('Add at most {most} at a time.', { most }) });
    try {
      // Each keeps its id, so after a failure the same tap adds only the rest.
      for (const name of newNames)
        await api('POST /clubs/:clubId/players', { clubId, body: { name, id: idFor(name) } });
      await refresh('GET /clubs/:clubId/players');
      showToast(t('{count, plural, one {# guest} other {# guests}} added', { count }));
      onDone();
    } catch (error) {
      showOnForm(form, error as Error);
    }
  });

  return (
    <>
      <FormField
        control={form.control}
        name="names"
        label={t('Names')}
        placeholder={t('One on each line, or with commas')}
        multiline
        autoFocus
        autoCorrect={false}
        maxLength={LIMITS.capacity.max * LIMITS.guestName.max}
      />
      {here.length > 0 && (
        <Text variant="caption" tone="muted">
          {t('Already known: {names}', { names: formatList(here) })}
        </Text>
      )}
      <FormError message={form.formState.errors.root?.message} />
      <Button
        label={t('{count, plural, =0 {Add to club} one {Add # guest} other {Add # guests}}', { count })}
        variant="primary"
        disabled={!roster || count === 0}
        isBusy={form.formState.isSubmitting}
        onPress={add}
      />
    </>
  );
}
