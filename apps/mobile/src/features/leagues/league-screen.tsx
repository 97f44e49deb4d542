import type { LeagueRow, LeagueTable, Venue } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { formatDecimal, formatPlace, t, tAs } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { ScrollView, View } from 'react-native';
import { Loaded, LoadedScreen, useApiMutation, useApiQuery, useIsOnline, useNamesApart } from '../../data';
import { Button, Card, Chip, EmptyState, formatPoints, Pill, Row, Screen, showToast, Text } from '../../ui';
import { PlaceChart } from '../../ui/chart';
import { Trophy } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { ClaimOffer } from '../members';
import { PlayerLink } from '../players';
import { useVenues } from '../venues';
import { ChampionCard } from './champion-card';
import { CreateFinalSheet } from './create-final-sheet';
import { FinalCard } from './final-card';
import { importAddress, LeagueMenu, scheduleAddress } from './league-menu';
import { Podium } from './podium';
import { PointsSheet } from './points-sheet';
import { progressOf } from './progress';
import { StandingRow, trendBadge } from './standing-row';

export function LeagueScreen(): ReactNode {
  const { leagueId } = useLocalSearchParams<{ leagueId: string }>();
  return (
    <LoadedScreen title={t('League')} query={useApiQuery('GET /leagues/:leagueId/standings', { leagueId })}>
      {(table) => <League table={table} />}
    </LoadedScreen>
  );
}

function League({ table: unnamed }: { table: LeagueTable }): ReactNode {
  const { league, rounds, me, kitty } = unnamed;
  const { id: leagueId, clubId } = league;
  const nameOf = useNamesApart(clubId, unnamed.items);
  const named = (one: LeagueTable): LeagueTable => ({
    ...one,
    items: one.items.map((row) => ({ ...row, name: nameOf(row) })),
  });
  const table = named(unnamed);
  const [openId, setOpenId] = useState<string>();
  const [venueId, setVenueId] = useState<string>();
  const [isCreatingFinal, setCreatingFinal] = useState(false);
  const venueIds = new Set(rounds.map((round) => round.venueId));
  const venues = useVenues(clubId, venueIds.size > 1).filter(({ id }) => venueIds.size > 1 && venueIds.has(id));
  const venue = venues.find(({ id }) => id === venueId);
  const atVenue = useApiQuery(
    'GET /leagues/:leagueId/standings',
    { leagueId, query: { venueId } },
    { enabled: Boolean(venue) },
  );
  const shown = venue ? atVenue.data && named(atVenue.data) : table;
  const items = shown?.items ?? [];
  const club = useApiQuery('GET /clubs/:clubId', { clubId }, { enabled: isCreatingFinal }).data;
  const isMe = ({ playerId }: LeagueRow): boolean => playerId === me.playerId;
  const [isOnTable, mine] = [table.items.some(isMe), items.find(isMe)];
  const opened = table.items.find(({ playerId }) => playerId === openId);
  const join = useApiMutation('PUT /leagues/:leagueId/membership');
  const leave = useApiMutation('DELETE /leagues/:leagueId/membership', {
    onSuccess: () =>
      showToast(t('You’re off the table. Your points are kept.'), {
        label: t('Undo'),
        onPress: () => join.mutate({ leagueId }),
      }),
  });
  const membership = isOnTable ? leave : join;
  const isStaff = hasRole(me.role, 'staff');
  const hasFinalists = table.items.some(({ seat }) => seat === 'in');
  const createFinal = isStaff && hasFinalists && !table.final ? () => setCreatingFinal(true) : undefined;
  const isPlayedOut = rounds.every(({ isFinished }) => isFinished);
  const isOnline = useIsOnline();
  const currency = kitty?.currency ?? club?.currency;
  const scorers = items.filter(({ points }) => points > 0);

  const actions = (
    <>
      {!league.isClosed && (
        <Button
          label={isOnTable ? tAs('a league', 'Leave') : tAs('a league', 'Join')}
          variant={isOnTable ? 'secondary' : 'primary'}
          disabled={!isOnline}
          isBusy={membership.isPending}
          onPress={() => membership.mutate({ leagueId })}
        />
      )}
      <LeagueMenu table={table} venues={venues} isStaff={isStaff} onCreateFinal={createFinal} />
    </>
  );
  const mySeason = shown && mine && <MySeason mine={mine} table={shown} />;
  const header = (
    <>
      {venues.length > 0 && <VenueChoice venues={venues} chosenId={venue?.id} onChoose={setVenueId} />}
      {!venue && league.isClosed && <ChampionCard table={table} isStaff={isStaff} />}
      {!venue && <FinalCard table={table} onCreate={isPlayedOut ? createFinal : undefined} />}
      {!shown && <Loaded query={atVenue}>{() => null}</Loaded>}
      {/* A card above takes the podium's place, so that the table stays in sight. */}
      {scorers.length > 0 && (venue || !(league.isClosed || kitty || hasFinalists)) && (
        <Podium rows={scorers} clubId={clubId} />
      )}
      {shown && scorers.length === 0 && (
        <EmptyState
          icon={Trophy}
          title={t('No points yet')}
          message={t('Everyone who plays one of the league’s tournaments is on the table.')}
        >
          {isStaff && !league.isClosed && (
            <>
              <Button
                label={t('Schedule its nights')}
                variant="primary"
                onPress={() => router.push(scheduleAddress(league))}
              />
              <Button label={t('Import past nights')} onPress={() => router.push(importAddress(league))} />
            </>
          )}
        </EmptyState>
      )}
      {!hasFinalists && mySeason}
    </>
  );
  const subtitle = [
    league.isClosed
      ? t('Season closed')
      : (progressOf(rounds.filter((round) => !venue || round.venueId === venue.id)) ?? t('Not started')),
    league.bestOf && t('Best {count} count', { count: league.bestOf }),
  ];
  return (
    <Screen
      title={league.name}
      subtitle={subtitle.filter(Boolean).join(' · ')}
      parent={`/clubs/${league.clubId}`}
      actions={actions}
      holdsList
    >
      <LongList items={items} keyOf={({ playerId }) => playerId} header={header} footer={hasFinalists && mySeason}>
        {(row) => (
          <StandingRow
            row={row}
            clubId={league.clubId}
            isMe={row === mine}
            line={shown?.line}
            index={items.indexOf(row)}
            onPress={() => setOpenId(row.playerId)}
          />
        )}
      </LongList>
      {opened && (
        <PointsSheet
          leagueId={leagueId}
          row={opened}
          isStaff={isStaff && !league.isClosed}
          onClose={() => setOpenId(undefined)}
        >
          <PlayerLink clubId={league.clubId} playerId={opened.playerId} onLeave={() => setOpenId(undefined)} />
          {!isStaff && <ClaimOffer clubId={league.clubId} playerId={opened.playerId} />}
        </PointsSheet>
      )}
      {isCreatingFinal && currency && (
        <CreateFinalSheet table={table} currency={currency} onClose={() => setCreatingFinal(false)} />
      )}
    </Screen>
  );
}

