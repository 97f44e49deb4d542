import { formatChips, formatList, settingLabel, t, tAs } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { boolean, number, object, string } from 'yup';
import {
  amountOf,
  FormScreen,
  LoadedScreen,
  moneyAsTyped,
  showOnForm,
  useApiQuery,
  useTypedForm,
  useUserId,
} from '../../data';
import { Chip, Chips, ChoiceField, Disclosure, FieldRow, FormField, formatTime, Text } from '../../ui';
import { useFirstScreen } from '../device-games';
import { chipFields, lengthOptions, settlingOptions } from '../planning';
import { problemOfLineUp, readLineUp } from './line-up';
import { finishTimes, keepsBlinds, lastPlan, type Plan, rememberPlan, settingsOf } from './plan';
import { Regulars } from './regulars';
import { startGame } from './start';

const schemaFor = (currency: string, hostName: string | null) =>
  object({
    ...chipFields,
    names: string()
      .defined()
      .test((typed, { parent, createError }) => {
        const message = problemOfLineUp(readLineUp(typed), parent.isHostPlaying ? hostName : null);
        return message ? createError({ message: () => message }) : true;
      }),
    isHostPlaying: boolean().required(),
    buyIn: amountOf(currency),
    hours: number().required(),
    finishHour: number().nullable().defined(),
    hasRebuys: boolean().required(),
    isSettledAtEnd: boolean().required(),
  });

export function QuickGameScreen(): ReactNode {
  const [last, setLast] = useState<{ data?: Plan; error: Error | null }>({ error: null });
  const [refetch] = useState(
    () => (): void =>
      void lastPlan().then(
        (data) => setLast({ data, error: null }),
        (error) => setLast({ error }),
      ),
  );
  useEffect(refetch, [refetch]);
  return (
    <LoadedScreen title={t('Quick game')} query={{ data: last.data, error: last.error, refetch }}>
      {(plan) => <QuickGame last={plan} />}
    </LoadedScreen>
  );
}

function QuickGame({ last }: { last: Plan }): ReactNode {
  const { currency } = last;
  const hostName = useApiQuery('GET /me', {}, { enabled: useUserId() !== null }).data?.displayName ?? null;
  const [times] = useState(finishTimes);
  const form = useTypedForm(schemaFor(currency, hostName), {
    ...last,
    names: [...last.names.filter((name) => name !== hostName), last.unnamed].filter(Boolean).join(', '),
    isHostPlaying: true,
    buyIn: moneyAsTyped(last.buyIn, currency),
    startingChips: String(last.startingChips),
    chipValues: last.chipValues.join('; '),
    finishHour: times.some((time) => time.getHours() === last.finishHour) ? last.finishHour : null,
  });
  const { control, formState } = form;
  const typed = form.watch();
  const lineUp = readLineUp(typed.names);
  const guests = lineUp.names.length + lineUp.unnamed;
  const players = guests && guests + Number(hostName !== null && typed.isHostPlaying);
  const chips = object(chipFields).isValidSync(typed) ? object(chipFields).cast(typed) : null;
  const [startedId, setStartedId] = useState<string>();
  useEffect(() => void (startedId && router.replace(`/tournaments/${startedId}/run`)), [startedId]);

  const submit = form.handleSubmit(async ({ isHostPlaying, ...chosen }) => {
    const plan = { ...chosen, ...lineUp, currency };
    const settings = settingsOf(plan, last, players);
    try {
      const id = await startGame(
        lineUp,
        hostName === null ? null : { name: hostName, isPlaying: isHostPlaying },
        settings,
      );
      await rememberPlan(id, {
        ...plan,
        blinds: { blindStructure: settings.blindStructure, anteType: settings.anteType },
      });
      setStartedId(id);
    } catch (error) {
      showOnForm(form, error as Error);
    }
  });

  function chooseNames(names: string[]): void {
    const text = [...names, lineUp.unnamed].filter(Boolean).join(', ');
    form.setValue('names', text, { shouldDirty: true, shouldValidate: formState.isSubmitted });
  }

  function chooseLength(hours: number, finishHour: number | null): void {
    form.setValue('hours', hours);
    form.setValue('finishHour', finishHour);
  }

  return (
    <FormScreen
      title={t('Quick game')}
      subtitle={
        players > 0 ? t('{count, plural, one {# player} other {# players}}', { count: players }) : t('Only a clock')
      }
      parent={useFirstScreen()}
      hasChanges={Boolean(formState.dirtyFields.names) && !startedId}
      submitLabel={t('Start')}
      error={formState.errors.root?.message}
      isBusy={formState.isSubmitting || startedId !== undefined}
      worksOffline
      onSubmit={submit}
    >
      <FormField
        control={control}
        name="names"
        label={hostName === null ? t('Who is playing?') : t('Who else is playing?')}
        placeholder={t('Jo, Vik, Carla, or just how many')}
        multiline
        autoFocus={last.names.length === 0}
        autoCapitalize="words"
        autoCorrect={false}
      />
      <Regulars names={lineUp.names} hostName={hostName} onChange={chooseNames} />
      {hostName !== null && (
        <ChoiceField
          control={control}
          name="isHostPlaying"
          label={t('And you')}
          options={[
            [true, tAs('the host', 'Playing')],
            [false, t('Only hosting')],
          ]}
        />
      )}
      <FormField
        control={control}
        name="buyIn"
        label={t('Buy-in ({currency})', { currency })}
        inputMode="decimal"
        selectTextOnFocus
      />
      <Chips label={t('Length')}>
        {lengthOptions().map(([hours, label]) => (
          <Chip
            key={hours}
            label={label}
            isChosen={typed.finishHour === null && typed.hours === hours}
            onPress={() => chooseLength(hours, null)}
          />
        ))}
      </Chips>
      <Chips label={t('Or finish by')}>
        {times.map((time) => (
          <Chip
            key={time.getTime()}
            label={formatTime(time.getTime())}
            isChosen={typed.finishHour === time.getHours()}
            onPress={() => chooseLength(typed.hours, time.getHours())}
          />
        ))}
      </Chips>
      <ChoiceField
        control={control}
        name="hasRebuys"
        label={t('A player with no chips left')}
        options={[
          [true, t('May rebuy')],
          [false, t('Is out')],
        ]}
      />
      <ChoiceField
        control={control}
        name="isSettledAtEnd"
        label={settingLabel('isSettledAtEnd')}
        options={settlingOptions()}
      />
      <Disclosure
        title={t('Chips')}
        summary={
          chips
            ? t('{stack, number} each, in {values}', {
                stack: chips.startingChips,
                values: formatList(chips.chipValues.map(formatChips)),
              })
            : ''
        }
        hasError={Boolean(formState.errors.startingChips ?? formState.errors.chipValues)}
      >
        <FieldRow>
          <FormField control={control} name="startingChips" label={t('Starting stack')} inputMode="numeric" />
          <FormField control={control} name="chipValues" label={t('Chip values')} />
        </FieldRow>
      </Disclosure>
      <Text variant="caption" tone="muted">
        {chips && keepsBlinds(last, { ...typed, ...chips })
          ? t('The blinds are the same as last time. Blinds and prizes can be changed during play.')
          : t('Blinds and prizes can be changed during play.')}
      </Text>
    </FormScreen>
  );
}
