import { yupResolver } from '@hookform/resolvers/yup';
import { LIMITS } from '@poker/rules';
import { t, type Words } from '@poker/words';
import { useEffect } from 'react';
import {
  type DefaultValues,
  type FieldValues,
  type Path,
  type Resolver,
  type UseFormReturn,
  useForm,
} from 'react-hook-form';
import { type NumberSchema, number, type ObjectSchema, type StringSchema, string } from 'yup';
import { readDecimal, readMoney, readWhole } from './typed-numbers';

interface Bounds {
  readonly min: number;
  readonly max: number;
}

/** A form that holds what was typed, and submits what the schema reads from it. */
export function useTypedForm<Values extends FieldValues, Read extends FieldValues>(
  schema: ObjectSchema<Read>,
  initial: Values,
): UseFormReturn<Values, unknown, Read> {
  const resolver = yupResolver(schema) as unknown as Resolver<Values, unknown, Read>;
  const form = useForm({ resolver, defaultValues: initial as DefaultValues<Values> });
  // A change to one field can put another right, or hide it, so every error that is showing is judged again.
  useEffect(
    () =>
      form.watch((values, { name }) => {
        if (!name) return;
        if (form.getFieldState('root' as Path<Values>).invalid) form.clearErrors('root');
        const wrong = (Object.keys(values) as Path<Values>[]).filter((field) => form.getFieldState(field).invalid);
        if (wrong.length > 0) void form.trigger(wrong);
      }).unsubscribe,
    [form],
  );
  return form;
}

export const singleSpaced = (typed: string): string => typed.replace(/\s+/g, ' ').trim();

// Form rules that read what a person typed, within the same limits as the server's schemas. Their messages are
// functions, since a schema may be made before the language is known.

export const atLeastCharacters =
  (min: number): Words =>
  () =>
    t('Use at least {min, number} characters.', { min });
export const atMostCharacters =
  (max: number): Words =>
  () =>
    t('Use at most {max, number} characters.', { max });

export const textWithin = ({ min, max }: Bounds): StringSchema<string> =>
  string()
    .trim()
    .defined()
    .min(min, min > 1 ? atLeastCharacters(min) : () => t('Fill this in.'))
    .max(max, atMostCharacters(max));

function typed(read: (text: string) => number | null, whenBlank: number | null, message: Words): NumberSchema<number> {
  const transform = (_: unknown, text: unknown): number | null =>
    String(text).trim() === '' ? whenBlank : (read(String(text).trim()) ?? Number.NaN);
  return number().transform(transform).typeError(message).required(message);
}

export function wholeWithin({ min, max }: Bounds, whenBlank: number | null = null): NumberSchema<number> {
  const message = (): string =>
    max >= LIMITS.chips.max
      ? t('Enter a whole number.')
      : t('Enter a number from {min, number} to {max, number}.', { min, max });
  return typed(readWhole, whenBlank, message).min(min, message).max(max, message);
}

/** In minor units. Blank is nothing. */
export const amountOf = (currency: string): NumberSchema<number> =>
  typed(
    (text) => readMoney(text, currency),
    0,
    () => t('Enter an amount in {currency}.', { currency }),
  );

export const decimal = (message: Words, read = readDecimal): NumberSchema<number> => typed(read, null, message);

/** Blank is null. */
export const optional = (schema: NumberSchema<number>): NumberSchema<number | null> =>
  schema.transform((value, typed) => (String(typed).trim() === '' ? null : value)).nullable();
