import { LIMITS, nameKey } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import type { ReactNode } from 'react';
import { object } from 'yup';
import { showFailure, textWithin, useTypedForm } from '../../data';
import { Button, FormField, SubmitOnEnter } from '../../ui';
import { deviceHome, useDocument } from '../document';

export function RenameForm({ playerId }: { playerId: string }): ReactNode {
  const { floor, nameOf, close } = useDocument();
  const taken = [...floor.players.keys()].filter((id) => id !== playerId).map((id) => nameKey(nameOf(id)));
  const name = textWithin(LIMITS.guestName).test(
    'new',
    ({ value }) => describeProblem({ code: 'name-twice', name: value }),
    (typed) => !taken.includes(nameKey(typed)),
  );
  const { control, handleSubmit } = useTypedForm(object({ name }), { name: nameOf(playerId) });
  const submit = handleSubmit((values) => deviceHome.rename(playerId, values.name).then(close, showFailure));
  return (
    <SubmitOnEnter value={submit}>
      <FormField control={control} name="name" label={t('Name')} autoFocus selectTextOnFocus autoCapitalize="words" />
      <Button label={t('Save')} variant="primary" onPress={submit} />
    </SubmitOnEnter>
  );
}
