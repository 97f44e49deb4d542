import { formatDecimal, t } from '@poker/words';
import type { ReactNode } from 'react';
import { type Control, type FieldValues, useFormState, useWatch } from 'react-hook-form';
import { ChoiceField, Disclosure, FormField, Text } from '../../ui';
import { type LeagueValues, leagueFields } from './league-values';

type Name = keyof LeagueValues;
type Props = { control: Control<LeagueValues, unknown, FieldValues> };

const BONUSES: Name[] = ['attendancePoints', 'outlastPoints', 'knockoutPoints', 'lastWinnerPoints'];
const QUALIFYING: Name[] = ['qualifyTop', 'qualifyGames', 'qualifyWins'];
const STACKS: Name[] = ['stackPerPoint', 'stackPerRank', 'stackPerWin', 'stackPerKnockout'];

export function ExtraPoints({ control }: Props): ReactNode {
  const roundings = [
    ['', t('Not at all')],
    ['0', t('To whole points')],
    ...[1, 2].map((decimals) => [String(decimals), t('To {step}', { step: formatDecimal(10 ** -decimals) })] as const),
  ] as const;
  return (
    <Option control={control} title={t('Extra points and rounding')} names={[...BONUSES, 'decimals']}>
      <Figures control={control} names={BONUSES} inputMode="decimal" />
      <Hint>{t('The last winner keeps those points by winning again.')}</Hint>
      <ChoiceField control={control} name="decimals" label={leagueFields().decimals.label} options={roundings} />
    </Option>
  );
}

export function FinalOptions({ control }: Props): ReactNode {
  const { hasNightSeats, kittyName, kittyShares } = leagueFields();
  return (
    <>
      <Option control={control} title={t('Qualifying for a final')} names={[...QUALIFYING, 'hasNightSeats']}>
        <Hint>{t('Fill in any of these. Everyone tied at the last place qualifies.')}</Hint>
        <Figures control={control} names={QUALIFYING} />
        <ChoiceField
          control={control}
          name="hasNightSeats"
          label={hasNightSeats.label}
          options={[
            ['false', t('Off')],
            ['true', t('For its best player without one')],
          ]}
        />
      </Option>
      <Option control={control} title={t('Stacks at the final')} names={STACKS} others={['stackBase']}>
        <Figures control={control} names={['stackBase', ...STACKS]} />
        <Hint>{t('Without extra chips, everyone starts as on a league night.')}</Hint>
      </Option>
      <Option control={control} title={t('Kitty')} names={['kittyName', 'kittyShares']}>
        <Hint>{t('Once it has a name, each night’s form asks what to keep back for it.')}</Hint>
        <FormField control={control} name="kittyName" label={kittyName.label} autoCapitalize="words" />
        <FormField control={control} name="kittyShares" label={kittyShares.label} />
        <Hint>{t('The rest goes into the final’s pool.')}</Hint>
      </Option>
    </>
  );
}

interface OptionProps extends Props {
  title: string;
  /** The fields that switch it on. */
  names: Name[];
  others?: Name[];
  children: ReactNode;
}

function Option({ control, title, names, others = [], children }: OptionProps): ReactNode {
  const values = useWatch({ control, name: names });
  const { errors } = useFormState({ control });
  const fields = leagueFields();
  const summary = names
    .filter((_, index) => !['', 'false'].includes(values[index]?.trim() ?? ''))
    .map((name) =>
      name === 'hasNightSeats' || name === 'decimals'
        ? fields[name].label
        : `${fields[name].label}: ${values[names.indexOf(name)]}`,
    );
  return (
    <Disclosure
      title={title}
      summary={summary.join(' · ') || t('Off')}
      hasError={[...names, ...others].some((name) => errors[name])}
    >
      {children}
    </Disclosure>
  );
}

function Figures({
  control,
  names,
  inputMode = 'numeric',
}: Props & { names: Name[]; inputMode?: 'numeric' | 'decimal' }): ReactNode {
  const fields = leagueFields();
  return names.map((name) => (
    <FormField key={name} control={control} name={name} label={fields[name].label} inputMode={inputMode} />
  ));
}

const Hint = ({ children }: { children: string }): ReactNode => (
  <Text variant="caption" tone="muted">
    {children}
  </Text>
);
