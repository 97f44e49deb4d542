import { DEDUCTION_KINDS, PRIZE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { useFieldArray, useFormState, useWatch } from 'react-hook-form';
import { View } from 'react-native';
import { Button, ChoiceField, FieldRow, FormError, FormField, IconButton, Row, Text, useColors } from '../../ui';
import { Plus, Trash2 } from '../../ui/icons';
import type { PlanForm } from './values';

interface Props {
  form: PlanForm;
  currency: string;
}

export function FixedPrizeFields({ form, currency }: Props): ReactNode {
  const { control } = form;
  const { fields, append, remove } = useFieldArray({ control, name: 'fixedPrizes' });
  const { errors } = useFormState({ control, name: 'fixedPrizes' });
  const nextPlace = (): number =>
    Math.max(0, ...form.getValues('fixedPrizes').map(({ place }) => Number(place) || 0)) + 1;
  return (
    <>
      {fields.map(({ id }, index) => (
        <Item key={id} title={t('Fixed prize {number}', { number: index + 1 })} onRemove={() => remove(index)}>
          <FieldRow>
            <FormField control={control} name={`fixedPrizes.${index}.place`} label={t('Place')} inputMode="numeric" />
            <FormField
              control={control}
              name={`fixedPrizes.${index}.amount`}
              label={t('Amount ({currency})', { currency })}
              placeholder={t('None')}
              inputMode="decimal"
            />
          </FieldRow>
          <FormField
            control={control}
            name={`fixedPrizes.${index}.label`}
            label={t('In words')}
            placeholder={t('Bar tab')}
          />
        </Item>
      ))}
      <FormError message={errors.fixedPrizes?.message ?? errors.fixedPrizes?.root?.message} />
      {fields.length < PRIZE_LIMITS.fixedPrizes.max && (
        <Button
          label={t('Add a fixed prize, or one in words')}
          icon={Plus}
          onPress={() => append({ place: String(nextPlace()), amount: '', label: '' })}
        />
      )}
    </>
  );
}

export function DeductionFields({ form: { control }, currency }: Props): ReactNode {
  const { fields, append, remove } = useFieldArray({ control, name: 'deductions' });
  const [deductions, comeback, hasAddOn] = useWatch({ control, name: ['deductions', 'comeback', 'hasAddOn'] });
  const { errors } = useFormState({ control, name: 'deductions' });
  const labels = {
    perEntry: t('Per entry'),
    perRebuy: t('Per rebuy'),
    perAddOn: t('Per add-on'),
    percent: t('By percent'),
    fixed: t('A fixed sum'),
  };
  const unsold = [comeback !== 'rebuy' && 'perRebuy', !hasAddOn && 'perAddOn'];
  return (
    <>
      {fields.map(({ id }, index) => {
        const { kind: chosen } = deductions[index] ?? {};
        const kinds = DEDUCTION_KINDS.filter((kind) => kind === chosen || !unsold.includes(kind));
        return (
          <Item key={id} title={t('Deduction {number}', { number: index + 1 })} onRemove={() => remove(index)}>
            <FormField control={control} name={`deductions.${index}.name`} label={t('What it is for')} />
            <ChoiceField
              control={control}
              name={`deductions.${index}.kind`}
              label={t('Taken')}
              options={kinds.map((kind) => [kind, labels[kind]])}
            />
            {chosen === 'percent' ? (
              <FieldRow>
                <FormField
                  control={control}
                  name={`deductions.${index}.percent`}
                  label={t('Percent')}
                  inputMode="decimal"
                />
                <FormField
                  control={control}
                  name={`deductions.${index}.cap`}
                  label={t('At most ({currency})', { currency })}
                  placeholder={t('None')}
                  inputMode="decimal"
                />
              </FieldRow>
            ) : (
              <FormField
                control={control}
                name={`deductions.${index}.amount`}
                label={t('Amount ({currency})', { currency })}
                inputMode="decimal"
              />
            )}
          </Item>
        );
      })}
      <FormError message={errors.deductions?.message ?? errors.deductions?.root?.message} />
      {fields.length < PRIZE_LIMITS.deductions.max && (
        <Button
          label={t('Add a kitty or other deduction')}
          icon={Plus}
          onPress={() =>
            append({ name: fields.length === 0 ? t('Kitty') : '', kind: 'perEntry', amount: '', percent: '', cap: '' })
          }
        />
      )}
    </>
  );
}

function Item({ title, onRemove, children }: { title: string; onRemove: () => void; children: ReactNode }): ReactNode {
  const { line } = useColors();
  return (
    <View role="group" aria-label={title} style={{ gap: 12, borderTopWidth: 1, borderColor: line }}>
      <Row style={{ justifyContent: 'space-between', marginBottom: -12 }}>
        <Text variant="label" tone="muted">
          {title}
        </Text>
        <IconButton label={t('Delete {name}', { name: title })} icon={Trash2} onPress={onRemove} />
      </Row>
      {children}
    </View>
  );
}
