import type { LeagueRow, QualifyingLine } from '@poker/contract';
import { formatDecimal, seatNote, t, topQualify } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ClubAvatar } from '../../data';
import { Avatar, ListItem, Row, Text, type Tone, useColors } from '../../ui';

export function trendBadge(trend: LeagueRow['trend']): { label: string; tone: Tone } {
  if (trend === 'new') return { label: t('New'), tone: 'info' };
  if (trend === 0) return { label: '–', tone: 'muted' };
  return trend > 0 ? { label: `▲ ${trend}`, tone: 'good' } : { label: `▼ ${-trend}`, tone: 'bad' };
}

export function StandingRow({
  row,
  clubId,
  isMe,
  line = null,
  index = 0,
  onPress,
}: {
  row: Omit<LeagueRow, 'playerId'> & { playerId?: string };
  /** Given only to members, who then see pictures. */
  clubId?: string;
  isMe?: boolean;
  line?: QualifyingLine;
  /** Of the row in its table. */
  index?: number;
  onPress?: () => void;
}): ReactNode {
  const tone = isMe ? 'accent' : undefined;
  const trend = trendBadge(row.trend);
  const note = row.seat && seatNote(row.seat === 'in', index < (line?.rowsAbove ?? 0));
  const item = (
    <ListItem
      detail={row.seat === 'declined' && note ? t('Not playing the final') : note}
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
  return (
    <>
      {item}
      {line?.rowsAbove === index + 1 && <Line top={line.top} />}
    </>
  );
}

function Line({ top }: { top: number }): ReactNode {
  const dashes = {
    flex: 1,
    height: 0,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: useColors().accent,
  } as const;
  return (
    <Row style={{ paddingBottom: 10 }}>
      <View style={dashes} />
      <Text variant="label" tone="accent">
        {topQualify(top)}
      </Text>
      <View style={dashes} />
    </Row>
  );
}
