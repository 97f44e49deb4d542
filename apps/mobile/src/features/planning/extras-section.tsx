import { settingLabel, settlingLabel, t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { useFormState, useWatch } from 'react-hook-form';
import { ChoiceField, Disclosure, FieldRow, FormError, FormField } from '../../ui';
import { BountyKindFields, EarlyBirdFields } from './bonus-fields';
import type { PlanForm } from './values';

export const settlingOptions = (): [boolean, string][] =>
  [false, true].map((isAtEnd) => [isAtEnd, settlingLabel(isAtEnd)]);

const FIELDS = ['rebuy', 'addOn', 'earlyBird', 'closingLevel', 'bounty', 'bountyCashPercent', 'fee'] as const;

export function ExtrasSection({ form, currency }: { form: PlanForm; currency: string }): ReactNode {
  const { control } = form;
  const [comeback, hasAddOn, bounty, bountyKind, earlyChips, closingLevel] = useWatch({
    control,
    name: ['comeback', 'hasAddOn', 'bounty', 'bountyKind', 'earlyBird.chips', 'closingLevel'],
  });
  const { errors } = useFormState({ control });
  const summary = [
    { none: t('Freezeout'), rebuy: t('Rebuys'), reEntry: t('Re-entries') }[comeback],
    hasAddOn && tAs('in a summary', 'add-on'),
    bounty &&
      t('{kind, select, progressive {progressive bounty} mystery {mystery bounty} other {bounty}}', {
        kind: bountyKind,
      }),
    earlyChips && tAs('in a summary', 'early bird'),
    closingLevel && t('closes after level {level}', { level: closingLevel }),
  ];
  return (
    <Disclosure
      title={t('Rebuys, bounties and fees')}
      summary={summary.filter(Boolean).join(' · ')}
      hasError={FIELDS.some((name) => errors[name])}
    >
      <ChoiceField
        control={control}
        name="comeback"
        label={t('Coming back in')}
        options={[
          ['none', t('None')],
          ['rebuy', t('Rebuys')],
          ['reEntry', t('Re-entries')],
        ]}
      />
      {comeback !== 'none' && <OfferFields form={form} name="rebuy" kind={comeback} />}
      <FormError message={errors.rebuy?.message} />
      <ChoiceField
        control={control}
        name="hasAddOn"
        label={t('Extra chips')}
        options={[
          [false, t('No add-on')],
          [true, t('Add-on')],
        ]}
      />
      {hasAddOn && <OfferFields form={form} name="addOn" kind="addOn" />}
      <FormError message={errors.addOn?.message} />
      <EarlyBirdFields form={form} />
      <FormField
        control={control}
        name="closingLevel"
        label={t('Entries, rebuys and add-ons close after level')}
        placeholder={t('When staff close them')}
        inputMode="numeric"
      />
      <FormField
        control={control}
        name="bounty"
        label={t('Bounty, out of the buy-in ({currency})', { currency })}
        placeholder={t('None')}
        inputMode="decimal"
      />
      {bounty.trim() !== '' && <BountyKindFields form={form} />}
      <FormField
        control={control}
        name="fee"
        label={t('Club’s fee, out of the buy-in ({currency})', { currency })}
        placeholder={t('None')}
        inputMode="decimal"
      />
      <ChoiceField
        control={control}
        name="isSettledAtEnd"
        label={settingLabel('isSettledAtEnd')}
        options={settlingOptions()}
      />
    </Disclosure>
  );
}

function OfferFields({
  form: { control },
  name,
  kind,
}: {
  form: PlanForm;
  name: 'rebuy' | 'addOn';
  kind: 'rebuy' | 'reEntry' | 'addOn';
}): ReactNode {
  const [buyIn, stack, fee] = useWatch({ control, name: ['buyIn', 'startingChips', 'fee'] });
  return (
    <>
      <FieldRow>
        <FormField
          control={control}
          name={`${name}.price`}
          label={t('{kind, select, rebuy {Rebuy price} reEntry {Re-entry price} other {Add-on price}}', { kind })}
          placeholder={buyIn}
          inputMode="decimal"
        />
        <FormField
          control={control}
          name={`${name}.chips`}
          label={t('{kind, select, rebuy {Rebuy chips} reEntry {Re-entry chips} other {Add-on chips}}', { kind })}
          placeholder={stack}
          inputMode="numeric"
        />
      </FieldRow>
      <FieldRow>
        <FormField
          control={control}
          name={`${name}.limit`}
          label={t('{kind, select, rebuy {Rebuy limit} reEntry {Re-entry limit} other {Add-on limit}}', { kind })}
          placeholder={t('None')}
          inputMode="numeric"
        />
        <FormField
          control={control}
          name={`${name}.fee`}
          label={t('{kind, select, rebuy {Rebuy fee} reEntry {Re-entry fee} other {Add-on fee}}', { kind })}
          placeholder={(kind === 'reEntry' && fee) || t('None')}
          inputMode="decimal"
        />
      </FieldRow>
    </>
  );
}
