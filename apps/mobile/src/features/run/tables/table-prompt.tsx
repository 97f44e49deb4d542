import { drawAll, drawBrokenTable, drawUnseated, freeSeatsAt, tableAdvice } from '@poker/rules';
import { t, tAs } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, Chip, Chips, Text } from '../../../ui';
import { Armchair, ArrowRightLeft, Merge, Shuffle } from '../../../ui/icons';
import { useDocument } from '../../document';
import { Prompt } from '../prompt';
import { RowButton } from '../row-button';
import { NextAlternate, OpenTable } from './full-room';
import { useDraw } from './use-draw';

export function TablePrompt(): ReactNode {
  const { floor, open } = useDocument();
  const move = useDraw();
  const advice = tableAdvice(floor);

  switch (advice?.kind) {
    case 'unseated':
      return (
        <Prompt
          icon={Armchair}
          title={t('{count, plural, one {# player} other {# players}} without a seat', { count: advice.count })}
          detail={t('Nobody else moves.')}
        >
          <RowButton label={t('Draw')} onPress={() => move(drawUnseated(floor, Math.random))} />
        </Prompt>
      );
    case 'alternates':
      return <NextAlternate />;
    case 'open':
      return <OpenTable tableNo={advice.tableNo} />;
    case 'finalTable':
      return (
        <Prompt
          icon={Shuffle}
          title={t('Final table')}
          detail={t('The last {count} draw new seats.', { count: floor.playersLeft })}
        >
          <RowButton label={t('Redraw')} onPress={() => move(drawAll(floor, Math.random))} />
        </Prompt>
      );
    case 'break':
      return (
        <Prompt
          icon={Merge}
          title={t('Break table {tableNo}', { tableNo: advice.tableNo })}
          detail={t('The others can hold everyone.')}
        >
          <RowButton
            label={tAs('a table', 'Break')}
            onPress={() => move(drawBrokenTable(floor, advice.tableNo, Math.random))}
          />
        </Prompt>
      );
    case 'balance': {
      const detail = t('Table {from}’s next big blind to table {to}', {
        from: advice.from.tableNo,
        to: advice.to.tableNo,
      });
      return (
        <Prompt icon={ArrowRightLeft} title={t('Balance tables')} detail={detail}>
          <RowButton label={t('Pick')} onPress={() => open(t('Balance tables'), <PickMover />)} />
        </Prompt>
      );
    }
    default:
      return null;
  }
}

function PickMover(): ReactNode {
  const { floor, nameOf, act } = useDocument();
  const [chosen, setChosen] = useState(0);
  const advice = tableAdvice(floor);
  if (advice?.kind !== 'balance') return <Text tone="muted">{t('The tables need no balancing now.')}</Text>;
  const { from, to } = advice;
  const free = freeSeatsAt(floor, to);
  const seatNo = free.includes(chosen) ? chosen : (free[0] ?? 1);
  return (
    <>
      <Chips label={t('To this seat at table {tableNo}', { tableNo: to.tableNo })}>
        {free.map((no) => (
          <Chip
            key={no}
            label={String(no)}
            name={t('Seat {seatNo}', { seatNo: no })}
            isChosen={no === seatNo}
            onPress={() => setChosen(no)}
          />
        ))}
      </Chips>
      <Chips label={t('Who is due the big blind at table {tableNo}?', { tableNo: from.tableNo })}>
        {from.players.map(({ id, seat, isSeatLocked }) => (
          <Button
            key={id}
            label={`${seat.seatNo} · ${nameOf(id)}`}
            disabled={isSeatLocked}
            onPress={() => act({ type: 'seat', playerId: id, tableNo: to.tableNo, seatNo })}
          />
        ))}
      </Chips>
    </>
  );
}
