import type { Entry } from '@poker/contract';
import { drawAlternate, purchaseRefusal, tableAdvice } from '@poker/rules';
import { alternateLabel, formatPlace, formatSeat, prizesInKind, t, tAs } from '@poker/words';
import { memo, type ReactNode } from 'react';
import { View } from 'react-native';
import { serverNow } from '../../../data';
import { Avatar, ListItem, Row, type Tone, useSteady } from '../../../ui';
import { alternateNoOf } from '../../clock';
import { type DocumentOnScreen, type OpenDocument, type Person, useDocument } from '../../document';
import { RowButton } from '../row-button';
import { purchaseLabel } from './payment-form';
import { useOpenPlayer } from './player-sheet';

interface Props {
  person: Person;
  entry: Entry | undefined;
  knockOut: (playerId: string) => void;
  onActed: () => void;
}

interface Move {
  label: string;
  tone: Tone;
  make: () => unknown;
}

export function PlayerRow({ person, entry, knockOut, onActed }: Props): ReactNode {
  const doc = useDocument();
  const openPlayer = useOpenPlayer();
  const move = nextMoveOf(person.id, doc, knockOut);
  const press = (work: () => unknown) => (): void => {
    onActed();
    work();
  };
  return (
    <DrawnRow
      name={person.name}
      detail={detailOf(person, entry, doc)}
      label={move?.label}
      tone={move?.tone}
      onOpen={useSteady(press(() => openPlayer(person.id)))}
      onMove={useSteady(press(() => move?.make()))}
    />
  );
}

/** What the row's one button does. */
function nextMoveOf(
  playerId: string,
  { floor, tournament, act }: DocumentOnScreen,
  knockOut: Props['knockOut'],
): Move | null {
  const player = floor.players.get(playerId);
  if (tournament.alternates?.includes(playerId)) {
    const make = (): unknown => act(drawAlternate(floor, playerId, Math.random));
    return tableAdvice(floor)?.kind === 'alternates' ? { label: tAs('a player', 'Seat'), tone: 'good', make } : null;
  }
  if (player && !player.out)
    return floor.ending ? null : { label: t('Out'), tone: 'bad', make: () => knockOut(playerId) };
  const purchase = { type: player ? 'rebuy' : 'checkIn', playerId } as const;
  if (purchaseRefusal(floor, purchase, serverNow())) return null;
  return { label: purchaseLabel(purchase.type, floor), tone: 'good', make: () => act(purchase) };
}

interface DrawnProps extends Partial<Omit<Move, 'make'>> {
  name: string;
  detail: string;
  onOpen: () => void;
  onMove: () => void;
}

/** Most taps change one row, or none. */
const DrawnRow = memo(
  ({ name, detail, label, tone, onOpen, onMove }: DrawnProps): ReactNode => (
    <Row>
      <View style={{ flex: 1 }}>
        <ListItem title={name} detail={detail} leading={<Avatar name={name} />} trailing={false} onPress={onOpen} />
      </View>
      {label && <RowButton key={label} label={label} subject={name} tone={tone} onPress={onMove} />}
    </Row>
  ),
);

function detailOf(
  { id, isGuest }: Person,
  entry: Entry | undefined,
  { floor, tournament, money }: OpenDocument,
): string {
  const alternateNo = alternateNoOf(tournament, id);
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
