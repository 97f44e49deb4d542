import type { LeagueTable } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { formatMoney, t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { object, string } from 'yup';
import { amountOf, newId, showOnForm, textWithin, useApiMutation, useTypedForm } from '../../data';
import { Button, DateTimeField, FormField, nextWeekOf, Sheet, Text } from '../../ui';

export function CreateFinalSheet({
  table,
  currency,
  onClose,
}: {
  table: LeagueTable;
  currency: string;
  onClose: () => void;
}): ReactNode {
  const { league, items, kitty, rounds } = table;
  const [id] = useState(newId);
  const schema = object({
    name: textWithin(LIMITS.tournamentName),
    startsAt: string().required(),
    buyIn: amountOf(currency),
  });
  const name = t('{league} final', { league: league.name }).slice(0, LIMITS.tournamentName.max);
  const form = useTypedForm(schema, { name, startsAt: nextWeekOf(rounds.at(-1)?.startsAt ?? Date.now()), buyIn: '' });
  const create = useApiMutation('POST /leagues/:leagueId/final', {
    onError: (error) => showOnForm(form, error),
    onSuccess(final) {
      onClose();
      router.push(`/tournaments/${final.id}`);
    },
  });
  const submit = form.handleSubmit((fields) => create.mutate({ leagueId: league.id, body: { ...fields, id } }));
  const count = items.filter(({ seat }) => seat === 'in').length;
  const notes = [
    kitty &&
      kitty.forFinal > 0 &&
      t('{amount} from the kitty goes into the pool.', { amount: formatMoney(kitty.forFinal, currency) }),
    t('It is played like the league’s last night, and can be edited like any tournament.'),
    rounds.some(({ isFinished }) => !isFinished) && t('Nights are still to be played, so the qualifiers may change.'),
  ];
  return (
    <Sheet
      title={t('Create the final')}
      error={form.formState.errors.root?.message}
      onSubmit={submit}
      onClose={onClose}
    >
      <FormField control={form.control} name="name" label={t('Name')} autoCapitalize="words" />
      <DateTimeField control={form.control} name="startsAt" label={t('Starts')} />
      <FormField control={form.control} name="buyIn" label={t('Buy-in')} placeholder={t('Free')} inputMode="decimal" />
      <Text tone="muted">{notes.filter(Boolean).join(' ')}</Text>
      <Button
        label={t('{count, plural, one {Invite # player} other {Invite # players}}', { count })}
        variant="primary"
        isBusy={create.isPending}
        onPress={submit}
      />
    </Sheet>
  );
}
