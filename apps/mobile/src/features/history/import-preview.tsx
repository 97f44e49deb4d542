import type { Club, KnownPlayer } from '@poker/contract';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useMemo, useState } from 'react';
import { object, string } from 'yup';
import { amountOf, FormScreen, newId, readMoney, useApiMutation, useTypedForm } from '../../data';
import { Button, DayField, FormField, localDay, Notice, showToast, Text } from '../../ui';
import { CircleAlert } from '../../ui/icons';
import { LeagueField } from '../leagues';
import { NameMatches } from './name-matches';
import { NightReview } from './night-review';
import { PointsReview } from './points-review';
import { type Choices, isUndated, requestFor } from './request';
import { summarise } from './summary';
import { TableReview } from './table-review';
import { usePreview } from './use-preview';
import type { ReadFile } from './use-readings';

interface Props {
  club: Club;
  roster: KnownPlayer[];
  /** Those that could be read. */
  files: ReadFile[];
  onDone: (leagueId: string | null) => void;
  /** How each file was understood. */
  children: ReactNode;
}

const schemaFor = (currency: string) =>
  object({ leagueId: string().nullable().defined(), lastDay: string().required(), buyIn: amountOf(currency) });

export function ImportPreview({ club, roster, files, onDone, children }: Props): ReactNode {
  const { id: clubId, currency } = club;
  const form = useTypedForm(schemaFor(currency), {
    leagueId: useLocalSearchParams<{ leagueId?: string }>().leagueId ?? null,
    lastDay: localDay(Date.now()),
    buyIn: '',
  });
  const { control, setValue, setError, clearErrors } = form;
  const [choices, setChoices] = useState<Choices>({ names: [], decisions: {} });
  function choose(more: Partial<Choices>): void {
    clearErrors('root');
    setChoices({ ...choices, ...more });
  }

  const [leagueId, lastDay, typedBuyIn] = form.watch(['leagueId', 'lastDay', 'buyIn']);
  const buyIn = readMoney(typedBuyIn, currency) ?? 0;
  const request = useMemo(
    () =>
      files.length > 0 ? { id: newId(), ...requestFor(files, { leagueId, lastDay, buyIn, currency }, choices) } : null,
    [files, leagueId, lastDay, buyIn, currency, choices],
  );
  const { shown, failure, isWorking, fetchAgain } = usePreview(clubId, request);

  // A sheet that the club has seen before goes on in the same league.
  const knownLeagueId = shown?.preview.nights.find(({ like, status }) => status !== 'unsure' && like?.leagueId)?.like
    ?.leagueId;
  useEffect(() => {
    if (knownLeagueId && !form.getValues('leagueId')) setValue('leagueId', knownLeagueId);
  }, [knownLeagueId, form.getValues, setValue]);

  const store = useApiMutation('POST /clubs/:clubId/imports', {
    onError(error) {
      setError('root', { message: error.message });
      if (error.isRefusal) fetchAgain();
    },
    onSuccess(counts) {
      showToast(summarise(counts) || t('The club already has all of this.'));
      onDone(leagueId);
    },
  });
  const submit = form.handleSubmit(() => {
    const problem = request
      ? (failure ?? shown?.preview.problem?.message)
      : t('Nothing has been read yet. See the note above.');
    if (problem || !request) setError('root', { message: problem });
    else store.mutate({ clubId, body: request });
  });

  const read = files.flatMap(({ reading }) => reading.tournaments);
  const undated = read.filter(isUndated).length;
  return (
    <FormScreen
      title={t('Import results')}
      subtitle={club.name}
      parent={`/clubs/${clubId}`}
      submitLabel={t('Import')}
      error={form.formState.errors.root?.message}
      isBusy={store.isPending || isWorking}
      onSubmit={submit}
    >
      {children}
      {undated > 0 && (
        <DayField
          control={control}
          name="lastDay"
          label={
            undated > 1
              ? t('Date of the latest night (the others go back weekly)')
              : t('Date played (the file gives none)')
          }
        />
      )}
      {read.some((night) => night.buyIn === null) && (
        <FormField
          control={control}
          name="buyIn"
          label={t('Buy-in, where the file gives none ({currency})', { currency })}
          inputMode="decimal"
        />
      )}
      {request && (
        <LeagueField
          control={control}
          name="leagueId"
          clubId={clubId}
          from={request.nights.map(({ startsAt }) => startsAt).sort()[0] ?? new Date().toISOString()}
        />
      )}
      {request && failure && (
        <>
          <Notice icon={CircleAlert} tone="bad">
            {failure}
          </Notice>
          <Button label={t('Try again')} onPress={fetchAgain} />
        </>
      )}
      {isWorking && !shown && (
        <Text role="status" tone="muted">
          {t('Comparing with what the club has…')}
        </Text>
      )}
      {shown && (
        <>
          <NameMatches
            names={shown.preview.names}
            roster={roster}
            answers={choices.names}
            onAnswer={(names) => choose({ names })}
          />
          <PointsReview {...shown} choices={choices} onChoose={choose} />
          <NightReview {...shown} decisions={choices.decisions} onDecide={(decisions) => choose({ decisions })} />
          <TableReview table={shown.preview.table} />
        </>
      )}
    </FormScreen>
  );
}
