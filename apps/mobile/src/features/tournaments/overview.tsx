import type { Tournament } from '@poker/contract';
import { hasRole, isUnderWay } from '@poker/rules';
import { formatMoney, formatPrice, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useMyTournaments } from '../../data';
import { Button, Card, clubTime, formatDayAndTime, List, ListItem, Pill, Row, StatTiles, Text } from '../../ui';
import {
  ClipboardList,
  Copy,
  Layers,
  Maximize,
  Medal,
  MessageCircle,
  Pencil,
  QrCode,
  Timer,
  Trophy,
} from '../../ui/icons';
import { LiveBanner, MySeat, myEntry } from '../clock';
import { Invitations } from '../leagues';
import { SeatRequests } from '../public-page';
import { VenueLines } from '../venues';
import { entryBadge, statusBadge } from './badges';
import { DeleteItem } from './delete-item';
import { LeftRunning } from './left-running';
import { termsOf } from './terms';

const open = (address: string) => (): void => router.push(address);

/** All of the detail screen above its list of players. */
export function Overview({ tournament, isClosed }: { tournament: Tournament; isClosed: boolean }): ReactNode {
  const { status, startsAt, currency, fieldSize, capacity, prizePool, leagueId } = tournament;
  const cards = useMyTournaments({ enabled: isUnderWay(status), refetchOnMount: false }).data?.items ?? [];
  const isLeftRunning = isUnderWay(status) && cards.some((card) => card.id === tournament.id && card.isLeftRunning);
  const isLive = isUnderWay(status) && !isLeftRunning;
  const isOver = status === 'finished' || status === 'cancelled';
  const badge = isOver ? null : entryBadge(myEntry(tournament), isClosed);
  const there = clubTime(startsAt, tournament.timeZone);
  const isStaff = hasRole(tournament.me.role, 'staff');
  const mayRun = hasRole(tournament.me.role, 'helper');
  const mayDelete = !isUnderWay(status) && (tournament.playerCount === 0 || tournament.me.role === 'owner');
  const address = `/tournaments/${tournament.id}`;
  return (
    <View style={{ gap: 12 }}>
      {isLive ? <LiveBanner tournament={tournament} /> : <MySeat tournament={tournament} />}
      {isLive && myEntry(tournament)?.place ? (
        <List>
          <ListItem
            role="link"
            icon={Medal}
            tone="accent"
            title={t('Your night')}
            onPress={open(`${address}/my-night`)}
          />
        </List>
      ) : null}
      {isStaff && isLeftRunning && <LeftRunning tournament={tournament} />}
      {mayRun && isLive && (
        <Button label={t('Run tournament')} icon={ClipboardList} variant="primary" onPress={open(`${address}/run`)} />
      )}
      <Card style={{ gap: 8 }}>
        <Row role="status" style={{ flexWrap: 'wrap', gap: 8 }}>
          <Pill {...statusBadge(status, isLeftRunning)} />
          {isClosed && !isOver && <Pill tone="muted" label={t('Entries closed')} />}
          {badge && <Pill {...badge} />}
        </Row>
        <Text variant="figure">{formatDayAndTime(startsAt)}</Text>
        {there && <Text tone="muted">{there}</Text>}
        <VenueLines tournament={tournament} />
      </Card>
      <Invitations tournament={tournament} />
      {isStaff && !isClosed && <SeatRequests tournament={tournament} />}
      <StatTiles
        stats={{
          [t('Buy-in')]: formatPrice(tournament.buyIn, currency),
          [t('Players')]: isClosed
            ? String(tournament.playerCount)
            : fieldSize > capacity
              ? String(fieldSize)
              : t('{count} of {total}', { count: fieldSize, total: capacity }),
          [t('Prize pool')]: prizePool > 0 && status !== 'cancelled' ? formatMoney(prizePool, currency) : null,
        }}
      />
      {isStaff && tournament.isPastResult && (
        <List>
          <ListItem
            role="link"
            icon={Pencil}
            title={t('Correct this result')}
            onPress={open(`/clubs/${tournament.clubId}/past-result?edit=${tournament.id}`)}
          />
        </List>
      )}
      {mayRun && !tournament.isPastResult && (isStaff || !isLive) && (
        <List>
          {!isLive && (
            <ListItem
              role="link"
              icon={ClipboardList}
              tone="accent"
              title={isOver ? t('Cash-up and corrections') : t('Run tournament')}
              onPress={open(`${address}/run`)}
            />
          )}
          {isStaff && <ListItem role="link" icon={Pencil} title={t('Edit')} onPress={open(`${address}/edit`)} />}
          {isStaff && (
            <ListItem
              role="link"
              icon={Copy}
              title={t('Copy to a new date')}
              onPress={open(`/clubs/${tournament.clubId}/new-tournament?copy=${tournament.id}`)}
            />
          )}
          {isStaff && mayDelete && <DeleteItem tournament={tournament} />}
        </List>
      )}
      <List>
        {!isClosed && myEntry(tournament)?.state === 'registered' && (
          <ListItem role="link" icon={QrCode} title={t('Show my pass')} onPress={() => router.dismissTo('/pass')} />
        )}
        {!isOver && <ListItem role="link" icon={Timer} title={t('Live clock')} onPress={open(`${address}/clock`)} />}
        <ListItem role="link" icon={MessageCircle} title={t('Lobby chat')} onPress={open(`${address}/chat`)} />
        {!isOver && <ListItem role="link" icon={Maximize} title={t('Display')} onPress={open(`${address}/display`)} />}
        {tournament.blindStructure.some(({ isBreak }) => !isBreak) && (
          <ListItem role="link" icon={Layers} title={t('Blind structure')} onPress={open(`${address}/structure`)} />
        )}
        {leagueId && (
          <ListItem role="link" icon={Trophy} title={t('League table')} onPress={open(`/leagues/${leagueId}`)} />
        )}
      </List>
      {!isOver && (
        <Card style={{ gap: 8 }}>
          {termsOf(tournament).map(([label, text]) => (
            <Row key={label} style={{ justifyContent: 'space-between', alignItems: 'baseline' }}>
              <Text tone="muted">{label}</Text>
              <Text variant="strong" style={{ flex: 1, textAlign: 'right' }}>
                {text}
              </Text>
            </Row>
          ))}
        </Card>
      )}
    </View>
  );
}
