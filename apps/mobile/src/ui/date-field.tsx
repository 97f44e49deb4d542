import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { type FieldValues, useController } from 'react-hook-form';
import { DateInput } from './date-input';
import { dateOfDay, localDay } from './dates';
import { FieldFrame } from './field-frame';
import { type FieldProps, FieldRow } from './form-field';

/** Holds an ISO instant. */
export function DateTimeField<Values extends FieldValues>({ control, name, label }: FieldProps<Values>): ReactNode {
  const { field, fieldState } = useController({ control, name });
  const input = { value: new Date(field.value), onChange: (picked: Date) => field.onChange(picked.toISOString()) };
  return (
    <FieldFrame label={label} error={fieldState.error?.message}>
      <FieldRow>
        <DateInput {...input} mode="date" label={t('{label} on', { label })} />
        <DateInput {...input} mode="time" label={t('{label} at', { label })} />
      </FieldRow>
    </FieldFrame>
  );
}

/** Holds a day, as 2027-01-08. */
export function DayField<Values extends FieldValues>({ control, name, label }: FieldProps<Values>): ReactNode {
  const { field, fieldState } = useController({ control, name });
  return (
    <FieldFrame label={label} error={fieldState.error?.message}>
      <DateInput
        mode="date"
        label={label}
        value={dateOfDay(field.value)}
        onChange={(picked) => field.onChange(localDay(picked))}
      />
    </FieldFrame>
  );
}
