import {
  alternatesOf,
  type Floor,
  floorEntries,
  isPurchase,
  type Knockout,
  type Line,
  tableAdvice,
} from '@poker/rules';
import {
  alternateLabel,
  describeWithSeat,
  formatList,
  formatMoney,
  formatPlace,
  t,
  type Vocabulary,
} from '@poker/words';

/** What to tell staff about what they just recorded, or null if the screen shows it plainly enough. */
export function confirmationOf(lines: Line[], before: Floor, floor: Floor, vocabulary: Vocabulary): string | null {
  const action = lines[0]?.action;
  if (!action || ['start', 'pause', 'resume'].includes(action.type)) return null;
  if (action.type === 'checkIn' && lines.length > 1)
    return t('{count, plural, one {# player checked in} other {# players checked in}}', { count: lines.length });
  if (action.type === 'markPaid' && lines.length > 1) return t('Everything is settled');
  if (action.type === 'eliminate')
    return [placesOf(action, floor, vocabulary), ...bountiesToPay(action, before, floor, vocabulary)].join(' · ');
  const number = isPurchase(action) ? alternatesOf(floor).indexOf(action.playerId) + 1 : 0;
  if (number > 0) return `${describeWithSeat(action, vocabulary)} · ${alternateLabel(number)}`;
  if (isPurchase(action) && action.seat && tableAdvice(floor)?.kind === 'open')
    return `${describeWithSeat(action, vocabulary)} · ${t('That is a new table')}`;
  if (action.type === 'drawSeats' && action.seats.length === 1) {
    const [seating] = action.seats;
    if (seating) return describeWithSeat({ type: 'seat', ...seating }, vocabulary);
  }
  return action.type === 'configure' ? t('Changes saved') : describeWithSeat(action, vocabulary);
}

function placesOf(action: Knockout, floor: Floor, vocabulary: Vocabulary): string {
  const out = floorEntries(floor).filter(({ playerId }) => action.playerIds.includes(playerId));
  const places = [...new Set(out.map(({ place }) => formatPlace(place ?? 0)))];
  const names = formatList(out.map(({ playerId }) => vocabulary.nameOf(playerId)));
  const place = formatList(places);
  if (out.length === 1) return t('{name} is out in {place}', { name: names, place });
  return places.length === 1
    ? t('{names} tie for {place}', { names, place })
    : t('{names} are out in {places}', { names, places: place });
}

function bountiesToPay({ by = [] }: Knockout, before: Floor, after: Floor, { nameOf, settings }: Vocabulary): string[] {
  return by.flatMap((id) => {
    const won = (after.players.get(id)?.bountiesWon ?? 0) - (before.players.get(id)?.bountiesWon ?? 0);
    return won > 0 ? t('{name} wins {amount}', { name: nameOf(id), amount: formatMoney(won, settings.currency) }) : [];
  });
}
