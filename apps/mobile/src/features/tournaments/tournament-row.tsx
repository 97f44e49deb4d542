import type { TournamentCard } from '@poker/contract';
import { formatPrice, t, unbroken } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card, clubTime, formatDay, formatTime, formatWeekday, localDay, Pill, Text, Tile, Touchable } from '../../ui';
import { useIsClosed } from '../clock';
import { entryBadge, statusBadge } from './badges';
import { RegisterButton } from './register-button';

interface Props {
  card: TournamentCard;
  isFirst?: boolean;
  /** In a list that spans clubs. */
  namesClub?: boolean;
}

export function TournamentRow({ card, isFirst, namesClub }: Props): ReactNode {
  const { startsAt, status, isLeftRunning, isByInvitation } = card;
  const isClosed = useIsClosed(card.entriesCloseAtMs);
  const badge = status === 'cancelled' || isLeftRunning ? null : entryBadge(card.myEntry, isClosed);
  const isThisMonth = localDay(startsAt).slice(0, 7) === localDay(Date.now()).slice(0, 7);
  const field =
    card.slotsTaken < card.capacity
      ? t('{count} of {total}', { count: card.slotsTaken, total: card.capacity })
      : t('Full ({capacity})', { capacity: card.capacity });
  const there = clubTime(startsAt, card.timeZone);
  const where = [namesClub && card.clubName, card.venueName].filter(Boolean).join(' · ') || null;
  const facts = [
    isThisMonth ? formatTime(startsAt) : `${formatDay(startsAt)}, ${formatTime(startsAt)}`,
    formatPrice(card.buyIn, card.currency),
    isClosed ? t('{count, plural, one {# player} other {# players}}', { count: card.fieldSize }) : field,
  ];
  return (
    <Card style={{ flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'flex-end' }}>
      <Touchable
        role="link"
        onPress={() => router.push(`/tournaments/${card.id}`)}
        style={{ flex: 1, minWidth: 160, flexDirection: 'row', alignItems: 'center', gap: 12 }}
      >
        <Tile caption={formatWeekday(startsAt)} figure={String(new Date(startsAt).getDate())} />
        <View style={{ flex: 1, gap: 2 }}>
          <Text variant="strong">{card.name}</Text>
          {where && (
            <Text variant="caption" tone="muted">
              {where}
            </Text>
          )}
          <Text variant="caption" tone="muted">
            {facts.map(unbroken).join(' · ')}
          </Text>
          {there && (
            <Text variant="caption" tone="muted">
              {there}
            </Text>
          )}
        </View>
      </Touchable>
      {badge || isClosed || isLeftRunning || isByInvitation ? (
        <Pill {...(badge ?? statusBadge(status, isLeftRunning))} />
      ) : (
        <RegisterButton tournament={card} isEntered={false} isQuiet={!isFirst} />
      )}
    </Card>
  );
}
