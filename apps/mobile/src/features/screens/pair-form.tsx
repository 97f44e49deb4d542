import type { Screen } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object } from 'yup';
import { showOnForm, textWithin, useApiMutation, useLinkTo, useTypedForm } from '../../data';
import { Button, FormError, FormField, SubmitOnEnter, showToast, Text } from '../../ui';
import { VenuePicker } from '../venues';

const schema = object({ pairingCode: textWithin({ min: 1, max: 20 }), name: textWithin(LIMITS.screenName) });

interface Props {
  clubId: string;
  /** From the QR code. Without it, staff type what the screen shows. */
  code?: string;
  onPaired: (screen: Screen) => void;
}

export function PairForm({ clubId, code, onPaired }: Props): ReactNode {
  const form = useTypedForm(schema, { pairingCode: code ?? '', name: t('TV') });
  const [venueId, setVenueId] = useState<string | null>(null);
  const address = useLinkTo()('/tv');
  const pair = useApiMutation('POST /clubs/:clubId/screens', {
    onSuccess(screen) {
      showToast(t('{name} is paired', { name: screen.name }));
      onPaired(screen);
    },
    onError: (error) => showOnForm(form, error),
  });
  const submit = form.handleSubmit((body) => pair.mutate({ clubId, body: { ...body, venueId } }));
  return (
    <SubmitOnEnter value={submit}>
      {!code && (
        <Text selectable tone="muted">
          {t('Open {address} in the TV’s browser, and type the code that it shows.', { address })}
        </Text>
      )}
      <FormField
        control={form.control}
        name="pairingCode"
        label={t('Code on the screen')}
        autoCapitalize="characters"
        autoCorrect={false}
      />
      <FormField control={form.control} name="name" label={t('Screen’s name')} selectTextOnFocus />
      <VenuePicker clubId={clubId} value={venueId} onChange={setVenueId} noneLabel={t('All venues')} />
      <FormError message={form.formState.errors.root?.message} />
      <Button label={t('Pair screen')} variant="primary" isBusy={pair.isPending} onPress={submit} />
    </SubmitOnEnter>
  );
}
