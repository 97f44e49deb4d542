import { BOUNTY_KINDS } from '@poker/rules';
import { bountyKindLabel, settingLabel, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';
import { ChoiceField, FormField, Text } from '../../ui';
import type { PlanForm } from './values';

export function BountyKindFields({ form: { control } }: { form: PlanForm }): ReactNode {
  const kind = useWatch({ control, name: 'bountyKind' });
  return (
    <>
      <ChoiceField
        control={control}
        name="bountyKind"
        label={settingLabel('bountyKind')}
        options={BOUNTY_KINDS.map((one) => [one, bountyKindLabel(one)])}
      />
      {kind === 'progressive' && (
        <FormField
          control={control}
          name="bountyCashPercent"
          label={t('Paid at once, with the rest on the winner’s head (%)')}
          inputMode="numeric"
        />
      )}
      {kind === 'mystery' && (
        <Text tone="muted">
          {t('The bounties fill an envelope for each paid place. A knockout in the money draws one.')}
        </Text>
      )}
    </>
  );
}

export function EarlyBirdFields({ form: { control } }: { form: PlanForm }): ReactNode {
  const { chips, isByTime } = useWatch({ control, name: 'earlyBird' });
  const isOffered = chips.trim() !== '';
  return (
    <>
      <FormField
        control={control}
        name="earlyBird.chips"
        label={t('Extra chips for coming early')}
        placeholder={t('None')}
        inputMode="numeric"
      />
      {isOffered && (
        <ChoiceField
          control={control}
          name="earlyBird.isByTime"
          label={t('For those who check in')}
          options={[
            [false, t('Before the clock starts')],
            [true, t('By a set time')],
          ]}
        />
      )}
      {isOffered && isByTime && (
        <FormField
          control={control}
          name="earlyBird.minutesBefore"
          label={t('Minutes before the advertised start')}
          inputMode="numeric"
        />
      )}
    </>
  );
}
