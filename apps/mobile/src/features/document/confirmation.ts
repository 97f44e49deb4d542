import { type Floor, floorEntries, type Line, listNames, ordinal } from '@poker/rules';
import { describeWithSeat, type Vocabulary } from '@poker/words';

/** What to tell staff about what they just recorded, or null if the screen shows it plainly enough. */
export function confirmationOf(lines: Line[], floor: Floor, vocabulary: Vocabulary): string | null {
  const action = lines[0]?.action;
  if (!action || ['start', 'pause', 'resume'].includes(action.type)) return null;
  if (action.type === 'checkIn' && lines.length > 1) return `${lines.length} players checked in`;
  if (action.type === 'eliminate') {
    const out = floorEntries(floor).filter(({ playerId }) => action.playerIds.includes(playerId));
    const places = [...new Set(out.map(({ place }) => ordinal(place ?? 0)))];
    const names = listNames(out.map(({ playerId }) => vocabulary.nameOf(playerId)));
    if (out.length === 1) return `${names} is out in ${places[0]}`;
    return places.length === 1 ? `${names} tie for ${places[0]}` : `${names} are out in ${listNames(places)}`;
  }
  return action.type === 'configure' ? 'Changes saved' : describeWithSeat(action, vocabulary);
}
