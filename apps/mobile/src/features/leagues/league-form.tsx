import type { Edit, LeagueFields } from '@poker/contract';
import { FORMULA_PRESETS, formulaProblem, LEAGUE_LIMITS } from '@poker/rules';
import { describeFormulaProblem, t } from '@poker/words';
import type { ReactNode } from 'react';
import { array, number, object, string } from 'yup';
import { atMostCharacters, FormScreen, optional, textWithin, useEditing, useTypedForm, wholeWithin } from '../../data';
import { Chip, Chips, DayField, Disclosure, FieldRow, FormField } from '../../ui';
import { FormulaExample, FormulaGlossary } from './formula-help';
import { pointsAsTyped, readPoints } from './read-points';

const notPoints = (): string =>
  t('List the points from first place down, with commas only between places: 1000, 750, 62.5.');

const EXAMPLE_FORMULA = '(players - place + 1) * 10';

const schema = object({
  name: textWithin(LEAGUE_LIMITS.name),
  seasonStart: string().required(),
  seasonEnd: string().required(),
  pointsTable: array(number().required())
    .transform((_, typed) => readPoints(String(typed)) ?? [])
    .required()
    .min(1, notPoints),
  formula: string()
    .transform((typed: string) => typed.replace(/\s+/g, ' ').trim() || null)
    .max(LEAGUE_LIMITS.formula.max, atMostCharacters(LEAGUE_LIMITS.formula.max))
    .nullable()
    .defined()
    .test((formula, { parent, createError }) => {
      const problem = formulaProblem({ formula, pointsTable: parent.pointsTable });
      return problem ? createError({ message: () => describeFormulaProblem(problem) }) : true;
    }),
  bestOf: optional(wholeWithin(LEAGUE_LIMITS.bestOf)),
});

const describeFields = () => ({
  name: { label: t('League name') },
  seasonStart: { label: t('Season starts') },
  seasonEnd: { label: t('Season ends') },
  pointsTable: { label: t('Points'), typed: pointsAsTyped },
  formula: { label: t('Formula'), typed: (formula: string | null) => formula ?? '' },
  bestOf: { label: t('Best results that count'), typed: (count: number | null) => String(count ?? '') },
});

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
  const { name, seasonStart, seasonEnd } = initial;
  const described = describeFields();
  const typed = {
    pointsTable: described.pointsTable.typed(initial.pointsTable),
    formula: described.formula.typed(initial.formula),
    bestOf: described.bestOf.typed(initial.bestOf),
  };
  const form = useTypedForm(schema, { name, seasonStart, seasonEnd, ...typed });
  const { control, formState } = form;
  const [formula, pointsTable] = form.watch(['formula', 'pointsTable']);
  const editing = useEditing(form, initial, described);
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
      {children}
    </FormScreen>
  );
}
