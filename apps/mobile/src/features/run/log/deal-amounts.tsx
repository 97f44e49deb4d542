import { type Deal, sum } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { moneyAsTyped, readMoney } from '../../../data';
import { Button, FormError, Text } from '../../../ui';
import { NumberRow, useDocument } from '../../document';

interface Props {
  /** Its total is what there is to share. */
  initial: Deal;
  submitLabel: string;
  onSubmit: (deal: Deal) => void;
}

/** Says again what each player of a recorded deal got. */
export function DealAmounts({ initial, submitLabel, onSubmit }: Props): ReactNode {
  const { settings, nameOf, money } = useDocument();
  const [typed, setTyped] = useState(initial.shares.map(({ amount }) => moneyAsTyped(amount, settings.currency)));
  const amounts = typed.map((text) => readMoney(text, settings.currency));
  const shares = initial.shares.map((share, index) => ({ ...share, amount: amounts[index] ?? 0 }));
  const total = sum(initial.shares.map(({ amount }) => amount));
  const gap = total - sum(shares.map(({ amount }) => amount));
  return (
    <>
      <Text tone="muted">{t('The deal has {amount} to share.', { amount: money(total) })}</Text>
      {shares.map(({ playerId }, index) => (
        <NumberRow
          key={playerId}
          kind="money"
          label={t('{name} gets', { name: nameOf(playerId) })}
          value={typed[index] ?? ''}
          error={amounts[index] === null && t('Type an amount.')}
          onChange={(text) => setTyped(typed.map((other, at) => (at === index ? text : other)))}
        />
      ))}
      {gap > 0 && <FormError message={t('{amount} is still to share.', { amount: money(gap) })} />}
      {gap < 0 && <FormError message={t('That is {amount} too much.', { amount: money(-gap) })} />}
      <Button
        label={submitLabel}
        variant="primary"
        disabled={gap !== 0 || amounts.includes(null)}
        onPress={() => onSubmit({ ...initial, shares })}
      />
    </>
  );
}
