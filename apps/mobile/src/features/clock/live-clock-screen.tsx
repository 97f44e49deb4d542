import type { Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { formatMoney, t, tParts } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Loaded } from '../../data';
import { Button, EmptyState, IconButton, List, ListItem, Notice, Pill, Row, Screen, StatTiles, Text } from '../../ui';
import { ClipboardList, Info, Layers, Maximize, Trophy, Users } from '../../ui/icons';
import { ChatButton } from '../chat';
import { StaffControls, useIsOnDevice, useTournamentView } from '../document';
import { ChipLeaders } from './chip-leaders';
import { TimeToBreak } from './countdown';
import { averageStackTile, myEntry, winnersLine } from './figures';
import { MyOutlook } from './my-outlook';
import { MySeat } from './my-seat';
import { Payouts } from './payouts';
import { ClockRing } from './ring';
import { useLevel } from './use-level';

export function LiveClockScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const query = useTournamentView(tournamentId);
  const address = `/tournaments/${tournamentId}`;
  const isOnDevice = useIsOnDevice(tournamentId);
  const actions = query.data && (
    <>
      {hasRole(query.data.me.role, 'helper') && (
        <IconButton label={t('Run tournament')} icon={ClipboardList} onPress={() => router.push(`${address}/run`)} />
      )}
      {!isOnDevice && <ChatButton tournamentId={tournamentId} />}
      <IconButton label={t('Display')} icon={Maximize} onPress={() => router.push(`${address}/display`)} />
    </>
  );
  return (
    <Screen
      title={query.data?.name ?? t('Live clock')}
      subtitle={query.data?.clubName}
      parent={address}
      actions={actions}
    >
      <Loaded query={query}>{(tournament) => <LiveClock tournament={tournament} />}</Loaded>
    </Screen>
  );
}

function LiveClock({ tournament }: { tournament: Tournament }): ReactNode {
  const level = useLevel(tournament);
  const { prizePool, currency } = tournament;
  const address = `/tournaments/${tournament.id}`;
  if (tournament.status === 'finished') {
    return (
      <>
        <MySeat tournament={tournament} />
        <EmptyState icon={Trophy} title={winnersLine(tournament)}>
          <Button label={t('See the result')} variant="primary" onPress={() => router.dismissTo(address)} />
        </EmptyState>
        <Payouts tournament={tournament} />
      </>
    );
  }
  return (
    <>
      <ClockRing tournament={tournament} level={level} />
      {level.note && (
        <View role="status" style={{ alignItems: 'center' }}>
          <Pill tone="accent" label={level.note} />
        </View>
      )}
      {level.notice && <Notice icon={Info}>{level.notice}</Notice>}
      <Row style={{ justifyContent: 'space-between', flexWrap: 'wrap', rowGap: 0 }}>
        <Text tone="muted">
          {level.next
            ? tParts<ReactNode>('Next <b>{blinds}</b>', {
                blinds: level.next,
                b: (blinds) => (
                  <Text key="blinds" variant="strong">
                    {blinds}
                  </Text>
                ),
              })
            : t('These blinds hold to the end')}
        </Text>
        {level.hasBreakAhead && (
          <Text tone="muted">
            {tParts<ReactNode>('Break in <time></time>', {
              time: () => (
                <Text key="time" variant="strong" style={{ fontVariant: ['tabular-nums'] }}>
                  <TimeToBreak timed={tournament} />
                </Text>
              ),
            })}
          </Text>
        )}
      </Row>
      <StaffControls tournamentId={tournament.id} />
      <MySeat tournament={tournament} />
      <StatTiles
        stats={{
          [t('Players left')]: `${tournament.playersLeft} / ${tournament.playerCount}`,
          ...averageStackTile(tournament, level.index),
          [t('Prize pool')]: prizePool > 0 ? formatMoney(prizePool, currency) : null,
        }}
      />
      {myEntry(tournament)?.state === 'checkedIn' && tournament.status !== 'cancelled' && (
        <MyOutlook tournament={tournament} />
      )}
      <ChipLeaders tournament={tournament} />
      <Payouts tournament={tournament} />
      <List>
        <ListItem
          role="link"
          icon={Layers}
          title={t('Blind structure')}
          onPress={() => router.push(`${address}/structure`)}
        />
        <ListItem role="link" icon={Users} title={t('Players and details')} onPress={() => router.push(address)} />
      </List>
    </>
  );
}
