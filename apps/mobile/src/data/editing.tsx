import { ApiError } from '@poker/client';
import { type ReactNode, useState } from 'react';
import type { FieldValues, Path, PathValue, UseFormReturn } from 'react-hook-form';
import { ClashCard } from '../ui';
import { showOnForm } from './mutations';

type Stored = Record<string, unknown>;

interface Field {
  label: string;
  /** A stored value as the form holds it, where the two differ. */
  typed?: (stored: never) => string;
  /** The form's value as a person would say it, where the two differ. */
  word?: (typed: never) => string;
  /** Two versions can then be kept, one after the other. */
  isRunningText?: boolean;
}

interface Editing {
  /** Send it with the fields, so that the server saves only those that were changed. */
  was: Stored | undefined;
  /** Both versions of each field that someone else changed too. It goes at the top of the form. */
  clashes: ReactNode;
  showFailure: (error: Error) => void;
}

/** For a form that two people may have open at once. `opened` is what it began with, or null for something new. */
export function useEditing<Values extends FieldValues>(
  form: Pick<UseFormReturn<Values>, 'getValues' | 'setValue' | 'setError' | 'clearErrors' | 'watch'>,
  opened: object | null,
  fields: Record<keyof Omit<Values, 'id'>, Field>,
): Editing {
  const [was, setWas] = useState(opened ? { ...(opened as Stored) } : undefined);
  const [theirs, setTheirs] = useState<Stored>({});

  function showFailure(error: Error): void {
    showOnForm(form, error);
    if (!(error instanceof ApiError)) return;
    setTheirs(error.theirs ?? {});
    // Having been told, they may save it as new.
    if (error.code === 'deleted') setWas(undefined);
  }

  function settle(name: Path<Values>, value: string): void {
    const { [name]: stored, ...others } = theirs;
    form.setValue(name, value as PathValue<Values, Path<Values>>, { shouldDirty: true });
    setWas({ ...was, [name]: stored });
    setTheirs(others);
    if (Object.keys(others).length === 0) form.clearErrors('root');
  }

  const clashes = (Object.entries(theirs) as [Path<Values>, never][]).map(([name, stored]) => {
    const {
      label,
      typed = String,
      word = String,
      isRunningText,
    } = (fields as Record<string, Field>)[name] ?? { label: name };
    const [mine, other] = [String(form.watch(name)), typed(stored)];
    return (
      <ClashCard
        key={name}
        label={label}
        mine={word(mine as never)}
        theirs={word(other as never)}
        onKeepMine={() => settle(name, mine)}
        onUseTheirs={() => settle(name, other)}
        onKeepBoth={isRunningText ? () => settle(name, `${other}\n\n${mine}`) : undefined}
      />
    );
  });
  return { was, clashes, showFailure };
}
