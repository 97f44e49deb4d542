import type { Tournament } from '@poker/contract';
import { prizeLines, prizeOutlook } from '@poker/rules';
import { formatPrize, prizeLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { List, Row, Text } from '../../ui';
import { Envelopes } from './envelopes';
import { useIsClosed } from './use-clock';

export function Payouts({ tournament }: { tournament: Tournament }): ReactNode {
  return (
    <>
      <PlacePrizes tournament={tournament} />
      <Envelopes tournament={tournament} />
    </>
  );
}

function PlacePrizes({ tournament }: { tournament: Tournament }): ReactNode {
  const { deal, playersLeft, seats, currency } = tournament;
  const isFinal = useIsClosed(tournament.entriesCloseAtMs);
  const lines = prizeLines(tournament);
  if (lines.length === 0 || tournament.status === 'cancelled') return null;
  const toGo = seats ? playersLeft - seats : (prizeOutlook(tournament)?.fromTheMoney ?? playersLeft);
  const progress = deal
    ? t('As agreed by the players')
    : toGo > 0
      ? seats
        ? t('{count} from the seats', { count: toGo })
        : t('{count} from the money', { count: toGo })
      : t('Everyone left is paid');
  return (
    <List>
      <Row style={{ justifyContent: 'space-between', flexWrap: 'wrap', rowGap: 0, paddingTop: 16, paddingBottom: 10 }}>
        <Text role="heading" aria-level={2} variant="label" tone="muted">
          {t('Payouts')}
        </Text>
        <Text variant="caption" tone="muted">
          {isFinal
            ? tournament.status !== 'finished' && playersLeft > 1 && progress
            : t('Provisional until entries close')}
        </Text>
      </Row>
      {lines.map((line, index) => (
        <Row key={index} style={{ justifyContent: 'space-between', paddingVertical: 9 }}>
          <Text>{prizeLabel(line)}</Text>
          <Text variant="strong" style={{ flex: 1, textAlign: 'right' }}>
            {formatPrize(line, currency)}
          </Text>
        </Row>
      ))}
    </List>
  );
}
