import { ApiError, type InputArgs } from '@poker/client';
import type { InputOf, ReplyOf, WriteRoute } from '@poker/contract';
import { t } from '@poker/words';
import { type MutateOptions, type UseMutationResult, useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';
import { shieldLastTap, showToast } from '../ui';
import { api } from './api';
import { showOwnWrite } from './freshness';

/** Offers `retry` unless the server said no. */
export function showFailure(error: Error, retry?: () => void): void {
  const isWorthRetrying = retry && !(error instanceof ApiError && error.isRefusal);
  showToast(error.message, isWorthRetrying ? { label: t('Retry'), onPress: retry } : undefined);
}

/** Where a route takes an id of the caller's choosing, the app must give one, or a retry would create a second. */
type Repeatable<R extends WriteRoute> = InputOf<R> &
  (InputOf<R> extends { body: infer Body } ? ('id' extends keyof Body ? { body: { id: string } } : unknown) : unknown);

interface Options<R extends WriteRoute> {
  onSuccess?: (reply: ReplyOf<R>, input: Repeatable<R>) => unknown;
  /** Replaces the toast with the failure's message. */
  onError?: (error: ApiError, input: Repeatable<R>) => unknown;
}

/** A choice between routes is refused: by the time of a Retry, it may have gone the other way. */
type OneRoute<R, All = R> = R extends unknown ? ([All] extends [R] ? R : never) : never;

async function send<R extends WriteRoute>(route: R, input: Repeatable<R>): Promise<ReplyOf<R>> {
  try {
    return await api(route, ...([input] as InputArgs<R>));
  } catch (error) {
    // What is to be deleted has gone, perhaps at a first try whose reply was lost.
    const isDone = route.startsWith('DELETE') && error instanceof ApiError && error.code === 'not-found';
    if (isDone) return undefined as ReplyOf<R>;
    throw error;
  }
}

/**
 * A write, after which what it changed is fetched again. The second half of a double tap neither repeats it nor lands
 * on whatever takes the button's place.
 */
export function useApiMutation<R extends WriteRoute>(
  route: R & OneRoute<R>,
  { onSuccess, onError }: Options<R> = {},
): UseMutationResult<ReplyOf<R>, ApiError, Repeatable<R>> {
  const [underWay] = useState(() => new Map<string, Promise<ReplyOf<R>>>());
  const mutation = useMutation<ReplyOf<R>, ApiError, Repeatable<R>>({
    mutationFn: (input) => showOwnWrite(send<R>(route, input)),
    onSuccess,
    onError: (error, input): unknown => (onError ? onError(error, input) : showFailure(error, () => mutate(input))),
  });

  type Request = [input: Repeatable<R>, options?: MutateOptions<ReplyOf<R>, ApiError, Repeatable<R>>];
  function mutateAsync(...[input, options]: Request): Promise<ReplyOf<R>> {
    shieldLastTap();
    const key = JSON.stringify(input);
    const write = underWay.get(key) ?? mutation.mutateAsync(input, options).finally(() => underWay.delete(key));
    underWay.set(key, write);
    return write;
  }
  // `onError` has shown the failure.
  const mutate = (...request: Request): void => void mutateAsync(...request).catch(() => undefined);
  return { ...mutation, mutate, mutateAsync } as typeof mutation;
}

/** Puts a refusal beside the field that it names. Any other failure goes to the form's `root` error. */
export function showOnForm<Values extends FieldValues>(
  form: Pick<UseFormReturn<Values>, 'getValues' | 'setError'>,
  error: Error,
): void {
  const field = error instanceof ApiError ? error.field?.split('.')[0] : undefined;
  form.setError(field && field in form.getValues() ? (field as Path<Values>) : 'root', { message: error.message });
}