function VenueChoice({
  venues,
  chosenId,
  onChoose,
}: {
  venues: Venue[];
  chosenId?: string;
  onChoose: (id?: string) => void;
}): ReactNode {
  return (
    <ScrollView
      horizontal
      role="group"
      aria-label={t('Venue')}
      showsHorizontalScrollIndicator={false}
      contentContainerStyle={{ gap: 8 }}
    >
      <Chip label={t('All venues')} isChosen={!chosenId} onPress={() => onChoose()} />
      {venues.map(({ id, name }) => (
        <Chip key={id} label={name} isChosen={id === chosenId} onPress={() => onChoose(id)} />
      ))}
    </ScrollView>
  );
}

function MySeason({ mine, table: { items, me } }: { mine: LeagueRow; table: LeagueTable }): ReactNode {
  const above = items.filter(({ points }) => points > mine.points).at(-1);
  const gap =
    above &&
    ` · ${t('{points} behind {place}', { points: formatDecimal(above.points - mine.points), place: formatPlace(above.rank) })}`;
  return (
    <Card role="group" aria-label={t('My season')} style={{ gap: 4 }}>
      <Row>
        <View style={{ flex: 1, gap: 2 }}>
          <Text variant="label" tone="muted">
            {t('My season')}
          </Text>
          <Text variant="caption" tone="muted">
            <Text variant="figure">{formatPlace(mine.rank)}</Text> {formatPoints(mine.points)}
            {gap}
          </Text>
        </View>
        {mine.trend !== 0 && <Pill {...trendBadge(mine.trend)} />}
      </Row>
      {me.ranksByRound.length > 1 && <PlaceChart label={t('Position after each round')} places={me.ranksByRound} />}
    </Card>
  );
}
