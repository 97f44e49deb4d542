import { cashUp, type Floor, isOnCredit, settlingTransfers } from '@poker/rules';
import { compareNames, formatNet, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { shareText } from '../../../device/share-text';
import { Button, Row, Text } from '../../../ui';
import { Check, Share2 } from '../../../ui/icons';
import { type OpenDocument, useDocument } from '../../document';

const hasDebts = (floor: Floor): boolean => floor.ending !== null && isOnCredit(floor);

/** Null until a tournament in which something was owed has ended. */
export function useOpenSettleUp(): (() => void) | null {
  const { floor, open } = useDocument();
  return hasDebts(floor) ? () => open(t('Who owes whom'), <SettleUp />) : null;
}

function wordsOf({ floor, nameOf, money }: OpenDocument): Record<'transfers' | 'nets', [string, string][]> {
  const party = (playerId: string | null): string => (playerId ? nameOf(playerId) : t('The cash box'));
  const nets = cashUp(floor).accounts.map(({ playerId, due, spent }) => ({ name: nameOf(playerId), net: due - spent }));
  return {
    transfers: settlingTransfers(floor)
      .map(({ from, to, amount }): [string, string] => [`${party(from)} → ${party(to)}`, money(amount)])
      .sort(([a], [b]) => compareNames(a, b)),
    nets: nets
      .sort((a, b) => b.net - a.net || compareNames(a.name, b.name))
      .map(({ name, net }) => [name, formatNet(net, floor.settings.currency)]),
  };
}

function SettleUp(): ReactNode {
  const doc = useDocument();
  const { transfers, nets } = wordsOf(doc);
  const titles = {
    transfers: transfers.length > 0 ? t('To pay') : t('Everything is settled'),
    nets: t('Won and lost'),
  };
  const asText = (title: string, rows: string[][]): string => [title, ...rows.map((row) => row.join(': '))].join('\n');
  const text = [doc.tournament.name, asText(titles.transfers, transfers), asText(titles.nets, nets)].join('\n\n');
  const open = cashUp(doc.floor).accounts.filter(({ owed }) => owed !== 0);
  const markSettled = (): unknown =>
    doc.act(open.map(({ playerId, paidOut, owed }) => ({ type: 'markPaid', playerId, total: paidOut + owed })));
  return (
    <>
      <Amounts title={titles.transfers} rows={transfers} />
      <Button label={t('Share as text')} icon={Share2} variant="primary" onPress={() => shareText(text)} />
      <Amounts title={titles.nets} rows={nets} />
      {open.length > 0 && <Button label={t('Mark everything settled')} icon={Check} onPress={markSettled} />}
    </>
  );
}

function Amounts({ title, rows }: { title: string; rows: [string, string][] }): ReactNode {
  return (
    <View role="group" aria-label={title} style={{ gap: 6 }}>
      <Text variant="label" tone="muted">
        {title}
      </Text>
      {rows.map(([who, amount]) => (
        <Row key={who}>
          <Text style={{ flex: 1 }}>{who}</Text>
          <Text variant="strong">{amount}</Text>
        </Row>
      ))}
    </View>
  );
}
