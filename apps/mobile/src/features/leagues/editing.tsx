import type { Edit, LeagueFields, LeagueRow, LeagueTable } from '@poker/contract';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { View } from 'react-native';
import { api, LoadedScreen, newId, StaffOnly, useApiMutation, useApiQuery } from '../../data';
import { Button, ConfirmDialog, goBack, localDay, Sheet, Text } from '../../ui';
import { LeagueForm } from './league-form';
import { StandingRow } from './standing-row';
import { seasonAfter, usualLeague } from './usual-league';

const ROWS_PREVIEWED = 30;

export function NewLeagueScreen(): ReactNode {
  const { clubId, after } = useLocalSearchParams<{ clubId: string; after?: string }>();
  const today = localDay(Date.now());
  const last = useApiQuery('GET /leagues/:leagueId/standings', { leagueId: after ?? '' }, { enabled: Boolean(after) });
  if (!after) return <NewLeague clubId={clubId} initial={usualLeague(today)} />;
  return (
    <LoadedScreen title={t('New league')} query={last}>
      {({ league }) => <NewLeague clubId={clubId} initial={seasonAfter(league, today)} />}
    </LoadedScreen>
  );
}

function NewLeague({ clubId, initial }: { clubId: string; initial: LeagueFields }): ReactNode {
  const create = useApiMutation('POST /clubs/:clubId/leagues', { onError: () => undefined });
  const [id] = useState(newId);
  const createdId = create.data?.id;
  useEffect(() => void (createdId && router.replace(`/leagues/${createdId}`)), [createdId]);

  return (
    <LeagueForm
      title={t('New league')}
      submitLabel={t('Create league')}
      initial={initial}
      isSaved={create.isSuccess}
      save={({ was: _, ...fields }) => create.mutateAsync({ clubId, body: { ...fields, id } })}
    />
  );
}

export function EditLeagueScreen(): ReactNode {
  const { leagueId } = useLocalSearchParams<{ leagueId: string }>();
  return (
    <LoadedScreen title={t('Edit league')} query={useApiQuery('GET /leagues/:leagueId/standings', { leagueId })}>
      {(table) => (
        <StaffOnly clubId={table.league.clubId}>
          <EditLeague table={table} />
        </StaffOnly>
      )}
    </LoadedScreen>
  );
}

function EditLeague({ table: { league, items } }: { table: LeagueTable }): ReactNode {
  const leagueId = league.id;
  const [preview, setPreview] = useState<{ rows: LeagueRow[]; answer: (isAgreed: boolean) => void }>();
  const [isDeleting, setIsDeleting] = useState(false);
  const edit = useApiMutation('PUT /leagues/:leagueId', { onError: () => undefined });
  const remove = useApiMutation('DELETE /leagues/:leagueId');
  useEffect(() => void (edit.isSuccess && goBack(`/leagues/${leagueId}`)), [edit.isSuccess, leagueId]);
  useEffect(
    () => void (remove.isSuccess && router.dismissTo(`/clubs/${league.clubId}?tab=leagues`)),
    [remove.isSuccess, league.clubId],
  );

  /** Asks only if the edit changes someone's points. */
  async function isTableAgreed({ was = {}, ...fields }: Edit<LeagueFields>): Promise<boolean> {
    const mine = Object.entries(fields).filter(([name, value]) => String(value) !== String(was[name]));
    const body = { ...league, ...Object.fromEntries(mine) };
    const before = new Map(items.map((row) => [row.playerId, row]));
    const after = (await api('POST /leagues/:leagueId/preview', { leagueId, body })).items;
    if (after.every(({ playerId, points }) => before.get(playerId)?.points === points)) return true;
    const rows = after.map((row) => ({ ...row, trend: (before.get(row.playerId)?.rank ?? row.rank) - row.rank }));
    return new Promise<boolean>((answer) => setPreview({ rows, answer })).finally(() => setPreview(undefined));
  }

  return (
    <LeagueForm
      title={t('Edit league')}
      submitLabel={t('Save changes')}
      initial={league}
      isSaved={edit.isSuccess || remove.isSuccess}
      save={async (body) => (await isTableAgreed(body)) && edit.mutateAsync({ leagueId, body })}
    >
      <Button label={t('Delete league')} variant="danger" onPress={() => setIsDeleting(true)} />
      {isDeleting && (
        <ConfirmDialog
          title={t('Delete {name}?', { name: league.name })}
          message={t('Its table and adjustments go. Its tournaments and results stay.')}
          confirmLabel={t('Delete')}
          onConfirm={() => remove.mutate({ leagueId })}
          onClose={() => setIsDeleting(false)}
        />
      )}
      {preview && (
        <Sheet title={t('The table under these rules')} onClose={() => preview.answer(false)}>
          <Button label={t('Use these rules')} variant="primary" onPress={() => preview.answer(true)} />
          <Text variant="caption" tone="muted">
            {t('Arrows show the change from today’s table.')}
          </Text>
          <View>
            {preview.rows.slice(0, ROWS_PREVIEWED).map((row) => (
              <StandingRow key={row.playerId} row={row} />
            ))}
          </View>
        </Sheet>
      )}
    </LeagueForm>
  );
}
