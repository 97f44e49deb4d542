import { nameKey } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useEffect } from 'react';
import { useWatch } from 'react-hook-form';
import { useApiQuery } from '../../data';
import { FieldFrame, Input } from '../../ui';
import { type PrizeValues, prizeValuesOf } from './prize-values';
import type { PlanForm } from './values';

type Deduction = PrizeValues['deductions'][number];

interface Props {
  form: PlanForm;
  clubId: string;
  currency: string;
  isNew: boolean;
}

/** Nothing unless the chosen league keeps a kitty. */
export function KittyField(props: Props): ReactNode {
  const leagueId = useWatch({ control: props.form.control, name: 'leagueId' });
  const leagues = useApiQuery('GET /clubs/:clubId/leagues', { clubId: props.clubId }).data?.items;
  const league = leagues?.find(({ id, isClosed }) => id === leagueId && !isClosed);
  return league?.kittyName && <Kitty key={league.id} {...props} leagueId={league.id} name={league.kittyName} />;
}

const isNamed =
  (name: string) =>
  (deduction: Deduction): boolean =>
    nameKey(deduction.name) === nameKey(name);

function setDeduction(form: PlanForm, name: string, deduction: Deduction | null, shouldDirty = false): void {
  const others = form.getValues('deductions').filter((one) => !isNamed(name)(one));
  form.setValue('deductions', deduction ? [...others, deduction] : others, { shouldDirty });
}

function Kitty({ form, currency, isNew, leagueId, name }: Props & { leagueId: string; name: string }): ReactNode {
  const lastId = useApiQuery('GET /leagues/:leagueId/standings', { leagueId }, { enabled: isNew }).data?.rounds.at(
    -1,
  )?.tournamentId;
  const enabled = isNew && lastId !== undefined;
  const last = useApiQuery('GET /tournaments/:tournamentId', { tournamentId: lastId ?? '' }, { enabled }).data;
  const usual = enabled && last?.currency === currency ? prizeValuesOf(last).deductions.find(isNamed(name)) : undefined;
  // A new night pays in as the league's last does, for as long as that league is chosen. A refetch undoes no typing.
  useEffect(() => {
    if (!usual || form.getValues('deductions').some(isNamed(name))) return;
    setDeduction(form, name, usual);
    return () => setDeduction(form, name, null);
  }, [usual !== undefined]);

  const { kind = 'perEntry', amount = '' } =
    useWatch({ control: form.control, name: 'deductions' }).find(isNamed(name)) ?? {};
  if (kind !== 'perEntry') return null;
  const label = t('Into the league’s kitty, per entry ({currency})', { currency });
  return (
    <FieldFrame label={label}>
      <Input
        aria-label={label}
        value={amount}
        placeholder={t('None')}
        inputMode="decimal"
        onChangeText={(typed) =>
          setDeduction(form, name, typed.trim() ? { name, kind, amount: typed, percent: '', cap: '' } : null, true)
        }
      />
    </FieldFrame>
  );
}
