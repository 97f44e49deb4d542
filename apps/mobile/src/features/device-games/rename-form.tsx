import { LIMITS, nameKey } from '@poker/rules';
import { describeProblem, t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { object } from 'yup';
import { showFailure, textWithin, useTypedForm } from '../../data';
import { Button, FormField, SubmitOnEnter, Text } from '../../ui';
import { deviceHome, useCovers, useDocument } from '../document';

export function RenameForm({ playerId }: { playerId: string }): ReactNode {
  const { nameOf, close } = useDocument();
  const games = useCovers().filter(({ guests }) => guests.some(({ id }) => id === playerId));
  const taken = games.flatMap(({ guests }) =>
    guests.filter(({ id }) => id !== playerId).map(({ name }) => nameKey(name)),
  );
  const name = textWithin(LIMITS.guestName).test(
    'new',
    ({ value }) => describeProblem({ code: 'name-twice', name: value }),
    (typed) => !taken.includes(nameKey(typed)),
  );
  const { control, handleSubmit } = useTypedForm(object({ name }), { name: nameOf(playerId) });
  const submit = handleSubmit((values) => deviceHome.rename(playerId, values.name).then(close, showFailure));
  return (
    <SubmitOnEnter value={submit}>
      <FormField
        control={control}
        name="name"
        label={tAs('a person', 'Name')}
        autoFocus
        selectTextOnFocus
        autoCapitalize="words"
      />
      {games.length > 1 && (
        <Text tone="muted">
          {t(
            'This renames them in {count, plural, one {# other game} other {# other games}} too. If somebody else is playing, add them as a player instead.',
            { count: games.length - 1 },
          )}
        </Text>
      )}
      <Button label={t('Save')} variant="primary" onPress={submit} />
    </SubmitOnEnter>
  );
}
