import { type AnteType, formatChips, levelAt, levelName, type Structure } from '@poker/rules';

/** What the room hears as a level begins. */
export function levelAnnouncement(structure: Structure, index: number, anteType: AnteType): string {
  const { isBreak, minutes, smallBlind, bigBlind, ante } = levelAt(structure, index);
  if (isBreak) return `${minutes} minute break.`;
  const blinds = `${levelName(structure, index)}. Blinds are ${formatChips(smallBlind)} and ${formatChips(bigBlind)}`;
  if (ante === 0 || anteType === 'none') return `${blinds}.`;
  return `${blinds}, with ${anteType === 'bigBlind' ? 'a big blind ante' : 'an ante'} of ${formatChips(ante)}.`;
}

export const warningAnnouncement = (structure: Structure, index: number): string =>
  `One minute left in ${levelAt(structure, index).isBreak ? 'the break' : 'this level'}.`;
