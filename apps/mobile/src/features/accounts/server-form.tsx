import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { setServerUrl, useSession } from '../../data';
import { Button, FormField, Text } from '../../ui';
import { reachServer } from './reach-server';
import { serverUrlOf } from './server-address';

export function ServerForm({ onDone }: { onDone: () => void }): ReactNode {
  const current = useSession((session) => session.serverUrl);
  const form = useForm({ defaultValues: { address: current } });

  const submit = form.handleSubmit(async ({ address }) => {
    const serverUrl = serverUrlOf(address);
    if (!serverUrl) return form.setError('address', { message: t('Enter an address, such as poker.example.com.') });
    try {
      await reachServer(serverUrl);
    } catch (error) {
      return form.setError('address', { message: (error as Error).message });
    }
    await setServerUrl(serverUrl);
    onDone();
  });

  return (
    <>
      <Text tone="muted">{t('Enter your club’s address, or paste its invitation link.')}</Text>
      <FormField
        control={form.control}
        name="address"
        label={t('Server address')}
        placeholder={t('poker.example.com')}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        onSubmitEditing={() => submit()}
      />
      <Button label={t('Connect')} variant="primary" isBusy={form.formState.isSubmitting} onPress={submit} />
      {current !== '' && <Button label={t('Cancel')} variant="quiet" onPress={onDone} />}
    </>
  );
}
