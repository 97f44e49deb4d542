import { countFromOne, drawAll, type Seat, type Table, tablesOf } from '@poker/rules';
import { formatSeat, t, tAs } from '@poker/words';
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
      <Button label={t('Redraw all seats')} icon={Shuffle} variant="quiet" onPress={draw} />
    ) : (
      <EmptyState
        icon={Armchair}
        title={floor.ending ? t('The tables are closed') : t('Nobody is seated yet')}
        message={
          floor.ending ? undefined : t('Check players in, then draw. Whoever enters later draws a seat at check-in.')
        }
      >
        {!floor.ending && (
          <Button label={t('Draw seats')} icon={Shuffle} disabled={floor.playersLeft === 0} onPress={draw} />
        )}
      </EmptyState>
    );
  return (
    <TabList
      header={top}
      linesInView={4}
      groups={tables.map((table) => ({
        title: t('Table {tableNo} · {count, plural, one {# player} other {# players}}', {
          tableNo: table.tableNo,
          count: table.players.length,
        }),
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
        const name = player ? nameOf(player.id) : tAs('seat', 'Free');
        return (
          <Touchable
            key={seatNo}
            aria-label={
              player?.isSeatLocked
                ? t('{seat}: {name}, locked', { seat: formatSeat(seat), name })
                : `${formatSeat(seat)}: ${name}`
            }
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
                  {t('Seat {seatNo}', { seatNo })}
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
      label={t('Who sits here')}
      playerIds={playerIds}
      onPick={(playerId) => act({ type: 'seat', playerId, ...seat })}
    />
  );
}
