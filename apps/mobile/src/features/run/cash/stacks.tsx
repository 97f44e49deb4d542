import { type Chop, type Floor, latestCount, sum } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { readChips } from '../../../data';
import { Text } from '../../../ui';
import { NumberRow, useDocument } from '../../document';

/** By player id. */
export type TypedStacks = Record<string, string>;

export const stacksAsTyped = (stacks: Chop['stacks'] = []): TypedStacks =>
  Object.fromEntries(stacks.map(({ playerId, chips }) => [playerId, String(chips)]));

/** A form starts from the latest chip count. */
export const countedStacks = (floor: Floor): TypedStacks => stacksAsTyped(latestCount(floor)?.stacks);

/** Null until all are given. */
export function readStacks(playerIds: string[], typed: TypedStacks): Chop['stacks'] | null {
  const stacks = playerIds.flatMap((playerId) => {
    const chips = readChips(typed[playerId] ?? '');
    return chips === null ? [] : { playerId, chips };
  });
  return stacks.length === playerIds.length ? stacks : null;
}

interface Props {
  playerIds: string[];
  typed: TypedStacks;
  onChange: (typed: TypedStacks) => void;
}

export function StackFields({ playerIds, typed, onChange }: Props): ReactNode {
  const { floor, nameOf } = useDocument();
  const total = sum(readStacks(playerIds, typed)?.map(({ chips }) => chips) ?? []);
  const { chips } = floor.taken;
  return (
    <>
      {playerIds.map((id) => (
        <NumberRow
          key={id}
          kind="chips"
          label={nameOf(id)}
          name={t('{name}’s stack', { name: nameOf(id) })}
          value={typed[id] ?? ''}
          error={Boolean(typed[id]) && !readChips(typed[id] ?? '') && t('Type a whole number of chips.')}
          onChange={(text) => onChange({ ...typed, [id]: text })}
        />
      ))}
      {total > 0 && chips > 0 && total !== chips && (
        <Text variant="caption" tone="muted">
          {t('These total {total, number}, and {chips, number} are in play.', { total, chips })}
        </Text>
      )}
    </>
  );
}
