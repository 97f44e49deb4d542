import type { LeagueRow, LeagueTable } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { formatDecimal, formatPlace, t, tAs } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { LoadedScreen, useApiMutation, useApiQuery, useIsOnline, useNamesApart } from '../../data';
import { Button, Card, EmptyState, Pill, Row, Screen, showToast, Text } from '../../ui';
import { PlaceChart } from '../../ui/chart';
import { Trophy } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { ClaimOffer } from '../members';
import { PlayerLink } from '../players';
import { importAddress, LeagueMenu, scheduleAddress } from './league-menu';
import { Podium } from './podium';
import { PointsSheet } from './points-sheet';
import { formatPoints, StandingRow, trendBadge } from './standing-row';

export function LeagueScreen(): ReactNode {
  const { leagueId } = useLocalSearchParams<{ leagueId: string }>();
  return (
    <LoadedScreen title={t('League')} query={useApiQuery('GET /leagues/:leagueId/standings', { leagueId })}>
      {(table) => <League table={table} />}
    </LoadedScreen>
  );
}

function League({ table }: { table: LeagueTable }): ReactNode {
  const { league, rounds, me } = table;
  const nameOf = useNamesApart(league.clubId, table.items);
  const items = table.items.map((row) => ({ ...row, name: nameOf(row) }));
  const leagueId = league.id;
  const [openId, setOpenId] = useState<string>();
  const mine = items.find(({ playerId }) => playerId === me.playerId);
  const opened = items.find(({ playerId }) => playerId === openId);
  const join = useApiMutation('PUT /leagues/:leagueId/membership');
  const leave = useApiMutation('DELETE /leagues/:leagueId/membership', {
    onSuccess: () =>
      showToast(t('You’re off the table. Your points are kept.'), {
        label: t('Undo'),
        onPress: () => join.mutate({ leagueId }),
      }),
  });
  const membership = mine ? leave : join;
  const isStaff = hasRole(me.role, 'staff');
  const played = rounds.filter(({ isFinished }) => isFinished).length;
  const scorers = items.filter(({ points }) => points > 0);

  const actions = (
    <>
      <Button
        label={mine ? tAs('a league', 'Leave') : tAs('a league', 'Join')}
        variant={mine ? 'secondary' : 'primary'}
        disabled={!useIsOnline()}
        isBusy={membership.isPending}
        onPress={() => membership.mutate({ leagueId })}
      />
      <LeagueMenu table={{ ...table, items }} isStaff={isStaff} />
    </>
  );
  const header = (
    <>
      {scorers.length > 0 ? (
        <Podium rows={scorers} clubId={league.clubId} />
      ) : (
        <EmptyState
          icon={Trophy}
          title={t('No points yet')}
          message={t('Everyone who plays one of the league’s tournaments is on the table.')}
        >
          {isStaff && (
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
      {mine && <MySeason mine={mine} table={table} />}
    </>
  );
  const subtitle = [
    played > 0 ? t('Round {played} of {count}', { played, count: rounds.length }) : t('Not started'),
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
      <LongList items={items} keyOf={({ playerId }) => playerId} header={header}>
        {(row) => (
          <StandingRow row={row} clubId={league.clubId} isMe={row === mine} onPress={() => setOpenId(row.playerId)} />
        )}
      </LongList>
      {opened && (
        <PointsSheet leagueId={leagueId} row={opened} isStaff={isStaff} onClose={() => setOpenId(undefined)}>
          <PlayerLink clubId={league.clubId} playerId={opened.playerId} onLeave={() => setOpenId(undefined)} />
          {!isStaff && <ClaimOffer clubId={league.clubId} playerId={opened.playerId} />}
        </PointsSheet>
      )}
    </Screen>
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
