/** Inclusive bounds, shared by the server's schemas and the app's forms. */
export const LIMITS = {
  email: { min: 3, max: 254 },
  password: { min: 8, max: 200 },
  knownAccounts: { min: 0, max: 20 },
  displayName: { min: 1, max: 40 },
  guestName: { min: 1, max: 40 },
  clubName: { min: 2, max: 60 },
  tournamentName: { min: 2, max: 60 },
  game: { min: 0, max: 40 },
  description: { min: 0, max: 1_000 },
  venueName: { min: 1, max: 60 },
  address: { min: 0, max: 200 },
  announcement: { min: 1, max: 120 },
  screenName: { min: 1, max: 40 },
  capacity: { min: 2, max: 500 },
  levelMinutes: { min: 1, max: 120 },
  levels: { min: 1, max: 150 },
  levelNote: { min: 1, max: 80 },
  chipsInSet: { min: 1, max: 12 },
  chipsOfOneValue: { min: 1, max: 100_000 },
  chips: { min: 0, max: 2_000_000_000 },
  /** Minor units. High enough for a buy-in in dong or rupiah, low enough that sums stay exact. */
  money: { min: 0, max: 100_000_000_000 },
  paidPlaces: { min: 1, max: 500 },
  purchasesPerPlayer: { min: 1, max: 99 },
  seatsPerTable: { min: 2, max: 10 },
  tableNo: { min: 1, max: 250 },
  seatNo: { min: 1, max: 12 },
  /** Above capacity's limit, because staff may check in past capacity. */
  playersPerTournament: { min: 0, max: 1_000 },
  actionsPerTournament: { min: 0, max: 20_000 },
  /** Of a log as JSON. A 500-player night with a redraw at every break takes about a tenth of it. */
  logBytes: { min: 0, max: 8 * 1024 * 1024 },
  changesPerCorrection: { min: 1, max: 5_000 },
  actionsPerSync: { min: 0, max: 1_000 },
} as const;

export const PASS_CODE_LENGTH = 16;

/** For any JSON request, whatever its own schema allows. */
export const REQUEST_LIMITS = {
  bytes: 1024 * 1024,
  nesting: 32,
  listLength: 10_000,
  objects: 400_000,
  seconds: 120,
} as const;

/** A picture's longer side in pixels, as the app sends it, and the most that its data URI may hold. */
export const PICTURE_LIMITS = { side: 256, sponsorSide: 560, characters: 100_000 } as const;
