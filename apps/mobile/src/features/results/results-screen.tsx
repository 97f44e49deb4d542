import type { Result } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded, useApiQuery } from '../../data';
import { Button, Chip, Chips, EmptyState, Screen } from '../../ui';
import { Trophy } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { ResultRow } from './result-row';
import { Stats } from './stats';

export function ResultsScreen(): ReactNode {
  return (
    <Screen title={t('Results')} isTab holdsList>
      <Loaded query={useApiQuery('GET /me/results')}>{({ items }) => <Results all={items} />}</Loaded>
    </Screen>
  );
}

function Results({ all }: { all: Result[] }): ReactNode {
  const [clubId, setClubId] = useState<string | null>(null);
  const [leagueId, setLeagueId] = useState<string | null>(null);
  const inClub = all.filter((result) => clubId === null || result.clubId === clubId);
  const shown = inClub.filter((result) => leagueId === null || result.leagueId === leagueId);

  function chooseClub(id: string | null): void {
    setClubId(id);
    setLeagueId(null);
  }

  const header = (
    <>
      <Filter
        label={t('Club')}
        options={new Map(all.map((result) => [result.clubId, result.clubName]))}
        value={clubId}
        onChange={chooseClub}
      />
      <Filter
        label={t('Season')}
        options={new Map(inClub.map((result) => [result.leagueId, result.leagueName]))}
        value={leagueId}
        onChange={setLeagueId}
      />
      <Stats results={shown} />
      {all.length === 0 && (
        <EmptyState
          icon={Trophy}
          title={t('No results yet')}
          message={t('Each tournament that you finish will be listed here.')}
        >
          <Button label={t('Find a tournament')} variant="primary" onPress={() => router.navigate('/')} />
        </EmptyState>
      )}
    </>
  );
  return (
    <LongList items={shown} keyOf={({ tournamentId }) => tournamentId} header={header}>
      {(result) => <ResultRow result={result} />}
    </LongList>
  );
}

interface FilterProps {
  label: string;
  options: Map<string | null, string | null>;
  value: string | null;
  onChange: (id: string | null) => void;
}

/** Shown only when it could hide something. */
function Filter({ label, options, value, onChange }: FilterProps): ReactNode {
  if (options.size < 2 && value === null) return null;
  return (
    <Chips label={label}>
      <Chip label={t('All')} isChosen={value === null} onPress={() => onChange(null)} />
      {[...options].map(
        ([id, name]) => name && <Chip key={id} label={name} isChosen={id === value} onPress={() => onChange(id)} />,
      )}
    </Chips>
  );
}
