import { generateStructure, LIMITS, lineUpProblem, plainName, splitNames, usualPayoutUnit } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { boolean, number, object, string } from 'yup';
import { amountOf, FormScreen, showOnForm, useApiMutation, useApiQuery, useIdFor, useTypedForm } from '../../data';
import { deviceCurrency, deviceTimeZone } from '../../device/locale';
import { ChoiceField, FormField, formatWeekday, Text } from '../../ui';
import { lengthOptions } from '../planning';
import { Regulars } from './regulars';

const STARTING_CHIPS = 5_000;
const CHIP_VALUES = [25, 100, 500, 1_000];
const currency = deviceCurrency();

function namesProblem(names: string[], isHostPlaying: boolean, hostName: string): string | null {
  const tooLong = names.find((name) => name.length > LIMITS.guestName.max);
  if (tooLong) return t('“{name}” is too long for one name. Put commas between names.', { name: tooLong });
  if (isHostPlaying && names.some((name) => plainName(name) === plainName(hostName)))
    return t('You are counted already. Take {name} out, or add an initial if it is someone else.', { name: hostName });
  const problem = lineUpProblem(names, isHostPlaying);
  return problem && describeProblem(problem);
}

const schemaFor = (hostName: string) =>
  object({
    names: string()
      .defined()
      .test((typed, { parent, createError }) => {
        const message = namesProblem(splitNames(typed), parent.isHostPlaying, hostName);
        return message ? createError({ message: () => message }) : true;
      }),
    isHostPlaying: boolean().required(),
    buyIn: amountOf(currency),
    hours: number().required(),
    hasRebuys: boolean().required(),
  });

export function QuickGameScreen(): ReactNode {
  const schema = schemaFor(useApiQuery('GET /me').data?.displayName ?? '');
  const form = useTypedForm(schema, { names: '', isHostPlaying: true, buyIn: '20', hours: 3, hasRebuys: true });
  const { control } = form;
  const names = splitNames(form.watch('names'));
  const players = names.length + Number(form.watch('isHostPlaying'));
  const idFor = useIdFor();
  const start = useApiMutation('POST /me/quick-games', {
    onSuccess: ({ id }) => router.replace(`/tournaments/${id}/run`),
    onError: (error) => showOnForm(form, error),
  });

  const submit = form.handleSubmit((values) => {
    const { isHostPlaying, buyIn, hours, hasRebuys } = values;
    const chips = { startingChips: STARTING_CHIPS, anteType: 'none' as const };
    const blindStructure = generateStructure({
      ...chips,
      hours,
      chipValues: CHIP_VALUES,
      players,
    });
    const body = {
      ...chips,
      ...{ names, isHostPlaying, buyIn, currency, blindStructure },
      id: idFor(values),
      name: t('{weekday} game', { weekday: formatWeekday(Date.now(), 'long') }),
      timeZone: deviceTimeZone(),
      payoutPercents: null,
      payoutUnit: usualPayoutUnit(buyIn, currency),
      rebuy: hasRebuys ? { price: buyIn, chips: STARTING_CHIPS } : null,
    };
    start.mutate({ body });
  });

  return (
    <FormScreen
      title={t('Quick game')}
      subtitle={t('{count, plural, one {# player} other {# players}}', { count: players })}
      hasChanges={names.length > 0 && !start.isPending && !start.isSuccess}
      submitLabel={t('Start')}
      error={form.formState.errors.root?.message}
      isBusy={start.isPending}
      onSubmit={submit}
    >
      <FormField
        control={control}
        name="names"
        label={t('Who else is playing?')}
        placeholder={t('Jo, Vik, Carla')}
        multiline
        autoFocus
        autoCapitalize="words"
        autoCorrect={false}
      />
      <Regulars
        names={names}
        onChange={(chosen) => form.setValue('names', chosen.join(', '), { shouldValidate: form.formState.isSubmitted })}
      />
      <ChoiceField
        control={control}
        name="isHostPlaying"
        label={t('And you')}
        options={[
          [true, t('Playing')],
          [false, t('Only hosting')],
        ]}
      />
      <FormField
        control={control}
        name="buyIn"
        label={t('Buy-in ({currency})', { currency })}
        inputMode="decimal"
        selectTextOnFocus
      />
      <ChoiceField control={control} name="hours" label={t('Length')} options={lengthOptions()} />
      <ChoiceField
        control={control}
        name="hasRebuys"
        label={t('A player with no chips left')}
        options={[
          [true, t('May rebuy')],
          [false, t('Is out')],
        ]}
      />
      <Text variant="caption" tone="muted">
        {t(
          'Everyone starts with 5,000 in chips of 25, 100, 500 and 1,000. Blinds and prizes can be changed during play.',
        )}
      </Text>
    </FormScreen>
  );
}
