import { payoutUnitsFor, percentsForField, percentsIn, usualPayoutUnit } from '@poker/rules';
import { formatMoney, formatPercent, formatPlace, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useFieldArray, useFormState, useWatch } from 'react-hook-form';
import { readMoney, useApiQuery } from '../../data';
import { Button, Chip, Chips, Disclosure, FieldRow, Folded, FormError, FormField, Text } from '../../ui';
import { Minus, Pencil, Plus } from '../../ui/icons';
import { PayoutTableSheet } from './payout-table-sheet';
import { DeductionFields, FixedPrizeFields } from './prize-fields';
import { percentAsTyped } from './typed-percents';
import type { PlanForm } from './values';

interface Props {
  form: PlanForm;
  clubId: string | null;
  currency: string;
  players: number;
}

const FIELDS = ['payoutPercents', 'guarantee', 'addedMoney', 'seatPrice', 'fixedPrizes', 'deductions'] as const;

export function PayoutsSection(props: Props): ReactNode {
  const { form, currency } = props;
  const { control } = form;
  const [percents, chosenUnit, typedBuyIn, table, isSatellite, fixedPrizes, deductions, added] = useWatch({
    control,
    name: [
      'payoutPercents',
      'payoutUnit',
      'buyIn',
      'payoutTable',
      'isSatellite',
      'fixedPrizes',
      'deductions',
      'addedMoney',
    ],
  });
  const hasMore = Boolean(table || added.trim()) || fixedPrizes.length + deductions.length > 0;
  const { errors } = useFormState({ control, name: FIELDS });
  const buyIn = readMoney(typedBuyIn, currency) ?? 0;
  const unit = chosenUnit ?? usualPayoutUnit(buyIn, currency);
  const shares =
    percents.map(({ percent }) => percent).join(' / ') || (table ? t('Your own table') : t('By field size'));
  const rounded = unit > 1 ? t('{shares} · rounded to {unit}', { shares, unit: formatMoney(unit, currency) }) : shares;
  const summary = [
    isSatellite ? t('Satellite') : rounded,
    fixedPrizes.length > 0 &&
      t('{count, plural, one {# fixed prize} other {# fixed prizes}}', { count: fixedPrizes.length }),
    ...new Set(deductions.map(({ name }) => name.trim())),
  ];

  return (
    <Disclosure
      title={t('Payouts')}
      summary={summary.filter(Boolean).join(' · ')}
      hasError={FIELDS.some((name) => errors[name])}
    >
      <PaidPlaces {...props} />
      {!isSatellite && (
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
      )}
      <FormField
        control={control}
        name="guarantee"
        label={t('Guaranteed pool ({currency})', { currency })}
        placeholder={t('None')}
        inputMode="decimal"
      />
      <Folded label={t('Kitties, fixed prizes and more')} isInUse={hasMore}>
        {!isSatellite && percents.length === 0 && <OwnTable {...props} />}
        <FormField
          control={control}
          name="addedMoney"
          label={t('Added to the pool ({currency})', { currency })}
          placeholder={t('None')}
          inputMode="decimal"
        />
        <FixedPrizeFields form={form} currency={currency} />
        <DeductionFields form={form} currency={currency} />
      </Folded>
    </Disclosure>
  );
}

function PaidPlaces({ form, currency, players }: Props): ReactNode {
  const { control } = form;
  const { fields, append, remove, replace } = useFieldArray({ control, name: 'payoutPercents' });
  const [table, isSatellite] = useWatch({ control, name: ['payoutTable', 'isSatellite'] });
  const { errors } = useFormState({ control, name: 'payoutPercents' });
  const suggested = table ? percentsIn(table, players) : percentsForField(players);
  const chosen = isSatellite ? 'seats' : fields.length > 0 ? 'host' : 'field';

  function choose(way: typeof chosen): void {
    form.setValue('isSatellite', way === 'seats', { shouldDirty: true });
    if (way === 'field') replace([]);
    if (way === 'host' && fields.length === 0)
      replace(suggested.map((percent) => ({ percent: percentAsTyped(percent) })));
  }

  return (
    <>
      <Chips label={t('Paid places')}>
        <Chip label={t('By field size')} isChosen={chosen === 'field'} onPress={() => choose('field')} />
        <Chip label={t('Set by me')} isChosen={chosen === 'host'} onPress={() => choose('host')} />
        <Chip label={t('Satellite')} isChosen={chosen === 'seats'} onPress={() => choose('seats')} />
      </Chips>
      {chosen === 'host' && (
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
      )}
      {chosen === 'field' && (
        <Text tone="muted">
          {t('With {count, plural, one {# entry} other {# entries}}: {shares}', {
            count: players,
            shares: suggested.map((percent) => formatPercent(percent)).join(' · '),
          })}
        </Text>
      )}
      {chosen === 'seats' && (
        <>
          <FormField
            control={control}
            name="seatPrice"
            label={t('Price of a seat, with its fee ({currency})', { currency })}
            inputMode="decimal"
          />
          <Text tone="muted">
            {t('The pool buys seats, and play stops when they are won. The next finisher gets what is over.')}
          </Text>
        </>
      )}
    </>
  );
}

function OwnTable({ form, clubId }: Props): ReactNode {
  const table = useWatch({ control: form.control, name: 'payoutTable' });
  const [isEditingTable, setEditingTable] = useState(false);
  const club = useApiQuery('GET /clubs/:clubId', { clubId: clubId ?? '' }, { enabled: clubId !== null }).data;
  return (
    <>
      <Button
        label={table ? t('Edit your table') : t('Use your own table')}
        icon={Pencil}
        onPress={() => setEditingTable(true)}
      />
      {isEditingTable && (
        <PayoutTableSheet
          club={club}
          table={table}
          onDone={(edited) => {
            form.setValue('payoutTable', edited, { shouldDirty: true });
            setEditingTable(false);
          }}
          onClose={() => setEditingTable(false)}
        />
      )}
    </>
  );
}
