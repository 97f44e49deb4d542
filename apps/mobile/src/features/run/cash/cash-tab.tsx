import { type Account, type CashUp, cashUp, type Money, sum } from '@poker/rules';
import { compareNames, t, type Words } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { api } from '../../../data';
import { Button, Card, ListItem, Pill, Row, Text } from '../../../ui';
import { Handshake } from '../../../ui/icons';
import { useDocument } from '../../document';
import { saveCsv } from '../../files';
import { RowButton } from '../row-button';
import { TabList, type TabProps } from '../tab-list';
import { useOpenDeal } from './deal-sheet';

const LABELS: Record<keyof (CashUp['moneyIn'] & CashUp['moneyOut']), Words> = {
  taken: () => t('Paid by players'),
  overlay: () => t('Added to meet the guarantee'),
  prizes: () => t('Prizes won'),
  prizesLeft: () => t('Prizes still to win'),
  bounties: () => t('Bounties won'),
  bountiesLeft: () => t('Bounties still to win'),
  unclaimed: () => t('Bounties with no winner named'),
  fees: () => t('Fees'),
  refunds: () => t('Refunds'),
};

export function CashTab({ top }: TabProps): ReactNode {
  const { floor, nameOf, tournament } = useDocument();
  const openDeal = useOpenDeal();
  const { moneyIn, moneyOut, accounts } = cashUp(floor);
  const inOrder = [...accounts].sort((a, b) => b.due - a.due || compareNames(nameOf(a.playerId), nameOf(b.playerId)));
  const isBalanced = sum(Object.values(moneyIn)) === sum(Object.values(moneyOut));
  return (
    <TabList
      header={
        <>
          {top}
          <Card>
            <Side title={t('Money in')} amounts={moneyIn} />
            <Side title={t('Money out')} amounts={moneyOut} />
            <Row>
              <Pill
                tone={isBalanced ? 'good' : 'bad'}
                label={isBalanced ? t('In equals out') : t('In and out differ')}
              />
            </Row>
          </Card>
          {openDeal && <Button label={t('Make a deal')} icon={Handshake} onPress={openDeal} />}
        </>
      }
      footer={
        floor.ending && (
          <Button
            label={t('Export as CSV')}
            variant="quiet"
            onPress={() =>
              saveCsv(api('GET /tournaments/:tournamentId/cash-up-export', { tournamentId: tournament.id }))
            }
          />
        )
      }
      groups={[
        { title: t('To pay'), items: inOrder.filter(({ owed }) => owed !== 0) },
        { title: t('Nothing owed'), items: inOrder.filter(({ owed }) => owed === 0) },
      ]}
      keyOf={({ playerId }) => playerId}
      renderItem={(account) => <AccountRow account={account} />}
    />
  );
}

function Side({ title, amounts }: { title: string; amounts: Record<string, Money> }): ReactNode {
  const { money } = useDocument();
  return (
    <View role="group" aria-label={title} style={{ gap: 2 }}>
      <Row style={{ justifyContent: 'space-between' }}>
        <Text variant="strong">{title}</Text>
        <Text variant="figure">{money(sum(Object.values(amounts)))}</Text>
      </Row>
      {Object.entries(amounts).map(
        ([key, amount]) =>
          amount > 0 && (
            <Row key={key}>
              <Text tone="muted" style={{ flex: 1 }}>
                {LABELS[key as keyof typeof LABELS]()}
              </Text>
              <Text tone="muted">{money(amount)}</Text>
            </Row>
          ),
      )}
    </View>
  );
}

function AccountRow({ account: { playerId, spent, due, paidOut, owed } }: { account: Account }): ReactNode {
  const { nameOf, money, act } = useDocument();
  const name = nameOf(playerId);
  const amount = money(Math.abs(owed));
  const debt =
    owed > 0 ? t('{name} is owed {amount}', { name, amount }) : t('{name} was overpaid {amount}', { name, amount });
  const received = paidOut > 0 ? [t('Received {amount}', { amount: money(paidOut) })] : [];
  const settle = () => act({ type: 'markPaid', playerId, total: due });
  return (
    <ListItem
      title={owed === 0 ? name : debt}
      detail={[t('Paid in {amount}', { amount: money(spent) }), ...received].join(' · ')}
      trailing={
        owed !== 0 && (
          <RowButton label={owed > 0 ? t('Mark paid') : t('Mark returned')} subject={name} onPress={settle} />
        )
      }
    />
  );
}
