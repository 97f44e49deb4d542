import type { Floor, PurchaseRequest, PurchaseType } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { moneyAsTyped, readMoney } from '../../../data';
import { Button, SubmitOnEnter } from '../../../ui';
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
  const { currency } = useDocument().settings;
  const [typed, setTyped] = useState(moneyAsTyped(initial.amount, currency));
  const amount = readMoney(typed, currency);
  const submit = (): unknown => amount !== null && onSubmit({ ...initial, amount });
  return (
    <SubmitOnEnter value={submit}>
      <NumberRow
        kind="money"
        label={t('Amount paid ({currency})', { currency })}
        value={typed}
        error={amount === null && t('Type an amount, or 0 if it was free.')}
        onChange={setTyped}
      />
      <Button label={submitLabel} variant="primary" disabled={amount === null} onPress={submit} />
    </SubmitOnEnter>
  );
}
