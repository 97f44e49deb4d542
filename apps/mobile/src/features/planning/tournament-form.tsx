import { ApiError } from '@poker/client';
import { LIMITS, settingsProblems } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { type ReactNode, useEffect, useState } from 'react';
import { FormScreen, readWhole, useTypedForm } from '../../data';
import { DateTimeField, FieldRow, FormField } from '../../ui';
import { LeagueField } from '../leagues';
import { ExtrasSection } from './extras-section';
import { KittyField } from './kitty-field';
import { PayoutsSection } from './payouts-section';
import { RepeatField } from './repeat-field';
import { type Request, requestOf, schemaFor } from './schema';
import { StructureSection } from './structure-section';
import { TablesSection } from './tables-section';
import type { Values } from './values';
import { WhereSection } from './where-section';

interface Props {
  /** With no id, it is a game on this device. */
  club: { id: string | null; name: string; currency: string; timeZone?: string };
  isNew: boolean;
  initial: Values;
  /** Given once play has begun. Until then, suggestions are for a full field. */
  entryCount?: number;
  /** Returns what to do once it is saved and the form may be left, or null if staff thought better of it. */
  save: (request: Request) => Promise<(() => void) | null>;
  children?: ReactNode;
}

export function TournamentForm({ club, isNew, initial, entryCount, save, children }: Props): ReactNode {
  const { currency } = club;
  const form = useTypedForm(schemaFor(currency), initial);
  const { control, formState } = form;
  const hasErrors = formState.isSubmitted && Object.keys(formState.errors).length > 0;
  const weeks = readWhole(form.watch('weeks').trim()) ?? 1;
  const players = entryCount || Math.min(readWhole(form.watch('capacity')) ?? 0, LIMITS.capacity.max);
  const [leave, setLeave] = useState<(() => void) | null>(null);
  useEffect(() => leave?.(), [leave]);

  function refuse(field: string | undefined, message: string): void {
    if (field && field in initial) form.setError(field as keyof Values, { message });
    form.setError('root', { message });
  }

  const submit = form.handleSubmit(async (checked) => {
    const request = requestOf(checked, currency);
    const [problem] = settingsProblems(request);
    if (problem) return refuse(problem.field, describeProblem(problem));
    try {
      const next = await save(request);
      setLeave(() => next);
    } catch (error) {
      refuse(error instanceof ApiError ? error.field : undefined, (error as Error).message);
    }
  });

  return (
    <FormScreen
      title={isNew ? t('New tournament') : t('Edit tournament')}
      subtitle={club.name}
      parent={club.id ? `/clubs/${club.id}` : '/games'}
      submitLabel={
        !isNew
          ? t('Save changes')
          : weeks > 1
            ? t('Schedule {count, plural, one {# tournament} other {# tournaments}}', { count: weeks })
            : t('Create tournament')
      }
      error={formState.errors.root?.message ?? (hasErrors ? t('Check the fields marked in red.') : undefined)}
      hasChanges={formState.isDirty && !leave}
      isBusy={formState.isSubmitting}
      worksOffline={!isNew}
      onSubmit={submit}
    >
      <FormField
        control={control}
        name="name"
        label={t('Name')}
        placeholder={t('Friday Deepstack')}
        autoCapitalize="words"
      />
      <DateTimeField control={control} name="startsAt" label={t('Starts')} />
      {isNew && <RepeatField form={form} weeks={weeks} timeZone={club.timeZone} />}
      <FieldRow>
        <FormField
          control={control}
          name="buyIn"
          label={t('Buy-in ({currency})', { currency })}
          inputMode="decimal"
          selectTextOnFocus
        />
        <FormField control={control} name="capacity" label={t('Capacity')} inputMode="numeric" selectTextOnFocus />
      </FieldRow>
      {club.id && <LeagueField control={control} name="leagueId" clubId={club.id} from={form.watch('startsAt')} />}
      {club.id && <KittyField form={form} clubId={club.id} currency={currency} isNew={isNew} />}
      {club.id && <WhereSection form={form} clubId={club.id} />}
      <StructureSection form={form} clubId={club.id} players={players} />
      <PayoutsSection form={form} clubId={club.id} currency={currency} players={players} />
      <ExtrasSection form={form} currency={currency} />
      <TablesSection form={form} players={players} />
      {children}
    </FormScreen>
  );
}
