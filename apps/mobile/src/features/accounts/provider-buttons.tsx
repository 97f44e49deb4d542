import type { Provider } from '@poker/contract';
import { formatList, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { api, refresh, showFailure, useApiMutation, useApiQuery } from '../../data';
import { AppleSignInButton } from '../../device/apple-button';
import { Button, FieldRow, FormError, List, ListItem, Text } from '../../ui';
import { PROVIDER_NAMES, prove, signInWith, useProviders } from './providers';

export function ProviderButtons({ invitation }: { invitation?: string }): ReactNode {
  const [failure, setFailure] = useState<string>();

  async function signIn(provider: Provider): Promise<void> {
    setFailure(undefined);
    const proof = await prove(provider);
    if (proof) await signInWith(proof, invitation);
  }

  const press = (provider: Provider) => () => signIn(provider).catch(({ message }: Error) => setFailure(message));
  const providers = useProviders();
  const hasApple = providers.some(({ provider, isAvailable }) => provider === 'apple' && isAvailable);
  const others = providers.filter(({ provider }) => provider !== 'apple');
  const missing = providers.filter(({ isAvailable }) => !isAvailable).map(({ provider }) => PROVIDER_NAMES[provider]);
  return (
    <>
      {hasApple && <AppleSignInButton onPress={press('apple')} />}
      <FieldRow>
        {others.map(({ provider, isAvailable }) => (
          <Button
            key={provider}
            label={PROVIDER_NAMES[provider]}
            name={t('Continue with {name}', { name: PROVIDER_NAMES[provider] })}
            disabled={!isAvailable}
            onPress={press(provider)}
          />
        ))}
      </FieldRow>
      <Text variant="caption" tone="muted" style={{ textAlign: 'center', marginTop: -8 }}>
        {missing.length > 0
          ? t('{names} sign-in is off on this server.', { names: formatList(missing) })
          : t('Or continue with an account that you have.')}
      </Text>
      <FormError message={failure} />
    </>
  );
}

export function LinkedSignIns(): ReactNode {
  const linked = useApiQuery('GET /me/identities').data?.linked ?? [];
  const unlink = useApiMutation('DELETE /me/identities/:provider');

  async function link(provider: Provider): Promise<void> {
    const body = await prove(provider);
    if (body) await api('POST /me/identities', { body });
    await refresh('GET /me/identities');
  }

  return (
    <List>
      {useProviders().map(({ provider, isAvailable }) => {
        const [name, isLinked] = [PROVIDER_NAMES[provider], linked.includes(provider)];
        const press = (): unknown => (isLinked ? unlink.mutate({ provider }) : link(provider).catch(showFailure));
        const state = isLinked ? t('Linked') : isAvailable ? t('Not linked') : t('Unavailable on this server');
        return (
          <ListItem
            key={provider}
            title={name}
            detail={state}
            trailing={
              (isLinked || isAvailable) && (
                <Button label={isLinked ? t('Unlink {name}', { name }) : t('Link {name}', { name })} onPress={press} />
              )
            }
          />
        );
      })}
    </List>
  );
}
