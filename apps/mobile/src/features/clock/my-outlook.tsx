import type { Tournament } from '@poker/contract';
import { prizeOutlook } from '@poker/rules';
import { formatPlace, formatPrize, prizeLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { Card, formatPoints, Row, Text } from '../../ui';
import { useMyNight } from './use-my-night';

/** What there is to play for, for someone who is still in. */
export function MyOutlook({ tournament }: { tournament: Tournament }): ReactNode {
  const { currency, leagueId } = tournament;
  const { fromTheMoney, sure, next } = prizeOutlook(tournament) ?? {};
  const league = useMyNight(tournament, leagueId !== null)?.league;
  const points = league && formatPoints(league.points);
  const rank = league?.rank && t('{rank} in the league', { rank: formatPlace(league.rank) });
  const lines = Object.entries({
    [t('To the money')]:
      fromTheMoney && t('{count, plural, one {# more out} other {# more out}}', { count: fromTheMoney }),
    [t('You’re sure of')]: sure && formatPrize(sure, currency),
    [t('Next prize')]:
      next && t('{prize} for {place}', { prize: formatPrize(next, currency), place: prizeLabel(next) }),
    [t('If you went out now')]: [points, rank].filter(Boolean).join('\n'),
  }).filter(([, value]) => value);
  if (lines.length === 0) return null;
  return (
    <Card role="group" aria-label={t('What you’re playing for')} style={{ gap: 8 }}>
      {lines.map(([label, value]) => (
        <Row key={label} style={{ justifyContent: 'space-between', alignItems: 'baseline' }}>
          <Text tone="muted" style={{ maxWidth: '50%' }}>
            {label}
          </Text>
          <Text variant="strong" style={{ flex: 1, textAlign: 'right' }}>
            {value}
          </Text>
        </Row>
      ))}
    </Card>
  );
}
