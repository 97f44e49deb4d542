import type { AnteType, BlindLevel, Structure } from '../clock/structure';

export const CHIP_COLOURS = [
  'white',
  'red',
  'blue',
  'green',
  'black',
  'purple',
  'yellow',
  'orange',
  'pink',
  'brown',
  'grey',
] as const;
export type ChipColour = (typeof CHIP_COLOURS)[number];

export interface Chip {
  value: number;
  colour: ChipColour;
  /** How many the case holds. */
  quantity: number;
}

/** The settings that say which chips are on the tables when. */
export interface ChipSettings {
  blindStructure: Structure;
  anteType: AnteType;
  chipSet?: readonly Chip[] | null;
}

/** Smallest first. */
export const valuesIn = (chipSet: ChipSettings['chipSet']): number[] =>
  (chipSet ?? []).map(({ value }) => value).sort((a, b) => a - b);

export const hasValueTwice = (chipSet: readonly Chip[]): boolean => new Set(valuesIn(chipSet)).size < chipSet.length;

/** More of a second kind than this is no way to post a blind. */
const MOST_ODD_CHIPS = 9;

function isPayable(amount: number, values: readonly number[]): boolean {
  for (let count = 0; count <= MOST_ODD_CHIPS; count++) {
    const rests = values.map((odd) => amount - count * odd).filter((rest) => rest >= 0);
    if (rests.some((rest) => values.some((value) => rest % value === 0))) return true;
  }
  return false;
}

export function canPay(level: BlindLevel, anteType: AnteType, values: readonly number[]): boolean {
  const amounts = [level.smallBlind, level.bigBlind, anteType === 'none' ? 0 : level.ante];
  return level.isBreak || amounts.every((amount) => isPayable(amount, values));
}

/** The numbers of the levels whose blinds or ante the set cannot pay. */
export function unpayableLevels({ blindStructure, anteType, chipSet }: ChipSettings): number[] {
  if (!chipSet) return [];
  const values = valuesIn(chipSet);
  const levels = blindStructure.filter(({ isBreak }) => !isBreak);
  return levels.flatMap((level, index) => (canPay(level, anteType, values) ? [] : index + 1));
}
