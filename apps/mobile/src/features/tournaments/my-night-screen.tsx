import type { Entry, Tournament } from '@poker/contract';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { LoadedScreen, useNamesApart, usePicture } from '../../data';
import { Button, EmptyState, formatDay, IconButton, Screen, Section } from '../../ui';
import { Info, Medal, Share2 } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { myEntry, useMyNight } from '../clock';
import { useTournamentView } from '../document';
import { finishPoster, ShareSheet } from '../sharing';
import { EntryRow, listedEntries, ResultHeading } from './entry-row';
import { FinishCard, finishOf } from './finish-card';
import { Highlights } from './highlights';

export function MyNightScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const query = useTournamentView(tournamentId);
  const address = `/tournaments/${tournamentId}`;
  return (
    <LoadedScreen title={t('Your night')} query={query}>
      {(tournament) => {
        const entry = myEntry(tournament);
        if (entry?.place) return <MyNight tournament={tournament} entry={entry} />;
        return (
          <Screen title={tournament.name} subtitle={tournament.clubName} parent={address}>
            <EmptyState icon={Medal} title={t('You have no result in this tournament')}>
              <Button label={t('Players and details')} variant="primary" onPress={() => router.replace(address)} />
            </EmptyState>
          </Screen>
        );
      }}
    </LoadedScreen>
  );
}

function MyNight({ tournament, entry }: { tournament: Tournament; entry: Entry }): ReactNode {
  const { id, name, clubId, clubName, startsAt } = tournament;
  const address = `/tournaments/${id}`;
  const [isSharing, setIsSharing] = useState(false);
  const night = useMyNight(tournament);
  const logo = usePicture(clubId, clubId);
  const entries = listedEntries(tournament, true);
  const nameOf = useNamesApart(clubId, entries);
  const named = entries.map((one) => ({ ...one, name: nameOf(one) }));
  const subtitle = `${clubName} · ${formatDay(startsAt, { month: 'long' })}`;
  const finish = finishOf(tournament, entry, night?.league);
  const header = (
    <>
      <FinishCard tournament={tournament} finish={finish} />
      <Button label={t('Share')} icon={Share2} variant="primary" onPress={() => setIsSharing(true)} />
      {night && night.highlights.length > 0 && (
        <Section title={t('Your night')}>
          <Highlights highlights={night.highlights} entries={named} currency={tournament.currency} />
        </Section>
      )}
      <ResultHeading tournament={tournament} />
    </>
  );
  return (
    <Screen
      title={name}
      subtitle={subtitle}
      parent={address}
      holdsList
      actions={<IconButton label={t('Players and details')} icon={Info} onPress={() => router.navigate(address)} />}
    >
      <LongList items={named} keyOf={({ playerId }) => playerId} header={header}>
        {(one) => <EntryRow entry={one} tournament={tournament} scores={night?.scores} />}
      </LongList>
      {isSharing && (
        <ShareSheet
          poster={finishPoster({ title: name, subtitle, logo }, { ...finish, name: entry.name })}
          onClose={() => setIsSharing(false)}
        />
      )}
    </Screen>
  );
}
