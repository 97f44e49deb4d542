import type { LeagueRow } from '@poker/contract';
import { LEAGUE_LIMITS } from '@poker/rules';
import { formatDecimal, formatPlace, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { object } from 'yup';
import { decimal, Loaded, newId, showOnForm, textWithin, useApiMutation, useApiQuery, useTypedForm } from '../../data';
import {
  Button,
  Disclosure,
  FormError,
  FormField,
  formatDay,
  formatPoints,
  IconButton,
  ListItem,
  Row,
  Sheet,
  SubmitOnEnter,
  showToast,
  Text,
  Tile,
} from '../../ui';
import { Trash2 } from '../../ui/icons';

interface Props {
  leagueId: string;
  row: LeagueRow;
  isStaff: boolean;
  onClose: () => void;
  /** Goes above the results. */
  children: ReactNode;
}

export function PointsSheet({
  leagueId,
  row: { playerId, name, points },
  isStaff,
  onClose,
  children,
}: Props): ReactNode {
  const origin = useApiQuery('GET /leagues/:leagueId/players/:playerId', { leagueId, playerId });
  const withdraw = useApiMutation('DELETE /leagues/:leagueId/adjustments/:adjustmentId');
  const restore = useApiMutation('POST /leagues/:leagueId/adjustments');

  function withdrawWithUndo(adjustment: { id: string; points: number; reason: string }): void {
    const undo = { label: t('Undo'), onPress: () => restore.mutate({ leagueId, body: { ...adjustment, playerId } }) };
    withdraw.mutate(
      { leagueId, adjustmentId: adjustment.id },
      { onSuccess: () => showToast(t('The adjustment “{reason}” is withdrawn.', { reason: adjustment.reason }), undo) },
    );
  }

  return (
    <Sheet title={`${name} · ${formatPoints(points)}`} onClose={onClose}>
      {children}
      <Loaded query={origin}>
        {({ results, adjustments }) => (
          <View>
            {results.length + adjustments.length === 0 && <Text tone="muted">{t('No rounds played yet.')}</Text>}
            {results.map((result) => {
              const notes = [
                result.multiplier !== 1 && `× ${formatDecimal(result.multiplier)}`,
                !result.counts && t('not among the best'),
                result.hasFault && t('the formula has no answer'),
              ];
              return (
                <ListItem
                  key={result.tournamentId}
                  leading={<Tile figure={formatPlace(result.place)} />}
                  title={result.name}
                  role="link"
                  onPress={() => {
                    onClose();
                    router.push(`/tournaments/${result.tournamentId}`);
                  }}
                  detail={[
                    formatDay(result.startsAt),
                    t('{count, plural, one {# player} other {# players}}', { count: result.players }),
                    ...notes,
                  ]
                    .filter(Boolean)
                    .join(' · ')}
                  trailing={
                    <Text variant="strong" tone={result.counts ? 'text' : 'muted'}>
                      {formatDecimal(result.points)}
                    </Text>
                  }
                />
              );
            })}
            {adjustments.map(({ id, reason, points: change }) => (
              <ListItem
                key={id}
                title={reason}
                detail={t('Adjustment')}
                trailing={
                  <Row style={{ gap: 0 }}>
                    {isStaff && (
                      <IconButton
                        label={t('Withdraw {reason}', { reason })}
                        icon={Trash2}
                        onPress={() => withdrawWithUndo({ id, reason, points: change })}
                      />
                    )}
                    <Text variant="strong">{formatDecimal(change)}</Text>
                  </Row>
                }
              />
            ))}
          </View>
        )}
      </Loaded>
      {isStaff && <AdjustForm leagueId={leagueId} playerId={playerId} />}
    </Sheet>
  );
}

const schema = object({
  points: decimal(() => t('Enter points, such as 5 or -2.5.')),
  reason: textWithin(LEAGUE_LIMITS.reason),
});

function AdjustForm({ leagueId, playerId }: { leagueId: string; playerId: string }): ReactNode {
  const form = useTypedForm(schema, { id: newId(), points: '', reason: '' });
  const adjust = useApiMutation('POST /leagues/:leagueId/adjustments', {
    onSuccess: () => form.reset({ id: newId(), points: '', reason: '' }),
    onError: (error) => showOnForm(form, error),
  });
  const submit = form.handleSubmit((body) =>
    adjust.mutate({ leagueId, body: { ...body, id: form.getValues('id'), playerId } }),
  );
  return (
    <Disclosure title={t('Adjust points')}>
      <SubmitOnEnter value={submit}>
        <FormField control={form.control} name="points" label={t('Points to add, or negative to take')} />
        <FormField control={form.control} name="reason" label={t('Reason')} />
      </SubmitOnEnter>
      <FormError message={form.formState.errors.root?.message} />
      <Button label={t('Adjust')} variant="primary" isBusy={adjust.isPending} onPress={submit} />
    </Disclosure>
  );
}
