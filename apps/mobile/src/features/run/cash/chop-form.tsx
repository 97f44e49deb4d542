import type { Chop, Floor } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, Chip, Chips, Text } from '../../../ui';
import { useDocument } from '../../document';
import { stillInByName } from '../by-name';
import { readStacks, StackFields, type TypedStacks } from './stacks';

interface Props {
  /** The room just before the chop. */
  floor: Floor;
  initial: { isRanked: boolean; stacks: TypedStacks };
  submitLabel: string;
  onSubmit: (chop: Chop) => void;
}

export function ChopForm({ floor, initial, submitLabel, onSubmit }: Props): ReactNode {
  const { nameOf } = useDocument();
  const [isRanked, setRanked] = useState(initial.isRanked);
  const [typed, setTyped] = useState(initial.stacks);
  const playerIds = stillInByName(floor, nameOf);
  const stacks = isRanked ? readStacks(playerIds, typed) : undefined;
  return (
    <>
      <Chips label={t('The {count} who are left finish', { count: playerIds.length })}>
        <Chip label={t('As joint winners')} isChosen={!isRanked} onPress={() => setRanked(false)} />
        <Chip label={t('Ranked by chips')} isChosen={isRanked} onPress={() => setRanked(true)} />
      </Chips>
      {isRanked && <StackFields playerIds={playerIds} typed={typed} onChange={setTyped} />}
      <Text tone="muted">
        {floor.playFor === null
          ? t('Each wins the prize and the points of their place. Those who share places split them evenly.')
          : t('The deal says what each is paid. Those who share places split their points evenly.')}
      </Text>
      <Button
        label={submitLabel}
        variant="primary"
        disabled={stacks === null}
        onPress={() => stacks !== null && onSubmit({ type: 'chop', ...(stacks && { stacks }) })}
      />
    </>
  );
}
