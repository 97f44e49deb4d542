import { yupResolver } from '@hookform/resolvers/yup';
import { ApiError } from '@poker/client';
import type { BodyOf } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';
import { api, beginSession, knownAccountIds, useSession } from '../../data';
import { Button, FormError, FormField, showToast, Text } from '../../ui';
import { ResetLinkSheet } from './email-sheet';
import { PolicyLine } from './policies';
import { ProviderButtons } from './provider-buttons';
import { type Credentials, nameSchema, signInSchema, signUpSchema } from './schemas';

type Step = 'signIn' | 'signUp' | 'name';

async function signIn(credentials: Credentials): Promise<{ token: string }> {
  const body = { ...credentials, knownAccountIds: await knownAccountIds(useSession.getState().serverUrl) };
  return api('POST /auth/sign-in', { body });
}

async function signUp(body: BodyOf<'POST /auth/sign-up'>): Promise<{ token: string }> {
  const { email, password } = body;
  const reply = await api('POST /auth/sign-up', { body }).catch(async (error: ApiError) => {
    if (error.code !== 'email-taken') throw error;
    // It may be their own, made by a try whose reply was lost.
    const session = await signIn({ email, password }).catch(() => Promise.reject(error));
    return { ...session, isVerificationSent: false };
  });
  // With the address, so that a slip in it is seen.
  if (reply.isVerificationSent) showToast(t('We sent a link to {email}. Open it to verify your address.', { email }));
  return reply;
}

/** Signs in, or creates an account in two steps. What was typed is kept from step to step. */
export function AccountForm({ isLikelyNew, invitation }: { isLikelyNew: boolean; invitation?: string }): ReactNode {
  const [step, setStep] = useState<Step>(isLikelyNew ? 'signUp' : 'signIn');
  const [failure, setFailure] = useState<string>();
  const [hasForgotten, setHasForgotten] = useState(false);
  const isNew = step !== 'signIn';
  const credentials = useForm<Credentials>({
    resolver: yupResolver(isNew ? signUpSchema : signInSchema),
    defaultValues: { email: '', password: '' },
  });
  const profile = useForm({ resolver: yupResolver(nameSchema), defaultValues: { displayName: '' } });

  function goTo(next: Step): void {
    setFailure(undefined);
    credentials.clearErrors();
    setStep(next);
  }

  async function enter(request: Promise<{ token: string }>): Promise<void> {
    setFailure(undefined);
    try {
      await beginSession((await request).token);
    } catch (error) {
      if (!(error instanceof ApiError && error.isRefusal)) return setFailure(t('Sign-in unavailable, try again'));
      if (error.field !== 'email' && error.field !== 'password') return setFailure(error.message);
      credentials.setError(error.field, { message: error.message });
      if (isNew) setStep('signUp');
    }
  }

  const submitCredentials = credentials.handleSubmit((body) => (isNew ? goTo('name') : enter(signIn(body))));
  const submitName = profile.handleSubmit((name) => enter(signUp({ ...credentials.getValues(), ...name, invitation })));

  if (step === 'name') {
    return (
      <>
        <Text role="heading" aria-level={2} variant="heading">
          {t('What do they call you at the table?')}
        </Text>
        <FormField
          key="displayName"
          control={profile.control}
          name="displayName"
          label={t('Display name')}
          autoFocus
          autoCapitalize="words"
          autoComplete="name"
          onSubmitEditing={() => submitName()}
        />
        <FormError message={failure} />
        <Button
          label={t('Create account')}
          variant="primary"
          isBusy={profile.formState.isSubmitting}
          onPress={submitName}
        />
        <Button label={t('Back')} variant="quiet" onPress={() => goTo('signUp')} />
        <PolicyLine />
      </>
    );
  }
  return (
    <>
      <Text role="heading" aria-level={2} variant="heading">
        {isNew ? t('Create your account') : t('Sign in to your account')}
      </Text>
      <FormField
        control={credentials.control}
        name="email"
        label={t('Email')}
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        onSubmitEditing={() => credentials.setFocus('password')}
      />
      <FormField
        control={credentials.control}
        name="password"
        label={t('Password')}
        placeholder={isNew ? t('{min} characters or more', { min: LIMITS.password.min }) : undefined}
        secureTextEntry
        autoCapitalize="none"
        autoComplete={isNew ? 'new-password' : 'current-password'}
        onSubmitEditing={() => submitCredentials()}
      />
      <FormError message={failure} />
      <Button
        label={isNew ? t('Continue') : t('Sign in')}
        variant="primary"
        isBusy={credentials.formState.isSubmitting}
        onPress={submitCredentials}
      />
      <Button
        label={isNew ? t('I have an account') : t('Create an account')}
        onPress={() => goTo(isNew ? 'signIn' : 'signUp')}
      />
      <ProviderButtons invitation={invitation} />
      {!isNew && <Button label={t('Forgot your password?')} variant="quiet" onPress={() => setHasForgotten(true)} />}
      <PolicyLine />
      {hasForgotten && (
        <ResetLinkSheet initial={credentials.getValues('email')} onClose={() => setHasForgotten(false)} />
      )}
    </>
  );
}
