import type { Tournament } from '@poker/contract';
import { formatChips, t } from '@poker/words';
import type { ReactNode } from 'react';
import { formatTime, List, Row, Text } from '../../ui';

const SHOWN = 5;

export function ChipLeaders({ tournament: { chipLeaders, entries } }: { tournament: Tournament }): ReactNode {
  if (!chipLeaders) return null;
  return (
    <List>
      <Row style={{ justifyContent: 'space-between', flexWrap: 'wrap', rowGap: 0, paddingTop: 16, paddingBottom: 10 }}>
        <Text role="heading" aria-level={2} variant="label" tone="muted">
          {t('Chip leaders')}
        </Text>
        <Text variant="caption" tone="muted">
          {t('Counted at {time}', { time: formatTime(chipLeaders.atMs) })}
        </Text>
      </Row>
      {chipLeaders.stacks.slice(0, SHOWN).map(({ playerId, chips }) => (
        <Row key={playerId} style={{ paddingVertical: 9 }}>
          <Text style={{ flex: 1 }}>{entries.find((entry) => entry.playerId === playerId)?.name}</Text>
          <Text variant="strong">{formatChips(chips)}</Text>
        </Row>
      ))}
    </List>
  );
}
