import type { Tournament } from '@poker/contract';
import { describeDraw, formatMoney, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Card, Pill, Text } from '../../ui';

/** The mystery bounties that are still to be drawn. */
export function Envelopes({ tournament }: { tournament: Tournament }): ReactNode {
  const { mystery, entries, currency } = tournament;
  if (!mystery || mystery.envelopes.length === 0) return null;
  const { envelopes, isDrawing, lastDraw } = mystery;
  const nameOf = (id: string): string => entries.find(({ playerId }) => playerId === id)?.name ?? t('A player');
  const progress = isDrawing ? t('The next knockout draws one.') : t('Draws begin in the money.');
  return (
    <Card role="group" aria-label={t('Mystery bounties')}>
      <Text role="heading" aria-level={2} variant="label" tone="muted">
        {t('Mystery bounties')}
      </Text>
      <View style={{ flexDirection: 'row', flexWrap: 'wrap', gap: 8 }}>
        {envelopes.map((amount, index) => (
          <Pill key={index} tone={index === 0 ? 'accent' : 'text'} label={formatMoney(amount, currency)} />
        ))}
      </View>
      <Text variant="caption" tone="muted">
        {lastDraw ? describeDraw(lastDraw, nameOf, currency) : progress}
      </Text>
    </Card>
  );
}
