import type { Club, PlayerPage } from '@poker/contract';
import { describeNeeds, formatPlace, formatSigned, t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { ClubAvatar, LoadedScreen, useApiQuery } from '../../data';
import { Card, Chip, EmptyState, formatDay, formatPoints, ListItem, Row, Screen, Text } from '../../ui';
import { PlaceChart } from '../../ui/chart';
import { Trophy } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { CareerTiles, Streaks } from './career';
import { PictureMenu } from './picture-menu';
import { Versus } from './versus';

const ALL_TIME = 'all';
const FORM_LENGTH = 12;

export function PlayerScreen(): ReactNode {
  const { clubId, playerId } = useLocalSearchParams<{ clubId: string; playerId: string }>();
  const clubQuery = useApiQuery('GET /clubs/:clubId', { clubId });
  const pageQuery = useApiQuery('GET /clubs/:clubId/players/:playerId', { clubId, playerId });
  return (
    <LoadedScreen title={t('Player')} query={clubQuery}>
      {(club) => (
        <LoadedScreen title={t('Player')} query={pageQuery}>
          {(page) => <Player club={club} playerId={playerId} page={page} />}
        </LoadedScreen>
      )}
    </LoadedScreen>
  );
}

function Player({ club, playerId, page }: { club: Club; playerId: string; page: PlayerPage }): ReactNode {
  const { name, seasons, versus } = page;
  const [chosenId, setChosenId] = useState(seasons[0]?.leagueId ?? ALL_TIME);
  const season = seasons.find(({ leagueId }) => leagueId === chosenId);
  const career = season?.career ?? page.allTime;
  const results = page.results.filter(({ leagueId }) => !season || leagueId === season.leagueId);
  const [chartLabel, places] = season?.standing
    ? [t('Position by round'), season.ranksByRound]
    : [
        t('Latest finishes'),
        results
          .slice(0, FORM_LENGTH)
          .map(({ place }) => place)
          .reverse(),
      ];
  const [headline, detail] = headlineOf(page, season);
  const header = (
    <>
      <Row style={{ gap: 16 }}>
        <ClubAvatar clubId={club.id} playerId={playerId} name={name} size={72} />
        <View style={{ flex: 1, gap: 2 }}>
          <Text variant="figure" style={{ fontSize: 20 }}>
            {headline}
          </Text>
          {detail && <Text tone="muted">{detail}</Text>}
        </View>
      </Row>
      {seasons.length > 0 && (
        <Row role="group" aria-label={t('Season')} style={{ flexWrap: 'wrap', gap: 8 }}>
          {[...seasons, { leagueId: ALL_TIME, name: t('All time') }].map((one) => (
            <Chip
              key={one.leagueId}
              label={one.name}
              isChosen={one.leagueId === (season?.leagueId ?? ALL_TIME)}
              onPress={() => setChosenId(one.leagueId)}
            />
          ))}
        </Row>
      )}
      {season?.prospect?.needs && (
        <Card style={{ gap: 4 }}>
          <Text variant="label" tone="muted">
            {t('To reach the final')}
          </Text>
          <Text>{describeNeeds(season.prospect.needs)}</Text>
        </Card>
      )}
      {career ? (
        <CareerTiles career={career} />
      ) : (
        <EmptyState
          icon={Trophy}
          title={t('No results yet')}
          message={t('Figures appear after a first finished tournament.')}
        />
      )}
      {places.length > 1 && (
        <Card style={{ gap: 4 }}>
          <Text variant="label" tone="muted">
            {chartLabel}
          </Text>
          <PlaceChart label={chartLabel} places={places} />
        </Card>
      )}
      {versus && <Versus name={name} versus={versus} />}
      {career && <Streaks career={career} />}
    </>
  );
  return (
    <Screen
      title={name}
      subtitle={club.name}
      parent={`/clubs/${club.id}`}
      holdsList
      actions={<PictureMenu club={club} playerId={playerId} />}
    >
      <LongList items={results} keyOf={({ tournamentId }) => tournamentId} header={header}>
        {(result) => <FinishRow result={result} />}
      </LongList>
    </Screen>
  );
}

function headlineOf(
  { name, allTime, results }: PlayerPage,
  season: PlayerPage['seasons'][number] | undefined,
): [headline: string, detail?: string] {
  if (season?.standing) {
    const { rank, points } = season.standing;
    return [
      t('{rank} in {league}', { rank: formatPlace(rank), league: season.name }),
      [formatPoints(points), season.prospect?.seat === 'in' && t('qualified for the final')]
        .filter(Boolean)
        .join(' · '),
    ];
  }
  const first = results.at(-1);
  if (!allTime || !first) return [name];
  return [
    t('Best finish: {place}', { place: formatPlace(allTime.bestPlace) }),
    t('First played on {day}', { day: formatDay(first.startsAt) }),
  ];
}

function FinishRow({ result }: { result: PlayerPage['results'][number] }): ReactNode {
  const { tournamentId, name, startsAt, place, fieldSize, hasPrize, points } = result;
  return (
    <ListItem
      role="link"
      leading={
        <Text variant="strong" tone={hasPrize ? 'accent' : 'muted'} style={{ minWidth: 40 }}>
          {formatPlace(place)}
        </Text>
      }
      title={name}
      detail={`${formatDay(startsAt)} · ${t('{count, plural, one {# player} other {# players}}', { count: fieldSize })}`}
      trailing={points === null ? undefined : <Text variant="strong">{formatSigned(points)}</Text>}
      onPress={() => router.push(`/tournaments/${tournamentId}`)}
    />
  );
}
