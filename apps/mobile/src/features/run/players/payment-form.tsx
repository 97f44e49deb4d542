import { type Floor, listPrice, type PurchaseRequest, type PurchaseType } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { moneyAsTyped, readChips, readMoney } from '../../../data';
import { Button, Chip, Chips, SubmitOnEnter } from '../../../ui';
import { NumberRow, useDocument } from '../../document';

export function purchaseLabel(type: PurchaseType, { settings }: Floor): string {
  return { checkIn: t('Check in'), rebuy: settings.rebuy?.isReEntry ? t('Re-enter') : t('Rebuy'), addOn: t('Add-on') }[
    type
  ];
}

interface Props {
  initial: PurchaseRequest & { amount: number; chips: number };
  submitLabel: string;
  onSubmit: (request: PurchaseRequest) => void;
}

export function PaymentForm({ initial, submitLabel, onSubmit }: Props): ReactNode {
  const { settings } = useDocument();
  const { currency, isSettledAtEnd = false } = settings;
  const [isOwed, setOwed] = useState(initial.isOwed ?? isSettledAtEnd);
  const [typed, setTyped] = useState(moneyAsTyped(initial.amount, currency));
  const amount = readMoney(typed, currency);
  const [typedChips, setTypedChips] = useState(initial.chips > 0 ? String(initial.chips) : '');
  const chips = /^0?$/.test(typedChips.trim()) ? 0 : readChips(typedChips);
  const usual = listPrice(settings, initial.type);
  const mayDiffer = amount !== usual.amount || initial.chips !== usual.chips || chips !== usual.chips;
  const isValid = amount !== null && chips !== null;
  const submit = (): unknown => isValid && onSubmit({ ...initial, amount, chips, isOwed });
  return (
    <SubmitOnEnter value={submit}>
      <NumberRow
        kind="money"
        label={t('Amount paid ({currency})', { currency })}
        value={typed}
        error={amount === null && t('Type an amount, or 0 if it was free.')}
        onChange={setTyped}
      />
      {(mayDiffer || settings.earlyBird) && (
        <NumberRow
          kind="chips"
          label={t('Chips received')}
          value={typedChips}
          error={chips === null && t('Type a whole number of chips.')}
          onChange={setTypedChips}
        />
      )}
      <Chips label={t('The money')}>
        <Chip label={t('Paid in cash')} isChosen={!isOwed} onPress={() => setOwed(false)} />
        <Chip label={t('Owed')} isChosen={isOwed} onPress={() => setOwed(true)} />
      </Chips>
      <Button label={submitLabel} variant="primary" disabled={!isValid} onPress={submit} />
    </SubmitOnEnter>
  );
}
