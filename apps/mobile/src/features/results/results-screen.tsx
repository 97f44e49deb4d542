import type { ReplyOf } from '@poker/contract';
import { t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { Loaded } from '../../data';
import { Button, Chip, Chips, EmptyState, Screen } from '../../ui';
import { Trophy } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { ResultRow } from './result-row';
import { Stats } from './stats';
import { type ResultsFilter, useResults } from './use-results';

export function ResultsScreen(): ReactNode {
  const all = useResults();
  return (
    <Screen title={t('Results')} isTab holdsList>
      <Loaded query={{ ...all, data: all.firstPage }}>{({ clubs }) => <Results clubs={clubs} />}</Loaded>
    </Screen>
  );
}

function Results({ clubs }: Pick<ReplyOf<'GET /me/results'>, 'clubs'>): ReactNode {
  const [filter, setFilter] = useState<ResultsFilter>({});
  const { clubId, leagueId } = filter;
  const shown = useResults(filter);
  const chosenClubs = clubs.filter(({ id }) => !clubId || id === clubId);
  const seasons = chosenClubs.flatMap(({ leagues }) => leagues);
  const canSeasonHide = seasons.length + Number(chosenClubs.some(({ hasOtherNights }) => hasOtherNights)) > 1;

  const header = (
    <>
      {(clubs.length > 1 || clubId) && (
        <Filter label={t('Club')} options={clubs} value={clubId} onChange={(id) => setFilter({ clubId: id })} />
      )}
      {(canSeasonHide || leagueId) && (
        <Filter
          label={t('Season')}
          options={seasons}
          value={leagueId}
          onChange={(id) => setFilter({ clubId, leagueId: id })}
        />
      )}
      <Loaded query={{ ...shown, data: shown.firstPage }}>{(page) => <Stats {...page} />}</Loaded>
      {clubs.length === 0 && (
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
    <LongList
      items={shown.data ?? []}
      keyOf={({ tournamentId }) => tournamentId}
      header={header}
      onEndReached={shown.loadMore}
    >
      {(result) => <ResultRow result={result} />}
    </LongList>
  );
}

interface FilterProps {
  label: string;
  options: { id: string; name: string }[];
  value: string | undefined;
  onChange: (id: string | undefined) => void;
}

function Filter({ label, options, value, onChange }: FilterProps): ReactNode {
  return (
    <Chips label={label}>
      <Chip label={t('All')} isChosen={!value} onPress={() => onChange(undefined)} />
      {options.map(({ id, name }) => (
        <Chip key={id} label={name} isChosen={id === value} onPress={() => onChange(id)} />
      ))}
    </Chips>
  );
}
