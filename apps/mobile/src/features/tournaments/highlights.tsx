import type { Entry } from '@poker/contract';
import type { Highlight } from '@poker/rules';
import { formatList, formatNet, t } from '@poker/words';
import type { ReactNode } from 'react';
import { formatTime, List, Row, Text } from '../../ui';

function describe({ type, level }: Highlight, names: string): string {
  switch (type) {
    case 'checkIn':
      return t('Checked in');
    case 'rebuy':
      return t('Rebuy');
    case 'reEntry':
      return t('Re-entry');
    case 'addOn':
      return t('Add-on');
    case 'knockout':
      return t('Knocked out {names}', { names });
    case 'inTheMoney':
      return t('In the money');
    case 'deal':
      return t('Agreed a deal');
    case 'chop':
      return t('Stopped with a chop');
    case 'won':
      return t('Finished first');
    case 'out':
      if (level === null) return names ? t('Out to {names}', { names }) : t('Out');
      return names ? t('Out to {names}, level {level}', { names, level }) : t('Out in level {level}', { level });
  }
}

interface Props {
  highlights: Highlight[];
  entries: Entry[];
  currency: string;
}

export function Highlights({ highlights, entries, currency }: Props): ReactNode {
  const namesOf = (ids: string[]): string =>
    formatList(entries.filter(({ playerId }) => ids.includes(playerId)).map(({ name }) => name));
  return (
    <List>
      {highlights.map((highlight, index) => (
        <Row key={index} style={{ paddingVertical: 11, alignItems: 'baseline' }}>
          <Text tone="muted" style={{ fontVariant: ['tabular-nums'] }}>
            {formatTime(highlight.atMs)}
          </Text>
          <Text style={{ flex: 1 }}>{describe(highlight, namesOf(highlight.playerIds))}</Text>
          {highlight.bounty > 0 && (
            <Text variant="strong" tone="good">
              {formatNet(highlight.bounty, currency)}
            </Text>
          )}
        </Row>
      ))}
    </List>
  );
}
