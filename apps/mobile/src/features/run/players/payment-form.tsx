import type { Floor, PurchaseRequest, PurchaseType } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { moneyAsTyped, readMoney } from '../../../data';
import { Button, Chip, Chips, SubmitOnEnter } from '../../../ui';
import { NumberRow, useDocument } from '../../document';

export function purchaseLabel(type: PurchaseType, { settings }: Floor): string {
  return { checkIn: t('Check in'), rebuy: settings.rebuy?.isReEntry ? t('Re-enter') : t('Rebuy'), addOn: t('Add-on') }[
    type
  ];
}

interface Props {
  initial: PurchaseRequest & { amount: number };
  submitLabel: string;
  onSubmit: (request: PurchaseRequest) => void;
}

export function PaymentForm({ initial, submitLabel, onSubmit }: Props): ReactNode {
  const { currency, isSettledAtEnd = false } = useDocument().settings;
  const [isOwed, setOwed] = useState(initial.isOwed ?? isSettledAtEnd);
  const [typed, setTyped] = useState(moneyAsTyped(initial.amount, currency));
  const amount = readMoney(typed, currency);
  const submit = (): unknown => amount !== null && onSubmit({ ...initial, amount, isOwed });
  return (
    <SubmitOnEnter value={submit}>
      <NumberRow
        kind="money"
        label={t('Amount paid ({currency})', { currency })}
        value={typed}
        error={amount === null && t('Type an amount, or 0 if it was free.')}
        onChange={setTyped}
      />
      <Chips label={t('The money')}>
        <Chip label={t('Paid in cash')} isChosen={!isOwed} onPress={() => setOwed(false)} />
        <Chip label={t('Owed')} isChosen={isOwed} onPress={() => setOwed(true)} />
      </Chips>
      <Button label={submitLabel} variant="primary" disabled={amount === null} onPress={submit} />
    </SubmitOnEnter>
  );
}
