import type { BlindLevel } from './structure';

export interface StructurePreset {
  id: 'standard' | 'turbo' | 'deepstack';
  startingChips: number;
  blindStructure: BlindLevel[];
}

// Every blind can be paid with chips of 25, 100, 500, 1,000 and 5,000.
const BIG_BLINDS = [
  50, 100, 150, 200, 300, 400, 600, 800, 1_000, 1_200, 1_600, 2_000, 3_000, 4_000, 6_000, 8_000, 10_000, 12_000, 16_000,
  20_000, 30_000, 40_000, 60_000, 80_000,
];

export const breakOf = (minutes: number): BlindLevel => ({
  smallBlind: 0,
  bigBlind: 0,
  ante: 0,
  minutes,
  isBreak: true,
});

function ladder(bigBlinds: number[], minutes: number, breakEvery: number, firstAnteLevel: number): BlindLevel[] {
  return bigBlinds.flatMap((bigBlind, index) => {
    const ante = index + 1 >= firstAnteLevel ? bigBlind : 0;
    const level = { smallBlind: bigBlind / 2, bigBlind, ante, minutes, isBreak: false };
    return index > 0 && index % breakEvery === 0 ? [breakOf(10), level] : [level];
  });
}

export const STRUCTURE_PRESETS: readonly [StructurePreset, ...StructurePreset[]] = [
  {
    id: 'standard',
    startingChips: 10_000,
    blindStructure: ladder(BIG_BLINDS.slice(1, 21), 20, 4, 5),
  },
  {
    id: 'turbo',
    startingChips: 5_000,
    blindStructure: ladder(BIG_BLINDS.slice(0, 18), 10, 6, 7),
  },
  {
    id: 'deepstack',
    startingChips: 20_000,
    blindStructure: ladder(BIG_BLINDS.slice(1), 25, 4, 4),
  },
];
