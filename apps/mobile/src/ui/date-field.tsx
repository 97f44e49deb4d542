import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { type FieldValues, useController } from 'react-hook-form';
import { DateInput } from './date-input';
import { dateOfDay, localDay } from './dates';
import { FieldFrame } from './field-frame';
import { type FieldProps, FieldRow } from './form-field';

/** Holds an ISO instant. `onMoved` hears how far the person has moved it. */
export function DateTimeField<Values extends FieldValues>({
  control,
  name,
  label,
  onMoved,
}: FieldProps<Values> & { onMoved?: (byMs: number) => void }): ReactNode {
  const { field, fieldState } = useController({ control, name });

  function onChange(picked: Date): void {
    onMoved?.(picked.getTime() - Date.parse(field.value));
    field.onChange(picked.toISOString());
  }

  const input = { value: new Date(field.value), onChange };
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
