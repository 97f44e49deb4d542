import { type Account, type CashUp, cashUp, isBalanced, type Money, sum } from '@poker/rules';
import { compareNames, prizesInKind, t, type Words } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { api } from '../../../data';
import { Button, Card, ListItem, Pill, Row, Text } from '../../../ui';
import { ArrowRightLeft, Handshake } from '../../../ui/icons';
import { useDocument, useIsOnDevice } from '../../document';
import { saveCsv } from '../../files';
import { RowButton } from '../row-button';
import { TabList, type TabProps } from '../tab-list';
import { useOpenDeal } from './deal-sheet';
import { useOpenSettleUp } from './settle-up';

type Heading = keyof (CashUp['moneyIn'] & CashUp['moneyOut']);

const LABELS: Record<Exclude<Heading, 'deductions'>, Words> = {
  taken: () => t('Paid by players'),
  onCredit: () => t('Not paid in cash'),
  added: () => t('Added to the pool'),
  shortfall: () => t('Added to pay the fixed prizes'),
  seats: () => t('Seats won'),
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
  const isOnDevice = useIsOnDevice(tournament.id);
  const openSettleUp = useOpenSettleUp();
  const { moneyIn, moneyOut, accounts } = cashUp(floor);
  const inOrder = [...accounts].sort((a, b) => b.due - a.due || compareNames(nameOf(a.playerId), nameOf(b.playerId)));
  const addsUp = isBalanced({ moneyIn, moneyOut, accounts });
  return (
    <TabList
      header={
        <>
          {top}
          {addsUp && sum(Object.values(moneyIn)) === 0 ? (
            <Text tone="muted">{t('No money has been taken.')}</Text>
          ) : (
            <Card>
              <Side title={t('Money in')} amounts={moneyIn} />
              <Side title={t('Money out')} amounts={moneyOut} />
              <Row>
                <Pill tone={addsUp ? 'good' : 'bad'} label={addsUp ? t('In equals out') : t('In and out differ')} />
              </Row>
            </Card>
          )}
          {openSettleUp && <Button label={t('Who owes whom')} icon={ArrowRightLeft} onPress={openSettleUp} />}
          {openDeal && <Button label={t('Make a deal')} icon={Handshake} onPress={openDeal} />}
        </>
      }
      footer={
        floor.ending &&
        !isOnDevice &&
        tournament.me.role !== 'helper' && (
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
      linesInView={4}
      keyOf={({ playerId }) => playerId}
      renderItem={(account) => <AccountRow account={account} />}
    />
  );
}

function Side({ title, amounts }: { title: string; amounts: Record<string, Money> }): ReactNode {
  const { money, tournament } = useDocument();
  const rows = (Object.entries(amounts) as [Heading, Money][]).flatMap(([heading, amount]) =>
    heading === 'deductions' ? (tournament.deducted ?? []) : { name: LABELS[heading](), amount },
  );
  return (
    <View role="group" aria-label={title} style={{ gap: 2 }}>
      <Row style={{ justifyContent: 'space-between' }}>
        <Text variant="strong">{title}</Text>
        <Text variant="figure">{money(sum(Object.values(amounts)))}</Text>
      </Row>
      {rows.map(
        ({ name, amount }, index) =>
          amount > 0 && (
            <Row key={index}>
              <Text tone="muted" style={{ flex: 1 }}>
                {name}
              </Text>
              <Text tone="muted">{money(amount)}</Text>
            </Row>
          ),
      )}
    </View>
  );
}

function AccountRow({ account: { playerId, spent, onCredit, paidOut, owed } }: { account: Account }): ReactNode {
  const { tournament, nameOf, money, act } = useDocument();
  const entry = tournament.entries.find((one) => one.playerId === playerId);
  const name = nameOf(playerId);
  const amount = money(Math.abs(owed));
  const [debt, label] =
    owed > 0
      ? [t('{name} is owed {amount}', { name, amount }), t('Mark paid')]
      : onCredit > 0
        ? [t('{name} owes {amount}', { name, amount }), t('Mark paid')]
        : [t('{name} was overpaid {amount}', { name, amount }), t('Mark returned')];
  const paidIn = spent - onCredit + Math.max(0, -paidOut);
  const details = [
    ...(entry ? prizesInKind(tournament, entry) : []),
    onCredit > 0 && t('Played for {amount}', { amount: money(spent) }),
    paidIn > 0 && t('Paid in {amount}', { amount: money(paidIn) }),
    paidOut > 0 && t('Received {amount}', { amount: money(paidOut) }),
  ];
  const settle = () => act({ type: 'markPaid', playerId, total: paidOut + owed });
  return (
    <ListItem
      title={owed === 0 ? name : debt}
      detail={details.filter(Boolean).join(' · ')}
      trailing={owed !== 0 && <RowButton label={label} subject={name} onPress={settle} />}
    />
  );
}
