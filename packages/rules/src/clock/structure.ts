export interface BlindLevel {
  smallBlind: number;
  bigBlind: number;
  ante: number;
  minutes: number;
  isBreak: boolean;
  /** For the room, while it lasts: “Pizza”, or “Last level for rebuys”. */
  note?: string;
}

export type Structure = readonly BlindLevel[];

export const ANTE_TYPES = ['none', 'bigBlind', 'everyone'] as const;
export type AnteType = (typeof ANTE_TYPES)[number];

export function levelAt(structure: Structure, index: number): BlindLevel {
  const level = structure[index];
  if (!level) throw new RangeError(`The structure has no level at index ${index}`);
  return level;
}

export const durationMs = (level: BlindLevel): number => level.minutes * 60_000;

/** The number that players call a level by. Breaks have none. */
export function levelNumber(structure: Structure, index: number): number | null {
  if (levelAt(structure, index).isBreak) return null;
  return structure.slice(0, index + 1).filter((level) => !level.isBreak).length;
}

/** The index of level `number`, or null if the structure is shorter. */
export function indexOfLevel(structure: Structure, number: number): number | null {
  let seen = 0;
  const index = structure.findIndex((level) => !level.isBreak && ++seen === number);
  return index < 0 ? null : index;
}

export function nextBlinds(structure: Structure, index: number): BlindLevel | null {
  return structure.slice(index + 1).find((level) => !level.isBreak) ?? null;
}

export type StructureProblem = { code: 'no-blinds' } | { code: 'no-big-blind' | 'blinds-reversed'; level: number };

/** Why this structure cannot be played, or null if it can. */
export function structureProblem(structure: Structure): StructureProblem | null {
  const levels = structure.filter(({ isBreak }) => !isBreak);
  if (levels.length === 0) return { code: 'no-blinds' };
  for (const [index, { smallBlind, bigBlind }] of levels.entries()) {
    if (bigBlind < 1) return { code: 'no-big-blind', level: index + 1 };
    if (smallBlind > bigBlind) return { code: 'blinds-reversed', level: index + 1 };
  }
  return null;
}
