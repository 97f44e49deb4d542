import type { Entry } from '@poker/contract';
import { drawAlternate, purchaseRefusal, tableAdvice } from '@poker/rules';
import { alternateLabel, formatPlace, formatSeat, prizesInKind, t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { serverNow } from '../../../data';
import { Avatar, ListItem, Row } from '../../../ui';
import { type OpenDocument, type Person, useDocument } from '../../document';
import { RowButton } from '../row-button';
import { purchaseLabel } from './payment-form';
import { useOpenPlayer } from './player-sheet';

interface Props {
  person: Person;
  entry: Entry | undefined;
  knockOut: (playerId: string) => void;
  onActed: () => void;
}

export function PlayerRow({ person, entry, knockOut, onActed }: Props): ReactNode {
  const doc = useDocument();
  const { floor, act } = doc;
  const { id: playerId, name } = person;
  const openPlayer = useOpenPlayer();
  const player = floor.players.get(playerId);
  const purchase = { type: player ? 'rebuy' : 'checkIn', playerId } as const;
  const isIn = player && !player.out;
  const isAlternate = doc.tournament.alternates?.includes(playerId);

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
      {isAlternate && tableAdvice(floor)?.kind === 'alternates' && (
        <RowButton
          label={tAs('a player', 'Seat')}
          subject={name}
          tone="good"
          onPress={press(() => act(drawAlternate(floor, playerId, Math.random)))}
        />
      )}
      {isIn && !isAlternate && !floor.ending && (
        <RowButton label={t('Out')} subject={name} tone="bad" onPress={press(() => knockOut(playerId))} />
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

function detailOf(
  { id, isGuest }: Person,
  entry: Entry | undefined,
  { floor, tournament, money }: OpenDocument,
): string {
  const alternateNo = (tournament.alternates?.indexOf(id) ?? -1) + 1;
  const { seat, isSeatLocked, rebuys = 0, addOns = 0, knockouts = 0 } = floor.players.get(id) ?? {};
  return [
    alternateNo > 0 && alternateLabel(alternateNo),
    entry?.waitlistPos && t('Waitlist #{position}', { position: entry.waitlistPos }),
    entry?.place &&
      (entry.tieSize > 1 ? t('Tied {place}', { place: formatPlace(entry.place) }) : formatPlace(entry.place)),
    entry?.winnings && money(entry.winnings),
    ...(entry ? prizesInKind(tournament, entry) : []),
    entry?.bountyOnHead && t('{amount} bounty', { amount: money(entry.bountyOnHead) }),
    seat && !floor.ending && (isSeatLocked ? t('{seat}, locked', { seat: formatSeat(seat) }) : formatSeat(seat)),
    rebuys &&
      (floor.settings.rebuy?.isReEntry
        ? t('{count, plural, one {# re-entry} other {# re-entries}}', { count: rebuys })
        : t('{count, plural, one {# rebuy} other {# rebuys}}', { count: rebuys })),
    addOns && t('{count, plural, one {# add-on} other {# add-ons}}', { count: addOns }),
    knockouts && t('{count, plural, one {# knockout} other {# knockouts}}', { count: knockouts }),
    isGuest && t('Guest'),
  ]
    .filter(Boolean)
    .join(' · ');
}
