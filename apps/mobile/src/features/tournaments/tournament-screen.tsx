import type { Tournament } from '@poker/contract';
import { t } from '@poker/words';
import { Redirect, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { Loaded, useNamesApart } from '../../data';
import { Screen, Text } from '../../ui';
import { LongList } from '../../ui/long-list';
import { ChatButton } from '../chat';
import { myEntry, useIsClosed, useMyNight } from '../clock';
import { useIsOnDevice, useTournamentView } from '../document';
import { useInvitees } from '../leagues';
import { EntryRow, listedEntries, ResultHeading } from './entry-row';
import { Overview } from './overview';
import { RegisterButton } from './register-button';
import { ShareResult } from './share-result';

export function TournamentScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const query = useTournamentView(tournamentId);
  const { data } = query;
  const isOnDevice = useIsOnDevice(tournamentId);
  const isClosed = useIsClosed(data?.entriesCloseAtMs ?? null);
  const state = (data && myEntry(data)?.state) ?? 'unregistered';
  const isByInvitation = useInvitees(data) !== null;
  const canChange = !isClosed && !isByInvitation && ['unregistered', 'registered', 'waitlisted'].includes(state);
  if (isOnDevice) return <Redirect href={`/tournaments/${tournamentId}/run`} />;
  return (
    <Screen
      title={data?.name ?? t('Tournament')}
      subtitle={data?.clubName}
      holdsList
      actions={
        data && (
          <>
            {data.status === 'finished' && <ShareResult tournament={data} />}
            <ChatButton tournamentId={tournamentId} />
          </>
        )
      }
      footer={
        data &&
        canChange && (
          <RegisterButton
            tournament={data}
            isEntered={state !== 'unregistered'}
            isAnyoneBehind={isAnyoneBehind(data)}
          />
        )
      }
    >
      <Loaded query={query}>{(tournament) => <Details tournament={tournament} isClosed={isClosed} />}</Loaded>
    </Screen>
  );
}

/** Whether someone waits who would take the reader's seat, or their place in the queue. */
function isAnyoneBehind(tournament: Tournament): boolean {
  const myPosition = myEntry(tournament)?.waitlistPos ?? 0;
  return tournament.entries.some(({ waitlistPos }) => (waitlistPos ?? 0) > myPosition);
}

function Details({ tournament, isClosed }: { tournament: Tournament; isClosed: boolean }): ReactNode {
  const entries = listedEntries(tournament, isClosed);
  const nameOf = useNamesApart(tournament.clubId, entries);
  const scores = useMyNight(tournament, tournament.status === 'finished' && tournament.leagueId !== null)?.scores;
  const header = (
    <>
      <Overview tournament={tournament} isClosed={isClosed} />
      <ResultHeading tournament={tournament} />
      {entries.length === 0 && (
        <Text tone="muted">{isClosed ? t('Nobody played.') : t('Nobody has registered yet.')}</Text>
      )}
    </>
  );
  return (
    <LongList items={entries} keyOf={({ playerId }) => playerId} header={header}>
      {(entry) => <EntryRow entry={{ ...entry, name: nameOf(entry) }} tournament={tournament} scores={scores} />}
    </LongList>
  );
}
