import type { LeagueRow } from '@poker/contract';
import { formatDecimal, t } from '@poker/words';
import type { ReactNode } from 'react';
import { ClubAvatar } from '../../data';
import { Avatar, ListItem, Row, Text, type Tone } from '../../ui';

export const formatPoints = (points: number): string => t('{points} pts', { points: formatDecimal(points) });

export function trendBadge(trend: LeagueRow['trend']): { label: string; tone: Tone } {
  if (trend === 'new') return { label: t('New'), tone: 'info' };
  if (trend === 0) return { label: '–', tone: 'muted' };
  return trend > 0 ? { label: `▲ ${trend}`, tone: 'good' } : { label: `▼ ${-trend}`, tone: 'bad' };
}

export function StandingRow({
  row,
  clubId,
  isMe,
  onPress,
}: {
  row: Omit<LeagueRow, 'playerId'> & { playerId?: string };
  /** Given only to members, who then see pictures. */
  clubId?: string;
  isMe?: boolean;
  onPress?: () => void;
}): ReactNode {
  const tone = isMe ? 'accent' : undefined;
  const trend = trendBadge(row.trend);
  return (
    <ListItem
      title={isMe ? t('{name} (you)', { name: row.name }) : row.name}
      tone={tone}
      onPress={onPress}
      leading={
        <Row style={{ gap: 6 }}>
          <Text variant="strong" tone={tone} style={{ minWidth: 22 }}>
            {row.rank}
          </Text>
          {clubId ? (
            <ClubAvatar clubId={clubId} playerId={row.playerId} name={row.name} size={32} />
          ) : (
            <Avatar name={row.name} size={32} />
          )}
        </Row>
      }
      trailing={
        <Row style={{ gap: 8 }}>
          <Text variant="caption" tone={trend.tone}>
            {trend.label}
          </Text>
          <Text variant="strong" style={{ minWidth: 36, textAlign: 'right', fontVariant: ['tabular-nums'] }}>
            {formatDecimal(row.points)}
          </Text>
        </Row>
      }
    />
  );
}
