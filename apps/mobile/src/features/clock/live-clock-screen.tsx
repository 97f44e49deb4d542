import type { Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { alternateLabel, formatMoney, formatPlace, t, tParts } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Loaded } from '../../data';
import {
  Button,
  EmptyState,
  Felt,
  FIXED,
  IconButton,
  List,
  ListItem,
  Notice,
  Pill,
  Row,
  Screen,
  StatTiles,
  Text,
} from '../../ui';
import { Armchair, ClipboardList, Info, Layers, Maximize, Trophy, Users } from '../../ui/icons';
import { ChatButton } from '../chat';
import { StaffControls, useIsOnDevice, useTournamentView } from '../document';
import { ChipLeaders } from './chip-leaders';
import { TimeToBreak } from './countdown';
import { averageStack, myEntry, seatOf, shortChips, winnersLine } from './figures';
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
  const stack = averageStack(tournament);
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
          [t('Avg stack')]: stack === null ? null : shortChips(stack),
          [t('Prize pool')]: formatMoney(tournament.prizePool, tournament.currency),
        }}
      />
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

/** The player's seat while they are in, and their place once they are out. */
export function MySeat({ tournament }: { tournament: Tournament }): ReactNode {
  const entry = myEntry(tournament);
  const alternateNo = (tournament.alternates?.indexOf(tournament.me.playerId) ?? -1) + 1;
  const seat = alternateNo > 0 ? alternateLabel(alternateNo) : seatOf(entry);
  if (!entry || !(seat || entry.place)) return null;
  const place = formatPlace(entry.place ?? 0);
  const prize = entry.winnings > 0 ? formatMoney(entry.winnings, tournament.currency) : '';
  return (
    <Felt style={{ flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 12 }}>
      {seat && <Armchair size={22} color={FIXED.onFelt.text} />}
      <Text variant="heading" style={{ flexGrow: 1 }}>
        {seat ??
          (entry.tieSize > 1 ? t('You finished joint {place}', { place }) : t('You finished {place}', { place }))}
      </Text>
      <Text variant={seat ? 'caption' : 'heading'}>
        {alternateNo > 0 ? t('Waiting for a seat') : seat ? t('Your seat') : prize}
      </Text>
    </Felt>
  );
}
