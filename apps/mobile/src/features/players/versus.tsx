import type { PlayerPage } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Card, ProgressBar, Row, Text } from '../../ui';

type Tallies = NonNullable<PlayerPage['versus']>;

export function Versus({ name, versus: { finishedHigher, knockouts } }: { name: string; versus: Tallies }): ReactNode {
  const decided = finishedHigher.me + finishedHigher.them;
  return (
    <Card style={{ gap: 8 }}>
      <Text role="heading" aria-level={2} variant="label" tone="muted">
        {t('You against {name}', { name })}
      </Text>
      <Tally label={t('finished higher')} name={name} tally={finishedHigher} />
      <ProgressBar fraction={decided > 0 ? finishedHigher.me / decided : 0.5} height={8} />
      {knockouts.me + knockouts.them > 0 && <Tally label={t('knocked the other out')} name={name} tally={knockouts} />}
    </Card>
  );
}

function Tally({ label, name, tally }: { label: string; name: string; tally: Tallies['knockouts'] }): ReactNode {
  return (
    <Row
      accessible
      role="img"
      aria-label={t('{label}: you {me}, {name} {them}', { label, name, me: tally.me, them: tally.them })}
    >
      <Text variant="title" tone="accent">
        {tally.me}
      </Text>
      <Text tone="muted" style={{ flex: 1, textAlign: 'center' }}>
        {label}
      </Text>
      <Text variant="title">{tally.them}</Text>
    </Row>
  );
}
