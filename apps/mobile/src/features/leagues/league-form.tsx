import type { Edit, LeagueFields } from '@poker/contract';
import { FORMULA_PRESETS } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { FormScreen, useEditing, useTypedForm } from '../../data';
import { Chip, Chips, DayField, Disclosure, FieldRow, FormField } from '../../ui';
import { FormulaExample, FormulaGlossary } from './formula-help';
import { ExtraPoints, FinalOptions } from './league-options';
import { leagueAsTyped, leagueFields, leagueSchema } from './league-values';
import { readPoints } from './read-points';

const EXAMPLE_FORMULA = '(players - place + 1) * 10';

const presets = (): { label: string; text: string }[] => [
  { label: t('No formula'), text: '' },
  { label: t('Dr Neau'), text: FORMULA_PRESETS.drNeau },
  { label: t('Leader board'), text: FORMULA_PRESETS.leaderBoard },
];

interface Props {
  title: string;
  submitLabel: string;
  initial: LeagueFields;
  isSaved: boolean;
  save: (fields: Edit<LeagueFields>) => Promise<unknown>;
  children?: ReactNode;
}

export function LeagueForm({ title, submitLabel, initial, isSaved, save, children }: Props): ReactNode {
  const form = useTypedForm(leagueSchema, leagueAsTyped(initial));
  const { control, formState } = form;
  const [formula, pointsTable] = form.watch(['formula', 'pointsTable']);
  const editing = useEditing(form, initial, leagueFields());
  const submit = form.handleSubmit((fields) => save({ ...fields, was: editing.was }).catch(editing.showFailure));

  return (
    <FormScreen
      title={title}
      parent="/clubs"
      submitLabel={submitLabel}
      error={formState.errors.root?.message}
      hasChanges={formState.isDirty && !isSaved}
      isBusy={formState.isSubmitting}
      onSubmit={submit}
    >
      {editing.clashes}
      <FormField control={control} name="name" label={t('League name')} autoCapitalize="words" />
      <FieldRow>
        <DayField control={control} name="seasonStart" label={t('Season starts')} />
        <DayField control={control} name="seasonEnd" label={t('Season ends')} />
      </FieldRow>
      <FormField control={control} name="pointsTable" label={t('Points, from first place down')} />
      <FormField
        control={control}
        name="bestOf"
        label={t('How many of a player’s best results count')}
        placeholder={t('All of them')}
        inputMode="numeric"
      />
      <ExtraPoints control={control} />
      <Disclosure
        title={t('Score by a formula')}
        summary={formula || t('Off')}
        hasError={Boolean(formState.errors.formula)}
      >
        <FormField
          control={control}
          name="formula"
          label={t('Formula')}
          placeholder={EXAMPLE_FORMULA}
          multiline
          autoCapitalize="none"
          autoCorrect={false}
        />
        <FormulaExample formula={formula} pointsTable={readPoints(pointsTable) ?? []} />
        <Chips label={t('Or start from a well-known one')}>
          {presets().map(({ label, text }) => (
            <Chip
              key={label}
              label={label}
              isChosen={text === formula}
              onPress={() => form.setValue('formula', text, { shouldDirty: true, shouldValidate: true })}
            />
          ))}
        </Chips>
        <FormulaGlossary />
      </Disclosure>
      <FinalOptions control={control} />
      {children}
    </FormScreen>
  );
}
