import { type ChipColour, type ChipSettings, colourUpsOf, type FloorSummary, isOnBubble } from '@poker/rules';
import { formatList } from './lists';
import { t } from './messages';
import { formatChips } from './numbers';

export const colourName = (colour: ChipColour): string =>
  ({
    white: t('White'),
    red: t('Red'),
    blue: t('Blue'),
    green: t('Green'),
    black: t('Black'),
    purple: t('Purple'),
    yellow: t('Yellow'),
    orange: t('Orange'),
    pink: t('Pink'),
    brown: t('Brown'),
    grey: t('Grey'),
  })[colour];

/** What the room is told during each level or break: its colour-up and its note. */
export function levelNotices(settings: ChipSettings): (string | null)[] {
  const colourUps = colourUpsOf(settings);
  return settings.blindStructure.map(({ note }, index) => {
    const retired = colourUps.get(index)?.retired;
    const colourUp = retired && t('Colour up: {values}', { values: formatList(retired.map(formatChips)) });
    return [colourUp, note].filter(Boolean).join(' · ') || null;
  });
}

export function bubbleNotice(summary: Parameters<typeof isOnBubble>[0] & Pick<FloorSummary, 'handNo'>): string | null {
  if (summary.handNo) return t('Hand for hand · hand {handNo}', { handNo: summary.handNo });
  return isOnBubble(summary) ? t('On the bubble') : null;
}

export const alternateLabel = (number: number): string => t('Alternate #{number}', { number });
