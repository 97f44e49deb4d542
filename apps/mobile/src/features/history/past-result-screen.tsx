import type { ReplyOf } from '@poker/contract';
import { LIMITS, nameMatcher } from '@poker/rules';
import { t, tAs, unnamedNight } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { FormProvider } from 'react-hook-form';
import { array, object, string } from 'yup';
import {
  amountOf,
  FormScreen,
  LoadedScreen,
  moneyAsTyped,
  newId,
  serverNow,
  textWithin,
  useApiMutation,
  useApiQuery,
  useTypedForm,
  wholeWithin,
} from '../../data';
import { Button, ClashCard, ConfirmDialog, DateTimeField, FormField } from '../../ui';
import { LeagueField } from '../leagues';
import { blankRow, FinisherFields } from './finisher-fields';
import { doubtsAbout, identify, toResults } from './finishers';

const ROUTE = '/clubs/:clubId/past-results/:tournamentId';
type Night = ReplyOf<`GET ${typeof ROUTE}`>;

const schemaFor = (currency: string) =>
  object({
    name: textWithin(LIMITS.tournamentName),
    startsAt: string().required(),
    leagueId: string().nullable().defined(),
    buyIn: amountOf(currency),
    rows: array(
      object({
        place: wholeWithin({ ...LIMITS.playersPerTournament, min: 1 }),
        name: textWithin({ ...LIMITS.guestName, min: 0 }),
        winnings: amountOf(currency),
        playerId: string().nullable().defined(),
      }),
    ).required(),
  });

export function PastResultScreen(): ReactNode {
  const { clubId, edit } = useLocalSearchParams<{ clubId: string; edit?: string }>();
  const [tournamentId] = useState(() => edit ?? newId());
  const club = useApiQuery('GET /clubs/:clubId', { clubId });
  const stored = useApiQuery(
    `GET ${ROUTE}`,
    { clubId, tournamentId },
    { enabled: Boolean(edit), gcTime: 0, meta: { persist: false } },
  );
  const blank = club.data && {
    name: unnamedNight(),
    startsAt: new Date().toISOString(),
    buyIn: 0,
    currency: club.data.currency,
    leagueId: null,
    levels: [],
    results: [],
  };
  return (
    <LoadedScreen<Night> title={t('Past result')} query={edit ? stored : { ...club, data: blank }}>
      {(night) => <PastResultForm ids={{ clubId, tournamentId }} opened={night} />}
    </LoadedScreen>
  );
}

function PastResultForm({ ids, opened }: { ids: { clubId: string; tournamentId: string }; opened: Night }): ReactNode {
  // What the form began with, whatever is fetched later.
  const [night] = useState(opened);
  const { currency, results } = night;
  const typedRows = results.map(({ place, name, playerId, winnings }) => ({
    name,
    playerId,
    place: String(place),
    winnings: winnings ? moneyAsTyped(winnings, currency) : '',
  }));
  const form = useTypedForm(schemaFor(currency), {
    ...night,
    buyIn: moneyAsTyped(night.buyIn, currency),
    rows: results.length > 0 ? typedRows : [1, 2, 3].map(blankRow),
  });
  const { control, formState } = form;
  const roster = useApiQuery('GET /clubs/:clubId/names', { clubId: ids.clubId }).data?.items;
  const leagues = useApiQuery('GET /clubs/:clubId/leagues', { clubId: ids.clubId }).data?.items;
  const [isDeleting, setIsDeleting] = useState(false);
  const [isYielding, setIsYielding] = useState(false);
  const [questioned, setQuestioned] = useState<{ body: Night; doubts: string[] }>();
  /** Null once they may save over whatever someone else has done. */
  const [was, setWas] = useState(results.length > 0 ? night : null);
  const save = useApiMutation(`PUT ${ROUTE}`, {
    onError({ code, message }) {
      form.setError('root', { message });
      if (code === 'deleted') setWas(null);
    },
  });
  const remove = useApiMutation(`DELETE ${ROUTE}`);
  const next =
    save.isSuccess || isYielding ? `/tournaments/${ids.tournamentId}` : remove.isSuccess && `/clubs/${ids.clubId}`;
  useEffect(() => void (next && router.dismissTo(next)), [next]);

  // A complaint about the form goes once the form is changed.
  useEffect(() => form.watch(() => form.clearErrors('root')).unsubscribe, [form]);

  const send = (body: Night, base = was): void => save.mutate({ ...ids, body: { ...body, was: base ?? undefined } });
  const doubtsOf = (one: Night): string[] =>
    doubtsAbout(
      one,
      leagues?.find(({ id }) => id === one.leagueId),
      serverNow(),
    );

  const submit = form.handleSubmit(({ rows, ...fields }) => {
    const named = identify(rows, night, nameMatcher(roster ?? []));
    const unclear = named.find(({ playerId, namesakes }) => !playerId && namesakes > 0);
    const body = { ...night, ...fields, results: toResults(named, night, fields.buyIn) };
    // What was saved before has been questioned already.
    const doubts = doubtsOf(body).filter((doubt) => !doubtsOf(night).includes(doubt) || results.length === 0);
    if (named.length === 0) form.setError('root', { message: t('Name at least one player.') });
    else if (unclear)
      form.setError('root', {
        message: t('More than one player is called {name}. Clear the name, and pick from the club.', {
          name: unclear.name,
        }),
      });
    else if (doubts.length > 0) setQuestioned({ body, doubts });
    else send(body);
  });

  return (
    <FormScreen
      title={t('Past result')}
      parent={`/clubs/${ids.clubId}`}
      submitLabel={t('Save result')}
      error={formState.errors.root?.message}
      hasChanges={formState.isDirty && !next}
      isBusy={save.isPending || !roster}
      onSubmit={submit}
    >
      {save.error?.code === 'edit-clash' && (
        <ClashCard
          label={t('This result')}
          mine={t('As you have it below')}
          theirs={t('As it was corrected meanwhile')}
          onKeepMine={() => send(save.variables?.body as Night, null)}
          onUseTheirs={() => setIsYielding(true)}
        />
      )}
      <FormField control={control} name="name" label={t('Name')} autoCapitalize="words" />
      <DateTimeField control={control} name="startsAt" label={tAs('when', 'Played')} />
      <FormField
        control={control}
        name="buyIn"
        label={t('Buy-in ({currency})', { currency })}
        inputMode="decimal"
        selectTextOnFocus
      />
      <LeagueField control={control} name="leagueId" clubId={ids.clubId} from={form.watch('startsAt')} />
      <FormProvider {...form}>
        <FinisherFields night={night} roster={roster ?? []} />
      </FormProvider>
      {results.length > 0 && (
        <Button label={t('Delete this night')} variant="danger" onPress={() => setIsDeleting(true)} />
      )}
      {questioned && (
        <ConfirmDialog
          title={t('Is this right?')}
          message={questioned.doubts.join('\n\n')}
          confirmLabel={t('Save anyway')}
          onConfirm={() => send(questioned.body)}
          onClose={() => setQuestioned(undefined)}
        />
      )}
      {isDeleting && (
        <ConfirmDialog
          title={t('Delete this night?')}
          message={t('Its results and points go for good.')}
          confirmLabel={t('Delete')}
          onConfirm={() => remove.mutate(ids)}
          onClose={() => setIsDeleting(false)}
        />
      )}
    </FormScreen>
  );
}
