import type { SeatDraw } from '@poker/rules';
import { formatSeat, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Button, ListItem, Text } from '../../../ui';
import { useDocument } from '../../document';
import { byName } from '../by-name';

/** Returns what records a draw and then lists the new seats. */
export function useDraw(): (draw: SeatDraw) => Promise<void> {
  const { act, open } = useDocument();
  return async (draw) => {
    if (await act(draw)) open(t('New seats'), <NewSeats draw={draw} />);
  };
}

/** To read out. It follows the floor, in case another device has changed a seat since. */
function NewSeats({ draw }: { draw: SeatDraw }): ReactNode {
  const { floor, nameOf, close } = useDocument();
  const movers = draw.seats.map(({ playerId }) => playerId).sort(byName(nameOf));
  return (
    <View>
      {movers.map((id) => {
        const seat = floor.players.get(id)?.seat;
        return (
          seat && <ListItem key={id} title={nameOf(id)} trailing={<Text tone="accent">{formatSeat(seat)}</Text>} />
        );
      })}
      <Button label={t('Done')} variant="primary" onPress={close} />
    </View>
  );
}
