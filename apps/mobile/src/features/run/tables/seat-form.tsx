import { countFromOne, type Floor, LIMITS, type Seating, tablesNeeded, tablesOf } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Chip, Chips } from '../../../ui';
import { useDocument } from '../../document';

export function SeatPlayer({ playerId }: { playerId: string }): ReactNode {
  const { floor, act } = useDocument();
  return <SeatForm floor={floor} playerId={playerId} onSubmit={act} />;
}

interface Props {
  floor: Floor;
  playerId: string;
  onSubmit: (request: Seating & { type: 'seat' }) => void;
}

export function SeatForm({ floor, playerId, onSubmit }: Props): ReactNode {
  const { capacity, seatsPerTable } = useDocument().tournament;
  const seat = floor.players.get(playerId)?.seat;
  const [tableNo, setTableNo] = useState(seat?.tableNo ?? 1);
  const tables = tablesOf(floor);
  const oneSpare = Math.max(tables.at(-1)?.tableNo ?? 0, tablesNeeded(capacity, seatsPerTable), tableNo) + 1;
  const taken = tables.find((table) => table.tableNo === tableNo)?.players.map((player) => player.seat.seatNo) ?? [];
  return (
    <>
      <Chips label={t('Table')}>
        {countFromOne(Math.min(oneSpare, LIMITS.tableNo.max)).map((no) => (
          <Chip
            key={no}
            label={String(no)}
            name={t('Table {tableNo}', { tableNo: no })}
            isChosen={no === tableNo}
            onPress={() => setTableNo(no)}
          />
        ))}
      </Chips>
      <Chips label={t('Seat')}>
        {countFromOne(Math.max(seatsPerTable, ...taken)).map((seatNo) => (
          <Chip
            key={seatNo}
            label={String(seatNo)}
            name={t('Seat {seatNo}', { seatNo })}
            isChosen={seat?.tableNo === tableNo && seat.seatNo === seatNo}
            disabled={taken.includes(seatNo)}
            onPress={() => onSubmit({ type: 'seat', playerId, tableNo, seatNo })}
          />
        ))}
      </Chips>
    </>
  );
}
