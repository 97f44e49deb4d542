import { LEAGUE_LIMITS } from '@poker/rules';
import { t, tAs } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { type FieldValues, useController } from 'react-hook-form';
import { object } from 'yup';
import { newId, refresh, showOnForm, textWithin, useApiMutation, useApiQuery, useTypedForm } from '../../data';
import { Button, Chip, Chips, type FieldProps, FormField, localDay, Sheet, Text } from '../../ui';
import { pointsAsTyped } from './read-points';
import { usualLeague } from './usual-league';

interface Props {
  clubId: string;
  /** When the first night is played. A league made from here starts then. */
  from: string;
}

export function LeagueField<Values extends FieldValues>({
  clubId,
  from,
  control,
  name,
}: Omit<FieldProps<Values>, 'label'> & Props): ReactNode {
  const leagues = useApiQuery('GET /clubs/:clubId/leagues', { clubId }).data?.items ?? [];
  const { field } = useController({ control, name });
  const [isCreating, setCreating] = useState(false);
  return (
    <>
      <Chips label={t('League')}>
        {[
          { id: null, name: tAs('a league', 'None') },
          ...leagues.filter(({ id, isClosed }) => !isClosed || id === field.value),
        ].map((league) => (
          <Chip
            key={league.id}
            label={league.name}
            isChosen={league.id === field.value}
            onPress={() => field.onChange(league.id)}
          />
        ))}
        <Button label={t('New league')} variant="quiet" onPress={() => setCreating(true)} />
      </Chips>
      {leagues.some(({ id, isClosed }) => isClosed && id === field.value) && (
        <Text variant="caption" tone="bad">
          {t('That season is closed, so nothing here changes its table.')}
        </Text>
      )}
      {isCreating && (
        <NewLeagueSheet clubId={clubId} from={from} onCreated={field.onChange} onClose={() => setCreating(false)} />
      )}
    </>
  );
}

const schema = object({ name: textWithin(LEAGUE_LIMITS.name) });

function NewLeagueSheet({
  clubId,
  from,
  onCreated,
  onClose,
}: Props & { onCreated: (id: string) => void; onClose: () => void }): ReactNode {
  const league = usualLeague(localDay(from));
  const [leagueId] = useState(newId);
  const form = useTypedForm(schema, { name: '' });
  const create = useApiMutation('POST /clubs/:clubId/leagues', {
    onError: (error) => showOnForm(form, error),
    async onSuccess({ id }) {
      await refresh('GET /clubs/:clubId/leagues');
      onCreated(id);
      onClose();
    },
  });
  const submit = form.handleSubmit(({ name }) => create.mutate({ clubId, body: { ...league, id: leagueId, name } }));
  return (
    <Sheet title={t('New league')} error={form.formState.errors.root?.message} onSubmit={submit} onClose={onClose}>
      <FormField control={form.control} name="name" label={t('League name')} autoFocus autoCapitalize="words" />
      <Text variant="caption" tone="muted">
        {t('Places score {points}. Its points and dates can be changed at any time.', {
          points: pointsAsTyped(league.pointsTable),
        })}
      </Text>
      <Button label={t('Create league')} variant="primary" isBusy={create.isPending} onPress={submit} />
    </Sheet>
  );
}
