import { payoutUnitsFor, percentsForField, usualPayoutUnit } from '@poker/rules';
import { formatMoney, formatPercent, formatPlace, numberAsTyped, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useFieldArray, useFormState, useWatch } from 'react-hook-form';
import { readMoney } from '../../data';
import { Button, Chip, Chips, Disclosure, FieldRow, FormError, FormField, Text } from '../../ui';
import { Minus, Plus } from '../../ui/icons';
import type { PlanForm } from './values';

interface Props {
  form: PlanForm;
  currency: string;
  players: number;
}

export function PayoutsSection({ form, currency, players }: Props): ReactNode {
  const { control } = form;
  const { fields, append, remove, replace } = useFieldArray({ control, name: 'payoutPercents' });
  const [percents, chosenUnit, typedBuyIn] = useWatch({
    control,
    name: ['payoutPercents', 'payoutUnit', 'buyIn'],
  });
  const { errors } = useFormState({ control, name: ['payoutPercents', 'guarantee'] });
  const buyIn = readMoney(typedBuyIn, currency) ?? 0;
  const unit = chosenUnit ?? usualPayoutUnit(buyIn, currency);
  const suggested = percentsForField(players);
  const isSetByHost = fields.length > 0;
  const shares = isSetByHost ? percents.map(({ percent }) => percent).join(' / ') : t('By field size');

  return (
    <Disclosure
      title={t('Payouts')}
      summary={unit > 1 ? t('{shares} · rounded to {unit}', { shares, unit: formatMoney(unit, currency) }) : shares}
      hasError={Boolean(errors.payoutPercents ?? errors.guarantee)}
    >
      <Chips label={t('Paid places')}>
        <Chip label={t('By field size')} isChosen={!isSetByHost} onPress={() => replace([])} />
        <Chip
          label={t('Set by me')}
          isChosen={isSetByHost}
          onPress={() => isSetByHost || replace(suggested.map((percent) => ({ percent: numberAsTyped(percent) })))}
        />
      </Chips>
      {isSetByHost ? (
        <>
          <FieldRow>
            {fields.map(({ id }, index) => (
              <FormField
                key={id}
                control={control}
                name={`payoutPercents.${index}.percent`}
                label={t('{place} place %', { place: formatPlace(index + 1) })}
                inputMode="decimal"
              />
            ))}
          </FieldRow>
          <FormError message={errors.payoutPercents?.message ?? errors.payoutPercents?.root?.message} />
          <FieldRow>
            <Button
              label={t('Fewer')}
              icon={Minus}
              disabled={fields.length < 2}
              onPress={() => remove(fields.length - 1)}
            />
            <Button label={t('More')} icon={Plus} onPress={() => append({ percent: '' })} />
          </FieldRow>
        </>
      ) : (
        <Text tone="muted">
          {t('With {count, plural, one {# entry} other {# entries}}: {shares}', {
            count: players,
            shares: suggested.map((percent) => formatPercent(percent)).join(' · '),
          })}
        </Text>
      )}
      <Chips label={t('Round prizes to')}>
        {[...new Set([...payoutUnitsFor(buyIn, currency), unit])].map((note) => (
          <Chip
            key={note}
            label={note === 1 ? t('Exact') : formatMoney(note, currency)}
            isChosen={note === unit}
            onPress={() => form.setValue('payoutUnit', note, { shouldDirty: true })}
          />
        ))}
      </Chips>
      <FormField
        control={control}
        name="guarantee"
        label={t('Guaranteed pool ({currency})', { currency })}
        placeholder={t('None')}
        inputMode="decimal"
      />
    </Disclosure>
  );
}
