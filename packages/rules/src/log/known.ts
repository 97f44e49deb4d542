import type { PlayAction } from '../floor/actions';
import { type SettingName, settingNames } from '../floor/settings';
import { type Change, changesOf, isCorrection, type Line, LOG_FORMAT } from './lines';

/** A line that this version cannot read. Skipping it would show a wrong clock, place or prize. */
export class UnknownLine extends Error {
  constructor(
    readonly line: Line,
    what: string,
  ) {
    super(`Line ${line.seq} of the log has ${what}, which this version does not know`);
  }
}

const ACTIONS = {
  checkIn: true,
  rebuy: true,
  addOn: true,
  eliminate: true,
  release: true,
  start: true,
  pause: true,
  resume: true,
  goToLevel: true,
  adjustClock: true,
  handForHand: true,
  handPlayed: true,
  countChips: true,
  seat: true,
  drawSeats: true,
  lockSeat: true,
  deal: true,
  chop: true,
  markPaid: true,
  closeEntries: true,
  cancel: true,
  announce: true,
  configure: true,
} satisfies Record<PlayAction['type'], true>;

const CHANGES = { undo: true, amend: true, move: true, add: true, separate: true } satisfies Record<
  Change['type'],
  true
>;

const SETTINGS = {
  name: true,
  startsAt: true,
  capacity: true,
  leagueId: true,
  venueId: true,
  game: true,
  description: true,
  currency: true,
  blindStructure: true,
  anteType: true,
  startingChips: true,
  buyIn: true,
  fee: true,
  bounty: true,
  guarantee: true,
  payoutPercents: true,
  payoutUnit: true,
  deductions: true,
  addedMoney: true,
  fixedPrizes: true,
  payoutTable: true,
  seatPrice: true,
  bountyKind: true,
  bountyCashPercent: true,
  earlyBird: true,
  playerStacks: true,
  rebuy: true,
  addOn: true,
  closingLevel: true,
  seatsPerTable: true,
  tableCount: true,
  breakOrder: true,
  chipSet: true,
  isSettledAtEnd: true,
} satisfies Record<SettingName, true>;

export function requireKnown(line: Line): void {
  const { format, action } = line;
  const requireIn = (known: object, name: string): void => {
    if (!Object.hasOwn(known, name)) throw new UnknownLine(line, `“${name}”`);
  };
  const requirePlay = (play: PlayAction): void => {
    requireIn(ACTIONS, play.type);
    if (play.type === 'configure') for (const name of settingNames(play.settings)) requireIn(SETTINGS, name);
  };

  if (format !== LOG_FORMAT) throw new UnknownLine(line, `format-${format}`);
  if (action.type === 'merge') return;
  if (!isCorrection(action)) requirePlay(action);
  for (const change of isCorrection(action) ? changesOf(action) : []) {
    requireIn(CHANGES, change.type);
    if ('action' in change) requirePlay(change.action);
  }
}
