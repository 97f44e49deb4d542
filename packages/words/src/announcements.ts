import { type AnteType, levelAt, levelNumber, type Structure } from '@poker/rules';
import { t } from './messages';

/** What the room hears as a level begins. */
export function levelAnnouncement(structure: Structure, index: number, anteType: AnteType): string {
  const { minutes, smallBlind, bigBlind, ante } = levelAt(structure, index);
  const level = levelNumber(structure, index);
  if (level === null) return t('{minutes} minute break.', { minutes });
  return t(
    'Level {level}. Blinds are {smallBlind, number} and {bigBlind, number}{anteType, select, bigBlind {, with a big blind ante of {ante, number}} everyone {, with an ante of {ante, number}} other {}}.',
    { level, smallBlind, bigBlind, ante, anteType: ante === 0 ? 'none' : anteType },
  );
}

export const warningAnnouncement = (structure: Structure, index: number): string =>
  levelAt(structure, index).isBreak ? t('One minute left in the break.') : t('One minute left in this level.');
