import type { SeriesEdit } from '@poker/contract';
import {
  type ActionRequest,
  backdating,
  changedSettings,
  clashingSettings,
  correctionOf,
  hasRole,
  PLAIN_PRIZES,
  pickSettings,
  repricing,
  type SettingName,
  settingNames,
  type TournamentSettings,
} from '@poker/rules';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { api, LoadedScreen, newId, useApiQuery } from '../../data';
import { Button, ConfirmDialog, goBack, showToast } from '../../ui';
import { type OpenDocument, useIsOnDevice, useOpenDocument } from '../document';
import { useEditQuestions } from './edit-questions';
import type { Request } from './schema';
import { TournamentForm } from './tournament-form';
import { valuesOf } from './values';

export function EditTournamentScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  return (
    <LoadedScreen title={t('Edit tournament')} query={useOpenDocument(tournamentId)}>
      {(doc) => <EditTournament doc={doc} />}
    </LoadedScreen>
  );
}

const shownSettings = ({ settings, tournament }: OpenDocument): TournamentSettings => ({
  isSettledAtEnd: false,
  tableCount: null,
  breakOrder: null,
  chipSet: null,
  venueId: null,
  game: '',
  description: '',
  ...PLAIN_PRIZES,
  ...settings,
  leagueId: tournament.leagueId,
});

function EditTournament({ doc }: { doc: OpenDocument }): ReactNode {
  const { tournament, ledger, settings: current } = doc;
  const [opened] = useState(() => shownSettings(doc));
  const isOnDevice = useIsOnDevice(tournament.id);
  const questions = useEditQuestions();
  const leave = (): void => goBack(`/tournaments/${tournament.id}`);

  const tournamentId = tournament.id;
  // A change in mid-play is about tonight.
  const isPlanning = !isOnDevice && tournament.status === 'scheduled' && hasRole(tournament.me.role, 'staff');
  const following = useApiQuery('GET /tournaments/:tournamentId/following', { tournamentId }, { enabled: isPlanning });

  /** False if staff thought better of it. The others go first, so that a failure leaves the whole series as it was. */
  async function offerToFollowing(body: SeriesEdit): Promise<boolean> {
    const count = isPlanning ? (following.data?.count ?? 0) : 0;
    const includesThem = count > 0 && (await questions.includesFollowing(count));
    if (includesThem) await api('PATCH /tournaments/:tournamentId/following', { tournamentId, body });
    return includesThem !== null;
  }

  async function cancel(): Promise<void> {
    if (!(await offerToFollowing({ settings: {}, isCancelled: true }))) return;
    const problem = await doc.attempt([{ type: 'cancel' }]);
    if (problem) throw new Error(problem);
    leave();
  }

  /** Only what was changed here is saved, and over somebody else's change only if staff say so. */
  async function save({ weeks, ...typed }: Request): Promise<(() => void) | null> {
    const edited = changedSettings(opened, typed);
    const theirs = clashingSettings(shownSettings(doc), opened, edited);
    const dropped: SettingName[] = [];
    for (const name of settingNames(theirs)) {
      const keepsMine = await questions.keepsMine(name, { ...current, ...edited }, current);
      if (keepsMine === null) return null;
      if (!keepsMine) dropped.push(name);
    }
    const names = settingNames(edited).filter((name) => !dropped.includes(name));
    if (names.length === 0) return leave;

    const settings = pickSettings(edited, names);
    const configure = {
      type: 'configure',
      settings,
      was: pickSettings({ ...PLAIN_PRIZES, ...current }, names),
    } as const;
    const repriced = repricing(ledger, { ...current, ...settings });
    const includesPaid = repriced.length > 0 && (await questions.includesPaid(repriced));
    if (includesPaid === null) return null;
    if (!(await offerToFollowing({ settings, movedFrom: current.startsAt }))) return null;
    const request: ActionRequest = includesPaid ? correctionOf(backdating(ledger, configure, newId())) : configure;
    const problem = await doc.attempt([request]);
    if (problem) throw new Error(problem);
    return leave;
  }

  return (
    <TournamentForm
      isNew={false}
      club={{ id: isOnDevice ? null : tournament.clubId, name: tournament.clubName, currency: opened.currency }}
      initial={valuesOf(opened)}
      entryCount={tournament.status === 'scheduled' ? undefined : tournament.entryCount}
      save={save}
    >
      {tournament.status !== 'cancelled' && (
        <CancelButton onConfirm={() => cancel().catch((error: Error) => showToast(error.message))} />
      )}
      {questions.sheet}
    </TournamentForm>
  );
}

function CancelButton({ onConfirm }: { onConfirm: () => void }): ReactNode {
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <Button label={t('Cancel tournament')} variant="danger" onPress={() => setIsAsking(true)} />
      {isAsking && (
        <ConfirmDialog
          title={t('Call this tournament off?')}
          message={t('Its players are told, and it gives no results or points.')}
          confirmLabel={t('Call it off')}
          onConfirm={onConfirm}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
