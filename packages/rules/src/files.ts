/** Room for the export of a club with 2,000 nights of 75 players. A real Tournament Director save is about 200 kB. */
export const FILE_LIMITS = {
  bytes: 16 * 1024 * 1024,
  unpackedBytes: 24 * 1024 * 1024,
  rows: 160_000,
  columns: 200,
  cells: 2_000_000,
  nesting: 40,
} as const;

export const RESULT_COLUMNS = [
  'name',
  'firstName',
  'lastName',
  'place',
  'winnings',
  'bounties',
  'buyIn',
  'spent',
  'rebuys',
  'knockouts',
  'date',
  'tournament',
  'currency',
  'points',
  'rank',
  'weekPlace',
  'weekPoints',
  'weekName',
  'placeName',
  'playerPlace',
  'playerPoints',
  'prizeBeside',
  'event',
  'amount',
  'knockedOutBy',
] as const;
export type ResultColumn = (typeof RESULT_COLUMNS)[number];

/** Columns whose heading is itself a value, such as a date, a place or a name. A sheet has many of one kind. */
export const GRID_COLUMNS = {
  weekPlace: { heading: 'night', holds: 'place' },
  weekPoints: { heading: 'night', holds: 'points' },
  weekName: { heading: 'night', holds: 'name' },
  placeName: { heading: 'place', holds: 'name' },
  playerPlace: { heading: 'name', holds: 'place' },
  playerPoints: { heading: 'name', holds: 'points' },
} as const;

export const isGridColumn = (meaning: string): meaning is keyof typeof GRID_COLUMNS => meaning in GRID_COLUMNS;

export const STRUCTURE_COLUMNS = ['level', 'minutes', 'smallBlind', 'bigBlind', 'blinds', 'ante', 'isBreak'] as const;
export type StructureColumn = (typeof STRUCTURE_COLUMNS)[number];

export const IMPORT_LIMITS = {
  label: { min: 1, max: 120 },
  nights: { min: 0, max: 2_000 },
  totals: { min: 0, max: 5_000 },
  bytes: 32 * 1024 * 1024,
} as const;
