import { ApiError, type InputArgs } from '@poker/client';
import type { InputOf, ReplyOf, WriteRoute } from '@poker/contract';
import { type UseMutationResult, useMutation } from '@tanstack/react-query';
import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';
import { showToast } from '../ui';
import { api } from './api';
import { showOwnWrite } from './freshness';

/** Offers `retry` unless the server said no. */
export function showFailure(error: Error, retry?: () => void): void {
  const isWorthRetrying = retry && !(error instanceof ApiError && error.isRefusal);
  showToast(error.message, isWorthRetrying ? { label: 'Retry', onPress: retry } : undefined);
}

interface Options<R extends WriteRoute> {
  onSuccess?: (reply: ReplyOf<R>, input: InputOf<R>) => unknown;
  /** Replaces the toast with the failure's message. */
  onError?: (error: ApiError, input: InputOf<R>) => unknown;
}

/** Once it succeeds, what it changed is fetched again. */
export function useApiMutation<R extends WriteRoute>(
  route: R,
  { onSuccess, onError }: Options<R> = {},
): UseMutationResult<ReplyOf<R>, ApiError, InputOf<R>> {
  const mutation: UseMutationResult<ReplyOf<R>, ApiError, InputOf<R>> = useMutation<ReplyOf<R>, ApiError, InputOf<R>>({
    mutationFn: (input) => showOwnWrite(api(route, ...([input] as InputArgs<R>))),
    onSuccess,
    onError: (error, input) => (onError ? onError(error, input) : showFailure(error, () => mutation.mutate(input))),
  });
  return mutation;
}

/** Puts a refusal beside the field that it names. Any other failure goes to the form's `root` error. */
export function showOnForm<Values extends FieldValues>(
  form: Pick<UseFormReturn<Values>, 'getValues' | 'setError'>,
  error: Error,
): void {
  const field = error instanceof ApiError ? error.field?.split('.')[0] : undefined;
  form.setError(field && field in form.getValues() ? (field as Path<Values>) : 'root', { message: error.message });
}
