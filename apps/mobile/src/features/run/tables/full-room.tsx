import { drawAlternate, drawOpenedTable, tablesOf } from '@poker/rules';
import { alternateLabel, t, tAs } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Armchair, Shuffle } from '../../../ui/icons';
import { useDocument } from '../../document';
import { Prompt } from '../prompt';
import { RowButton } from '../row-button';
import { useDraw } from './use-draw';

/** Somebody who is not there is passed over for this seat, and keeps their number. */
export function NextAlternate(): ReactNode {
  const { floor, tournament, nameOf, act } = useDocument();
  const { alternates = [] } = tournament;
  const [passedOver, setPassedOver] = useState(0);
  const index = passedOver % alternates.length;
  const playerId = alternates[index];
  if (!playerId) return null;
  return (
    <Prompt
      icon={Armchair}
      tone="good"
      title={t('A seat is free for {name}', { name: nameOf(playerId) })}
      detail={alternateLabel(index + 1)}
    >
      {alternates.length > 1 && <RowButton label={t('Not here')} onPress={() => setPassedOver(index + 1)} />}
      <RowButton label={tAs('a player', 'Seat')} onPress={() => act(drawAlternate(floor, playerId, Math.random))} />
    </Prompt>
  );
}

export function OpenTable({ tableNo }: { tableNo: number }): ReactNode {
  const { floor, act } = useDocument();
  const move = useDraw();
  const tables = tablesOf(floor);
  const queued = tables.find((table) => table.tableNo === tableNo)?.players.map(({ id }) => id) ?? [];
  const queue = (): unknown =>
    act([
      { type: 'drawSeats', seats: [], queued },
      { type: 'configure', settings: { tableCount: tables.length - 1 } },
    ]);
  return (
    <Prompt
      icon={Shuffle}
      title={t('Open table {tableNo}', { tableNo })}
      detail={t('The others cannot hold everyone. One draw fills it.')}
    >
      {queued.length > 0 && <RowButton label={t('No such table')} onPress={queue} />}
      <RowButton label={t('Draw')} onPress={() => move(drawOpenedTable(floor, Math.random))} />
    </Prompt>
  );
}
