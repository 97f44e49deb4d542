import { drawAll, drawBrokenTable, drawUnseated, freeSeatsAt, plural, tableAdvice } from '@poker/rules';
import { type ReactNode, useState } from 'react';
import { Button, Chip, Chips, Text } from '../../../ui';
import { Armchair, ArrowRightLeft, Merge, Shuffle } from '../../../ui/icons';
import { useDocument } from '../../document';
import { Prompt } from '../prompt';
import { RowButton } from '../row-button';
import { useDraw } from './use-draw';

export function TablePrompt(): ReactNode {
  const { floor, open } = useDocument();
  const move = useDraw();
  const advice = tableAdvice(floor);

  switch (advice?.kind) {
    case 'unseated':
      return (
        <Prompt icon={Armchair} title={`${plural(advice.count, 'player')} without a seat`} detail="Nobody else moves.">
          <RowButton label="Draw" onPress={() => move(drawUnseated(floor, Math.random))} />
        </Prompt>
      );
    case 'finalTable':
      return (
        <Prompt icon={Shuffle} title="Final table" detail={`The last ${floor.playersLeft} draw new seats.`}>
          <RowButton label="Redraw" onPress={() => move(drawAll(floor, Math.random))} />
        </Prompt>
      );
    case 'break':
      return (
        <Prompt icon={Merge} title={`Break table ${advice.tableNo}`} detail="The others can hold everyone.">
          <RowButton label="Break" onPress={() => move(drawBrokenTable(floor, advice.tableNo, Math.random))} />
        </Prompt>
      );
    case 'balance': {
      const detail = `Table ${advice.from.tableNo}’s next big blind to table ${advice.to.tableNo}`;
      return (
        <Prompt icon={ArrowRightLeft} title="Balance tables" detail={detail}>
          <RowButton label="Pick" onPress={() => open('Balance tables', <PickMover />)} />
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
  if (advice?.kind !== 'balance') return <Text tone="muted">The tables need no balancing now.</Text>;
  const { from, to } = advice;
  const free = freeSeatsAt(floor, to);
  const seatNo = free.includes(chosen) ? chosen : (free[0] ?? 1);
  return (
    <>
      <Chips label={`To this seat at table ${to.tableNo}`}>
        {free.map((no) => (
          <Chip
            key={no}
            label={String(no)}
            name={`Seat ${no}`}
            isChosen={no === seatNo}
            onPress={() => setChosen(no)}
          />
        ))}
      </Chips>
      <Chips label={`Who is due the big blind at table ${from.tableNo}?`}>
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
