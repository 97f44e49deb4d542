import type { Display } from '@poker/contract';
import { MOVE_SHOWN_MS } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { FIXED, Row } from '../../ui';
import { ArrowRightLeft } from '../../ui/icons';
import { seatOf, useNow } from '../clock';
import { useDisplayUnit, Words } from './words';

const AT_ONCE = 3;
const TURN_MS = 5_000;

/** The strip under the display. When a table breaks, its moves take turns. */
export function Ticker({ moves, children }: { moves: Display['moves']; children: ReactNode }): ReactNode {
  const { unit, isUpright } = useDisplayUnit();
  const turn = useNow((nowMs) => Math.floor(nowMs / TURN_MS));
  const recent = moves.filter((move) => seatOf(move) && (move.movedAtMs ?? 0) > turn * TURN_MS - MOVE_SHOWN_MS);
  const first = (turn % Math.ceil(recent.length / AT_ONCE)) * AT_ONCE;
  const strip = {
    padding: unit,
    paddingLeft: 1.6 * unit,
    gap: 1.4 * unit,
    borderRadius: unit,
    backgroundColor: recent.length > 0 ? FIXED.onFelt.surface : undefined,
  };
  return (
    <Row style={[strip, { flexWrap: 'wrap', justifyContent: 'flex-end' }]}>
      <Row role="status" style={{ flex: 1, minWidth: isUpright && recent.length > 0 ? '100%' : 0, gap: 1.4 * unit }}>
        {recent.length > 0 && <ArrowRightLeft size={2.2 * unit} color={FIXED.brass} />}
        <View style={{ flex: 1 }}>
          {recent.slice(first, first + AT_ONCE).map((move) => (
            <Words key={seatOf(move)} size={recent.length > 2 && !isUpright ? 1.5 : 2.1}>
              {t('{name} moves to {seat}', { name: move.name, seat: seatOf(move) ?? '' })}
            </Words>
          ))}
        </View>
      </Row>
      {children}
    </Row>
  );
}
