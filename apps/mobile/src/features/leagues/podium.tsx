import type { LeagueRow } from '@poker/contract';
import { formatPlace, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ClubAvatar } from '../../data';
import { Avatar, FIXED, formatPoints, Row, Text, useColors } from '../../ui';

type Ranked = Pick<LeagueRow, 'name' | 'rank' | 'points'> & { playerId?: string };

const STEP_HEIGHTS = [92, 66, 48];

export function Podium({ rows: [first, second, third], clubId }: { rows: Ranked[]; clubId?: string }): ReactNode {
  return (
    <Row role="group" aria-label={t('Podium')} style={{ alignItems: 'flex-end', gap: 8 }}>
      <Step row={second} clubId={clubId} />
      <Step row={first} clubId={clubId} />
      <Step row={third} clubId={clubId} />
    </Row>
  );
}

function Step({ row, clubId }: { row: Ranked | undefined; clubId?: string }): ReactNode {
  const { raised, text } = useColors();
  if (!row) return <View style={{ flex: 1 }} />;
  const [isTop, points] = [row.rank === 1, formatPoints(row.points)];
  const face = { name: row.name, size: isTop ? 60 : 48 };
  const block = { height: STEP_HEIGHTS[row.rank - 1], backgroundColor: isTop ? FIXED.brass : raised };
  return (
    <View
      accessible
      role="img"
      aria-label={`${formatPlace(row.rank)}: ${row.name}, ${points}`}
      style={{ flex: 1, alignItems: 'center', gap: 2 }}
    >
      {clubId ? <ClubAvatar clubId={clubId} playerId={row.playerId} {...face} /> : <Avatar {...face} />}
      <Text variant="strong" numberOfLines={2} style={{ alignSelf: 'stretch', marginTop: 4, textAlign: 'center' }}>
        {row.name}
      </Text>
      <Text variant="caption" tone="muted">
        {points}
      </Text>
      <View
        style={[
          block,
          { alignSelf: 'stretch', marginTop: 6, paddingTop: 6, borderTopLeftRadius: 12, borderTopRightRadius: 12 },
        ]}
      >
        <Text
          variant="title"
          allowFontScaling={false}
          style={{ textAlign: 'center', color: isTop ? FIXED.onBrass : text }}
        >
          {row.rank}
        </Text>
      </View>
    </View>
  );
}
