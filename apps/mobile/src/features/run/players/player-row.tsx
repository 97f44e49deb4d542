import type { Entry } from '@poker/contract';
import { formatSeat, ordinal, plural, purchaseRefusal } from '@poker/rules';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { serverNow } from '../../../data';
import { Avatar, ListItem, Row } from '../../../ui';
import { type OpenDocument, type Person, useDocument, useKnockOut } from '../../document';
import { RowButton } from '../row-button';
import { purchaseLabel } from './payment-form';
import { useOpenPlayer } from './player-sheet';

interface Props {
  person: Person;
  entry: Entry | undefined;
  onActed: () => void;
}

export function PlayerRow({ person, entry, onActed }: Props): ReactNode {
  const doc = useDocument();
  const { floor, act } = doc;
  const { id: playerId, name } = person;
  const knockOut = useKnockOut();
  const openPlayer = useOpenPlayer();
  const player = floor.players.get(playerId);
  const purchase = { type: player ? 'rebuy' : 'checkIn', playerId } as const;
  const isIn = player && !player.out;

  function press(work: () => unknown): () => void {
    return () => {
      onActed();
      work();
    };
  }

  return (
    <Row>
      <View style={{ flex: 1 }}>
        <ListItem
          title={name}
          detail={detailOf(person, entry, doc)}
          leading={<Avatar name={name} />}
          trailing={false}
          onPress={press(() => openPlayer(playerId))}
        />
      </View>
      {isIn && !floor.ending && (
        <RowButton label="Out" subject={name} tone="bad" onPress={press(() => knockOut(playerId))} />
      )}
      {!isIn && !purchaseRefusal(floor, purchase, serverNow()) && (
        <RowButton
          label={purchaseLabel(purchase.type, floor)}
          subject={name}
          tone="good"
          onPress={press(() => act(purchase))}
        />
      )}
    </Row>
  );
}

function detailOf({ id, isGuest }: Person, entry: Entry | undefined, { floor, money }: OpenDocument): string {
  const { seat, isSeatLocked, rebuys = 0, addOns = 0, knockouts = 0 } = floor.players.get(id) ?? {};
  return [
    entry?.waitlistPos && `Waitlist #${entry.waitlistPos}`,
    entry?.place && `${entry.tieSize > 1 ? 'Tied ' : ''}${ordinal(entry.place)}`,
    entry?.winnings && money(entry.winnings),
    seat && !floor.ending && `${formatSeat(seat)}${isSeatLocked ? ', locked' : ''}`,
    rebuys && (floor.settings.rebuy?.isReEntry ? plural(rebuys, 're-entry', 're-entries') : plural(rebuys, 'rebuy')),
    addOns && plural(addOns, 'add-on'),
    knockouts && plural(knockouts, 'knockout'),
    isGuest && 'Guest',
  ]
    .filter(Boolean)
    .join(' · ');
}
