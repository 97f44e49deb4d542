import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { object } from 'yup';
import { showOnForm, textWithin, useApiMutation, useIdFor, useTypedForm } from '../../data';
import { Button, FormField, Segments, Sheet, showToast, Text } from '../../ui';
import { PasteGuests } from './paste-guests';

const guestSchema = object({ name: textWithin(LIMITS.guestName) });
const memberSchema = object({ passCode: textWithin({ min: 1, max: 64 }) });

export function AddPlayerSheet({ clubId, onClose }: { clubId: string; onClose: () => void }): ReactNode {
  const [kind, setKind] = useState<'guest' | 'member' | 'list'>('guest');
  const guest = useTypedForm(guestSchema, { name: '' });
  const member = useTypedForm(memberSchema, { passCode: '' });
  const idFor = useIdFor();
  const add = useApiMutation('POST /clubs/:clubId/players', {
    onSuccess: ({ isAsked }) => {
      onClose();
      if (isAsked) showToast(t('They once left this club, so they have been asked. They join when they accept.'));
    },
    onError: (error) => (kind === 'guest' ? showOnForm(guest, error) : showOnForm(member, error)),
  });
  const submit =
    kind === 'guest'
      ? guest.handleSubmit(({ name }) => add.mutate({ clubId, body: { name, id: idFor(name) } }))
      : member.handleSubmit(({ passCode }) => add.mutate({ clubId, body: { passCode, id: idFor(passCode) } }));

  const kinds = (
    <Segments labels={{ guest: t('Guest'), member: t('Member'), list: t('A list') }} value={kind} onChange={setKind} />
  );
  if (kind === 'list') {
    return (
      <Sheet title={t('Add a player')} onClose={onClose}>
        {kinds}
        <PasteGuests clubId={clubId} onDone={onClose} />
      </Sheet>
    );
  }
  return (
    <Sheet
      title={t('Add a player')}
      error={(kind === 'guest' ? guest : member).formState.errors.root?.message}
      onClose={onClose}
    >
      {kinds}
      <Text tone="muted">
        {kind === 'guest' ? t('A guest plays and scores with no account.') : t('The code is on their Pass tab.')}
      </Text>
      {kind === 'guest' ? (
        <FormField
          key="guest"
          control={guest.control}
          name="name"
          label={t('Guest’s name')}
          autoFocus
          autoCapitalize="words"
          onSubmitEditing={() => submit()}
        />
      ) : (
        <FormField
          key="member"
          control={member.control}
          name="passCode"
          label={t('Pass code')}
          autoFocus
          autoCapitalize="characters"
          autoCorrect={false}
          onSubmitEditing={() => submit()}
        />
      )}
      <Button label={t('Add to club')} variant="primary" isBusy={add.isPending} onPress={submit} />
    </Sheet>
  );
}
