import { countFromOne, drawAll, formatSeat, plural, type Seat, type Table, tablesOf } from '@poker/rules';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button, EmptyState, Row, Text, TOUCH_SIZE, Touchable, useColors } from '../../../ui';
import { Armchair, Lock, Shuffle } from '../../../ui/icons';
import { PlayerChips, tableMatesFirst, useDocument } from '../../document';
import { useOpenPlayer } from '../players/player-sheet';
import { TabList, type TabProps } from '../tab-list';

export function TablesTab({ top }: TabProps): ReactNode {
  const { floor, act } = useDocument();
  const tables = floor.ending ? [] : tablesOf(floor);
  const draw = () => act(drawAll(floor, Math.random));
  const footer =
    tables.length > 0 ? (
      <Button label="Redraw all seats" icon={Shuffle} variant="quiet" onPress={draw} />
    ) : (
      <EmptyState
        icon={Armchair}
        title={floor.ending ? 'The tables are closed' : 'Nobody is seated yet'}
        message={
          floor.ending ? undefined : 'Check players in, then draw. Whoever enters later draws a seat at check-in.'
        }
      >
        {!floor.ending && (
          <Button label="Draw seats" icon={Shuffle} disabled={floor.playersLeft === 0} onPress={draw} />
        )}
      </EmptyState>
    );
  return (
    <TabList
      header={top}
      groups={tables.map((table) => ({
        title: `Table ${table.tableNo} · ${plural(table.players.length, 'player')}`,
        items: [table],
      }))}
      keyOf={({ tableNo }) => String(tableNo)}
      renderItem={(table) => <TableMap table={table} />}
      footer={footer}
    />
  );
}

function TableMap({ table: { tableNo, players } }: { table: Table }): ReactNode {
  const { settings, nameOf, open } = useDocument();
  const openPlayer = useOpenPlayer();
  const colors = useColors();
  return (
    <View style={{ flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -8, paddingVertical: 8 }}>
      {countFromOne(Math.max(settings.seatsPerTable, players.at(-1)?.seat.seatNo ?? 0)).map((seatNo) => {
        const seat = { tableNo, seatNo };
        const player = players.find((one) => one.seat.seatNo === seatNo);
        const name = player ? nameOf(player.id) : 'Free';
        return (
          <Touchable
            key={seatNo}
            aria-label={`${formatSeat(seat)}: ${name}${player?.isSeatLocked ? ', locked' : ''}`}
            onPress={() => (player ? openPlayer(player.id) : open(formatSeat(seat), <FillSeat seat={seat} />))}
            style={{ width: '33.33%', padding: 3 }}
          >
            <View
              style={[
                { minHeight: TOUCH_SIZE + 6, paddingHorizontal: 8, justifyContent: 'center', borderRadius: 10 },
                player
                  ? { backgroundColor: colors.raised }
                  : { borderWidth: 1, borderStyle: 'dashed', borderColor: colors.line },
              ]}
            >
              <Row style={{ gap: 4 }}>
                <Text variant="label" tone="muted">
                  Seat {seatNo}
                </Text>
                {player?.isSeatLocked && <Lock size={12} color={colors.accent} />}
              </Row>
              <Text
                variant={player ? 'strong' : 'caption'}
                tone={player ? 'text' : 'muted'}
                numberOfLines={1}
                style={{ fontSize: 13 }}
              >
                {name}
              </Text>
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

function FillSeat({ seat }: { seat: Seat }): ReactNode {
  const { floor, nameOf, act } = useDocument();
  const isSeated = (id: string): number => Number(Boolean(floor.players.get(id)?.seat));
  const playerIds = tableMatesFirst(floor, nameOf).sort((a, b) => isSeated(a) - isSeated(b));
  return (
    <PlayerChips
      label="Who sits here"
      playerIds={playerIds}
      onPick={(playerId) => act({ type: 'seat', playerId, ...seat })}
    />
  );
}
