import { LIMITS, nameKey, readRoster, splitNames } from '@poker/rules';
import { formatList, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { newId } from '../../../data';
import { Button, FormError, Input, Text } from '../../../ui';
import { useDocument } from '../../document';

export function PasteRoster(): ReactNode {
  const { floor, people, act, noteTyping } = useDocument();
  const [text, setText] = useState('');
  const { known, newNames, unclear } = readRoster(text, [...people.values()]);
  const arriving = known.filter(({ id }) => !floor.players.has(id));
  const count = arriving.length + newNames.length;
  const tooLong = newNames.find((name) => name.length > LIMITS.guestName.max);
  const here = known.filter(({ id }) => floor.players.has(id)).map(({ name }) => name);
  const remarks = [
    arriving.length > 0 && t('Already known: {names}', { names: formatList(arriving.map(({ name }) => name)) }),
    newNames.length > 0 && t('New: {names}', { names: formatList(newNames) }),
    here.length > 0 && t('Checked in before: {names}', { names: formatList(here) }),
    unclear.length > 0 && t('Left out, since several have that name: {names}', { names: formatList(unclear) }),
  ];

  function checkIn(): void {
    const guests = newNames.map((name) => ({ id: newId(), name }));
    // In a full room, the order says who waits.
    const order = splitNames(text).map(nameKey);
    const turnOf = ({ name }: { name: string }): number => order.indexOf(nameKey(name));
    void act(
      [...arriving, ...guests]
        .sort((a, b) => turnOf(a) - turnOf(b))
        .map(({ id }) => ({ type: 'checkIn', playerId: id })),
      ...guests,
    );
  }

  return (
    <>
      <Input
        aria-label={t('Names')}
        placeholder={t('One on each line, or with commas')}
        multiline
        autoFocus
        autoCorrect={false}
        maxLength={LIMITS.capacity.max * LIMITS.guestName.max}
        value={text}
        onChange={noteTyping}
        onChangeText={setText}
        style={{ minHeight: 140, paddingVertical: 12, textAlignVertical: 'top' }}
      />
      {remarks.flatMap((remark) =>
        remark ? (
          <Text key={remark} variant="caption" tone="muted">
            {remark}
          </Text>
        ) : (
          []
        ),
      )}
      <FormError message={tooLong && t('“{name}” is too long for a name.', { name: tooLong })} />
      <Button
        label={t('{count, plural, =0 {Check in} one {Check in # player} other {Check in # players}}', { count })}
        variant="primary"
        disabled={count === 0 || tooLong !== undefined}
        onPress={checkIn}
      />
    </>
  );
}
