import { type PlayAction, type PlayerId, subjectsOf, withPlayers } from '../floor/actions';
import type { Refusal } from '../floor/refusal';
import type { Draft } from './drafts';
import { inOrderOfPlay, isPlay, type Told } from './lines';
import type { Play } from './story';

/** Each trial of a queue costs a fold, so one that keeps failing has more of its lines refused at a time. */
export type Patience = 'likeliest' | 'allSuspects' | 'all';

export const patienceAt = (trial: number): Patience => (trial < 6 ? 'likeliest' : trial < 12 ? 'allSuspects' : 'all');

type Type = PlayAction['type'];

const ABOUT_A_PLAYER: Type[] = ['checkIn', 'rebuy', 'addOn', 'eliminate'];
const CAUSES: Partial<Record<Refusal['code'], Type[]>> = {
  finished: ['eliminate', 'chop', 'closeEntries'],
  'nobody-left': ['eliminate'],
  cancelled: ['cancel'],
  'entries-closed': ['closeEntries'],
  dealt: ['deal'],
  'deal-made': ['deal'],
  'deal-players': ABOUT_A_PLAYER,
  'chop-players': ABOUT_A_PLAYER,
  'deal-total': [...ABOUT_A_PLAYER, 'configure', 'deal'],
  'field-full': ['checkIn'],
  'currency-in-use': ['checkIn'],
};

/** Which new lines made an accepted play impossible. */
export function blameFor(
  play: Play<Told>,
  fault: Refusal,
  drafts: Draft[],
  aliases: ReadonlyMap<PlayerId, PlayerId>,
  patience: Patience,
): Draft[] {
  if (patience === 'all') return drafts;
  const couldCause = (action: Told): boolean =>
    'playerId' in fault
      ? ABOUT_A_PLAYER.includes(action.type) && subjectsOf(withPlayers(action, aliases)).includes(fault.playerId)
      : (CAUSES[fault.code] ?? ['configure']).includes(action.type);
  const earlier = drafts.filter((draft) => isPlay(draft.action) && inOrderOfPlay(draft, play) <= 0);
  const suspects =
    [
      earlier.filter(({ action }) => isPlay(action) && couldCause(action)),
      drafts.filter(({ action }) => !isPlay(action)),
      earlier,
    ].find(({ length }) => length > 0) ?? drafts;
  return patience === 'likeliest' ? suspects.slice(-1) : suspects;
}
