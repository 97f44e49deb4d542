import type { MyStats, Result } from '@poker/contract';
import { fromWholeUnits, type MoneyRecord } from '@poker/rules';
import { formatDecimal, formatMoney, formatPercent, t } from '@poker/words';
import type { ReactNode } from 'react';
import { Card, Row, StatTiles, Text } from '../../ui';
import { Chart, PlaceChart } from '../../ui/chart';

const FORM_LENGTH = 10;

/** `items` are the latest results, latest first. */
export function Stats({ stats, items }: { stats: MyStats; items: Result[] }): ReactNode {
  const { itmPercent, averageFinish, money: records } = stats;
  const prizes = records
    .filter(({ biggestPrize }) => biggestPrize > 0)
    .map(({ biggestPrize, currency }) => formatMoney(biggestPrize, currency));
  const form = items
    .slice(0, FORM_LENGTH)
    .map(({ place }) => place)
    .reverse();
  return (
    <>
      <StatTiles
        stats={{
          [t('Biggest prize')]: prizes.join(' · ') || '–',
          [t('In the money')]: itmPercent === null ? '–' : formatPercent(itmPercent, 0),
          [t('Avg finish')]: averageFinish === null ? '–' : formatDecimal(averageFinish, 1, 1),
        }}
      />
      {form.length > 1 && (
        <Card style={{ gap: 4 }}>
          <Text variant="label" tone="muted">
            {t('Form · last {count} finishes', { count: form.length })}
          </Text>
          <PlaceChart label={t('Places, oldest first')} places={form} />
        </Card>
      )}
      {records.map((record) => record.spent > 0 && <Net key={record.currency} record={record} />)}
    </>
  );
}

function Net({ record: { currency, spent, netOverTime } }: { record: MoneyRecord }): ReactNode {
  const net = netOverTime.at(-1) ?? 0;
  const step = fromWholeUnits(10, currency);
  const reach = Math.ceil(Math.max(1, ...netOverTime.map(Math.abs)) / step) * step;
  return (
    <Card style={{ gap: 4 }}>
      <Text variant="label" tone="muted">
        {t('Net result')}
      </Text>
      <Row style={{ flexWrap: 'wrap', rowGap: 0, alignItems: 'baseline' }}>
        <Text variant="figure" tone={net < 0 ? 'bad' : 'good'}>
          {`${net > 0 ? '+' : ''}${formatMoney(net, currency)}`}
        </Text>
        <Text variant="caption" tone="muted">
          {t('after {amount} spent', { amount: formatMoney(spent, currency) })}
        </Text>
      </Row>
      {netOverTime.length > 1 && (
        <Chart
          label={t('Net result over time')}
          values={[0, ...netOverTime]}
          range={[-reach, reach]}
          hasZeroLine
          format={(amount) => formatMoney(amount, currency)}
        />
      )}
    </Card>
  );
}
