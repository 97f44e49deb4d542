import { PLANNING_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { Chip, Chips, clubTime, FormField, formatDay, formatTime, formatWeekday, placeOf, Text } from '../../ui';
import type { PlanForm } from './values';

const USUAL_WEEKS = '4';

export function RepeatField({
  form,
  weeks,
  timeZone,
}: {
  form: PlanForm;
  weeks: number;
  timeZone?: string;
}): ReactNode {
  const [isWeekly, setWeekly] = useState(false);
  const first = new Date(useWatch({ control: form.control, name: 'startsAt' }));
  const last = new Date(first).setDate(first.getDate() + 7 * (weeks - 1));

  function choose(weekly: boolean): void {
    if (weekly === isWeekly) return;
    setWeekly(weekly);
    form.setValue('weeks', weekly ? USUAL_WEEKS : '1', { shouldValidate: true });
  }

  return (
    <>
      <Chips label={t('Repeat')}>
        <Chip label={t('Once')} isChosen={!isWeekly} onPress={() => choose(false)} />
        <Chip
          label={t('Every {weekday}', { weekday: formatWeekday(first, 'long') })}
          isChosen={isWeekly}
          onPress={() => choose(true)}
        />
      </Chips>
      {isWeekly && (
        <>
          <FormField
            control={form.control}
            name="weeks"
            label={t('Weeks in a row')}
            inputMode="numeric"
            selectTextOnFocus
          />
          <Text variant="caption" tone="muted">
            {weeks > 1 && weeks <= PLANNING_LIMITS.weeks.max
              ? t('The last is on {day}.', { day: formatDay(last) })
              : ' '}
          </Text>
          {timeZone && (
            <Text variant="caption" tone="muted">
              {t('Each starts at {time}, the club’s time zone.', {
                time:
                  clubTime(first, timeZone) ??
                  t('{time} in {place}', { time: formatTime(first), place: placeOf(timeZone) }),
              })}
            </Text>
          )}
        </>
      )}
    </>
  );
}
