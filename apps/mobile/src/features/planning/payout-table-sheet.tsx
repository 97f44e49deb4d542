import type { Club } from '@poker/contract';
import {
  LIMITS,
  type PayoutTable,
  PRIZE_LIMITS,
  payoutPercentsProblem,
  payoutTableProblem,
  STANDARD_TABLE,
} from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useFieldArray } from 'react-hook-form';
import { View } from 'react-native';
import { array, boolean, object, string } from 'yup';
import { api, readWhole, useApiMutation, useTypedForm, wholeWithin } from '../../data';
import type { PickedFile } from '../../device/pick-files';
import { Button, ChoiceField, ConfirmDialog, FormField, IconButton, Row, Sheet, Text } from '../../ui';
import { FileUp, Plus, Trash2 } from '../../ui/icons';
import { FileSource } from '../files';
import { percentAsTyped, readPercents } from './typed-percents';

const schema = object({
  rows: array(
    object({
      fromEntries: wholeWithin({ min: 1, max: LIMITS.actionsPerTournament.max }),
      percents: string()
        .defined()
        .test((text, { createError }) => {
          const problem = payoutPercentsProblem(readPercents(text));
          return !problem || createError({ message: () => describeProblem(problem) });
        }),
    }),
  ).required(),
  isForClub: boolean().required(),
});

const rowsOf = (table: PayoutTable): Record<'fromEntries' | 'percents', string>[] =>
  table.map(({ fromEntries, percents }) => ({
    fromEntries: String(fromEntries),
    percents: percents.map(percentAsTyped).join(' / '),
  }));

/** A longer row runs out of its field on a phone. */
const SHARES_IN_VIEW = 5;

interface Props {
  /** Without one, the table is for this tournament alone. */
  club: Club | undefined;
  /** Null is the standard one. */
  table: PayoutTable | null;
  onDone: (table: PayoutTable | null) => void;
  onClose: () => void;
}

export function PayoutTableSheet({ club, table, onDone, onClose }: Props): ReactNode {
  const rows = rowsOf(table ?? club?.payoutTable ?? STANDARD_TABLE);
  // A table that already differs from the club's does not replace it unasked.
  const isClubs = !club?.payoutTable || JSON.stringify(rows) === JSON.stringify(rowsOf(club.payoutTable));
  const form = useTypedForm(schema, { rows, isForClub: isClubs });
  const [isDeleting, setDeleting] = useState(false);
  const { control, formState } = form;
  const { fields, append, remove, replace } = useFieldArray({ control, name: 'rows' });
  const [isChoosingFile, setChoosingFile] = useState(false);
  const fail = ({ message }: { message: string }): void => form.setError('root', { message });
  const keep = useApiMutation('PATCH /clubs/:clubId', { onError: fail });

  function use(payoutTable: PayoutTable | null): void {
    const problem = payoutTable && payoutTableProblem(payoutTable);
    if (problem) fail({ message: describeProblem(problem) });
    else if (!club || !form.getValues('isForClub')) onDone(payoutTable);
    else keep.mutate({ clubId: club.id, body: { payoutTable } }, { onSuccess: () => onDone(payoutTable) });
  }

  const submit = form.handleSubmit((checked) =>
    use(
      checked.rows
        .map(({ fromEntries, percents }) => ({ fromEntries, percents: readPercents(percents) }))
        .sort((a, b) => a.fromEntries - b.fromEntries),
    ),
  );

  function readFile({ name, bytes }: PickedFile): void {
    api('POST /files/payouts', { body: bytes, query: { name } }).then(({ payoutTable }) => {
      replace(rowsOf(payoutTable));
      form.clearErrors();
      setChoosingFile(false);
    }, fail);
  }

  function addRow(): void {
    const last = form.getValues('rows').at(-1);
    append({ fromEntries: String((readWhole(last?.fromEntries ?? '') ?? 0) + 10), percents: last?.percents ?? '' });
  }

  const error = formState.errors.root?.message ?? (formState.errors.rows && t('Check the fields marked in red.'));
  if (isChoosingFile) {
    return (
      <Sheet title={t('Payout table')} error={error} onClose={() => setChoosingFile(false)}>
        <FileSource
          hint={t('CSV, TSV or xlsx, with a row for each size of field and a column for each place.')}
          onChosen={([file]) => file && readFile(file)}
        />
      </Sheet>
    );
  }
  return (
    <Sheet title={t('Payout table')} error={error} hasChanges={formState.isDirty} onSubmit={submit} onClose={onClose}>
      <Text tone="muted">{t('Each row holds until the next, and the last for any larger field.')}</Text>
      <Button label={t('Read from a file')} icon={FileUp} onPress={() => setChoosingFile(true)} />
      {fields.map(({ id }, index) => {
        const name = t('Row {number}', { number: index + 1 });
        const shares = readPercents(form.watch(`rows.${index}.percents`) ?? '');
        return (
          <Row key={id} role="group" aria-label={name} style={{ gap: 8, alignItems: 'flex-start' }}>
            <View style={{ width: 84 }}>
              <FormField
                control={control}
                name={`rows.${index}.fromEntries`}
                label={t('From entries')}
                inputMode="numeric"
              />
            </View>
            <View style={{ flex: 1 }}>
              <FormField
                control={control}
                name={`rows.${index}.percents`}
                label={t('Percentages')}
                autoCorrect={false}
              />
              {shares.length > SHARES_IN_VIEW && (
                <Text variant="caption" tone="muted" style={{ paddingTop: 4 }}>
                  {t('{count} places: {shares}', {
                    count: shares.length,
                    shares: shares.map(percentAsTyped).join(' · '),
                  })}
                </Text>
              )}
            </View>
            {fields.length > 1 && (
              <View style={{ paddingTop: 24, marginHorizontal: -4 }}>
                <IconButton label={t('Delete {name}', { name })} icon={Trash2} onPress={() => remove(index)} />
              </View>
            )}
          </Row>
        );
      })}
      {fields.length < PRIZE_LIMITS.payoutRows.max && <Button label={t('Add a row')} icon={Plus} onPress={addRow} />}
      {club && (
        <ChoiceField
          control={control}
          name="isForClub"
          label={t('Use it for')}
          options={[
            [true, t('All new tournaments too')],
            [false, t('This one only')],
          ]}
        />
      )}
      <Button label={t('Use this table')} variant="primary" isBusy={keep.isPending} onPress={submit} />
      {table && (
        <Button
          label={t('Go back to the standard table')}
          variant="quiet"
          onPress={() => (club?.payoutTable && form.getValues('isForClub') ? setDeleting(true) : use(null))}
        />
      )}
      {isDeleting && (
        <ConfirmDialog
          title={t('Delete the club’s payout table?')}
          message={t('New tournaments use the standard one. Those that have this table keep it.')}
          confirmLabel={t('Delete')}
          onConfirm={() => use(null)}
          onClose={() => setDeleting(false)}
        />
      )}
    </Sheet>
  );
}
