import { type ChipSettings, canPay, valuesIn } from './chip-set';

/** The values, smallest first, less the small ones that no blind or ante needs from the level at `index` on. */
export function chipsNeededFrom({ blindStructure, anteType, chipSet }: ChipSettings, index: number): number[] {
  const values = valuesIn(chipSet);
  const ahead = blindStructure.slice(index).filter((level) => canPay(level, anteType, values));
  while (values.length > 1 && ahead.every((level) => canPay(level, anteType, values.slice(1)))) values.shift();
  return values;
}

export interface ColourUp {
  /** The values that leave the tables, smallest first. */
  retired: number[];
  /** The smallest that stays. */
  into: number;
}

/** By the index of their break. A chip goes at the first break after which nothing needs it. */
export function colourUpsOf(settings: ChipSettings): Map<number, ColourUp> {
  const colourUps = new Map<number, ColourUp>();
  if (!settings.chipSet) return colourUps;
  const { blindStructure } = settings;
  let inPlay = chipsNeededFrom(settings, 0);
  for (const [index, { isBreak }] of blindStructure.entries()) {
    if (!isBreak || blindStructure.slice(index).every((level) => level.isBreak)) continue;
    const needed = chipsNeededFrom(settings, index);
    const [into = 0] = needed;
    const retired = inPlay.filter((value) => value < into);
    if (retired.length > 0) colourUps.set(index, { retired, into });
    inPlay = needed;
  }
  return colourUps;
}

/** How many new chips a table's odd ones are raced for. Half a chip left over rounds up. */
export const chipsRacedFor = (oddWorth: number, newValue: number): number => Math.round(oddWorth / newValue);
