import { type ChipCount, chipsOver, latestCount, ONE_COUNT_MS, playersStillIn, sum, tablesOf } from '@poker/rules';
import { formatChips, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { readChips, serverNow } from '../../../data';
import { Button, ListItem, Notice, SubmitOnEnter, Text } from '../../../ui';
import { Circle, CircleCheck, TriangleAlert } from '../../../ui/icons';
import { NumberRow, type OpenDocument, useDocument } from '../../document';
import { byName } from '../by-name';

interface Table {
  title: string;
  playerIds: string[];
}

function tablesToCount({ floor, nameOf }: OpenDocument): Table[] {
  const seated = tablesOf(floor).map(({ tableNo, players }) => ({
    title: t('Table {tableNo}', { tableNo }),
    playerIds: players.map(({ id }) => id),
  }));
  const playerIds = playersStillIn(floor)
    .flatMap(({ id, seat }) => (seat ? [] : id))
    .sort(byName(nameOf));
  const title = seated.length > 0 ? t('Without a seat') : t('All players');
  return playerIds.length > 0 ? [...seated, { title, playerIds }] : seated;
}

/** The count under way. An earlier break's is no start for this one. */
function currentCount({ floor }: OpenDocument): ChipCount | null {
  const count = latestCount(floor);
  return count && count.atMs > serverNow() - ONE_COUNT_MS ? count : null;
}

const stacksIn = (count: ChipCount | null): Map<string, number> =>
  new Map(count?.stacks.map(({ playerId, chips }) => [playerId, chips]));

export function CountSheet(): ReactNode {
  const doc = useDocument();
  const count = currentCount(doc);
  const stacks = stacksIn(count);
  const over = count && chipsOver(doc.floor, count);
  const inPlay = doc.floor.taken.chips;
  return (
    <>
      {over === 0 && (
        <Notice icon={CircleCheck} tone="good">
          {t('The count matches the {inPlay, number} chips in play.', { inPlay })}
        </Notice>
      )}
      {over !== null && over !== 0 && (
        <Notice icon={TriangleAlert} tone="bad">
          {over > 0
            ? t('That is {over, number} more than the {inPlay, number} in play. A colour-up can add a few.', {
                over,
                inPlay,
              })
            : t('That is {under, number} less than the {inPlay, number} in play.', { under: -over, inPlay })}
        </Notice>
      )}
      <View>
        {tablesToCount(doc).map((table) => {
          const counted = table.playerIds.flatMap((id) => stacks.get(id) ?? []);
          const isDone = counted.length === table.playerIds.length;
          return (
            <ListItem
              key={table.title}
              icon={isDone ? CircleCheck : Circle}
              tone={isDone ? 'good' : undefined}
              title={table.title}
              detail={
                isDone
                  ? formatChips(sum(counted))
                  : t('{count} of {total} counted', { count: counted.length, total: table.playerIds.length })
              }
              onPress={() => doc.open(table.title, <CountForm playerIds={table.playerIds} />)}
            />
          );
        })}
      </View>
      {count && <Button label={t('Done')} variant="primary" onPress={doc.close} />}
    </>
  );
}

function CountForm({ playerIds }: Pick<Table, 'playerIds'>): ReactNode {
  const doc = useDocument();
  const [typed, setTyped] = useState(
    () => new Map([...stacksIn(currentCount(doc))].map(([id, chips]) => [id, String(chips)])),
  );
  const [hasTried, setTried] = useState(false);
  const textOf = (id: string): string => typed.get(id)?.trim() ?? '';
  const isWrong = (id: string): boolean => textOf(id) !== '' && readChips(textOf(id)) === null;
  const stacks = playerIds.flatMap((playerId) => {
    const chips = readChips(textOf(playerId));
    return chips ? { playerId, chips } : [];
  });

  async function save(): Promise<void> {
    if (playerIds.some(isWrong)) return setTried(true);
    if (stacks.length > 0 && (await doc.act({ type: 'countChips', stacks })))
      doc.open(t('Count chips'), <CountSheet />);
  }

  return (
    <SubmitOnEnter value={save}>
      {playerIds.map((id) => (
        <NumberRow
          key={id}
          kind="chips"
          label={doc.nameOf(id)}
          name={t('{name}’s stack', { name: doc.nameOf(id) })}
          value={typed.get(id) ?? ''}
          error={hasTried && isWrong(id) && t('Enter a whole number.')}
          onChange={(text) => setTyped(new Map(typed).set(id, text))}
        />
      ))}
      <Text tone="muted" style={{ textAlign: 'right' }}>
        {t('Together {chips, number}', { chips: sum(stacks.map(({ chips }) => chips)) })}
      </Text>
      <Button label={t('Save the count')} variant="primary" disabled={!playerIds.some(textOf)} onPress={save} />
    </SubmitOnEnter>
  );
}
