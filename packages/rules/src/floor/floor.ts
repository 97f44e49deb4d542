import { type ClockAnchor, msUntilLevel, readClock, readyClock } from '../clock/clock';
import { indexOfLevel } from '../clock/structure';
import type { Money } from '../money/currency';
import type { Stake } from '../money/deductions';
import type { Chop, Payment, PlayerId, Seat } from './actions';
import type { TournamentSettings } from './settings';

export const TOURNAMENT_STATUSES = ['scheduled', 'running', 'paused', 'finished', 'cancelled'] as const;
export type TournamentStatus = (typeof TOURNAMENT_STATUSES)[number];

export const isUnderWay = (status: TournamentStatus): boolean => status === 'running' || status === 'paused';
export const hasEnded = (status: TournamentStatus): boolean => status === 'finished' || status === 'cancelled';

export interface KnockedOut {
  /** Higher is later, and equal is a tie. Places are derived from it. */
  order: number;
  /** Position among those named in the knockout, which decides odd units. */
  namedAs: number;
  by: readonly PlayerId[];
  lastSeat: Seat | null;
  isReleased: boolean;
}

export interface FloorPlayer {
  readonly id: PlayerId;
  readonly seat: Seat | null;
  /** Draws and balancing leave them where they are. */
  readonly isSeatLocked: boolean;
  /** Higher came in later, by a check-in or after a knockout. Alternates are seated in this order. */
  readonly arrival: number;
  /** Their stack when it was last counted, with whatever they have bought since. */
  readonly counted: { chips: number; atMs: number } | null;
  /** Null while they are in. */
  readonly out: KnockedOut | null;
  readonly rebuys: number;
  readonly addOns: number;
  readonly spent: Money;
  /** The part of `spent` for which no cash changed hands. */
  readonly onCredit: Money;
  readonly knockouts: number;
  readonly bountyOnHead: Money;
  readonly bountiesWon: Money;
  /** What a deal gives them in place of their place's prize. */
  readonly dealShare: Money | null;
}

/** All that the payouts depend on. */
export interface PayoutBasis extends Pick<TournamentSettings, 'payoutPercents' | 'payoutUnit'> {
  pool: Money;
  playerCount: number;
  entryCount: number;
  /** By place, from first down. */
  fixedAmounts?: Money[];
  seatPrice?: Money;
}

export interface EnvelopeDraw {
  amount: Money;
  by: PlayerId[];
}

export interface FixedPayouts {
  basis: PayoutBasis;
  /** The table that was used, where that is known. */
  percents?: number[];
  amounts: Money[];
}

export interface HandForHand {
  /** The hand under way, from 1. */
  handNo: number;
  playersAtStart: number;
}

/** The room as the log leaves it. Only the fold writes to one, and only to its own copy. */
export interface Floor {
  settings: TournamentSettings;
  clock: ClockAnchor;
  players: Map<PlayerId, FloorPlayer>;
  /** By `seatKey`. Without it, a refold searches every player for every seating. */
  occupants: Map<number, PlayerId>;
  playersLeft: number;
  /** Check-ins and re-entries. */
  entryCount: number;
  /** The sum of all payments. */
  taken: Payment;
  /** What they put towards the prizes, for deductions to be taken from. */
  stakes: readonly Stake[];
  /** Mystery bounties that are on no head, and have not been drawn. */
  envelopeMoney: Money;
  draws: readonly EnvelopeDraw[];
  chop: Chop | null;
  /** From knockouts that named nobody. */
  unclaimedBounties: Money;
  /** What a deal holds back for the winner. Null without a deal. */
  playFor: Money | null;
  paidOut: ReadonlyMap<PlayerId, Money>;
  lastKnockoutOrder: number;
  /** Once seats have been drawn, whoever enters draws one too. */
  areSeatsDrawn: boolean;
  lastArrival: number;
  handForHand: HandForHand | null;
  entriesClosedAtMs: number | null;
  ending: { status: 'finished' | 'cancelled'; atMs: number } | null;
  /** Written into the log once entries have closed, and again whenever a correction changes their basis. */
  fixedPayouts: readonly FixedPayouts[];
  /** When a late action or a correction last moved the clock. */
  clockCorrectedAtMs: number | null;
  startedAtMs: number | null;
  /** The last three, oldest first, for the display to tell of. */
  lastKnockouts: { playerIds: PlayerId[]; atMs: number; draws: EnvelopeDraw[] }[];
  announcement: { text: string; atMs: number } | null;
}

export function emptyFloor(settings: TournamentSettings): Floor {
  return {
    settings,
    clock: readyClock(settings.blindStructure),
    players: new Map(),
    occupants: new Map(),
    playersLeft: 0,
    entryCount: 0,
    taken: { amount: 0, pool: 0, fee: 0, bounty: 0, chips: 0 },
    stakes: [],
    envelopeMoney: 0,
    draws: [],
    chop: null,
    unclaimedBounties: 0,
    playFor: null,
    paidOut: new Map(),
    lastKnockoutOrder: 0,
    areSeatsDrawn: false,
    lastArrival: 0,
    handForHand: null,
    entriesClosedAtMs: null,
    ending: null,
    fixedPayouts: [],
    clockCorrectedAtMs: null,
    startedAtMs: null,
    lastKnockouts: [],
    announcement: null,
  };
}

/** Enough of a copy for the fold, which replaces nested values and never edits them. */
export const copyFloor = (floor: Floor): Floor => ({
  ...floor,
  players: new Map(floor.players),
  occupants: new Map(floor.occupants),
});

export const seatKey = ({ tableNo, seatNo }: Seat): number => tableNo * 100 + seatNo;

export function updatePlayer(floor: Floor, player: FloorPlayer, changes: Partial<FloorPlayer>): void {
  if (changes.seat !== undefined && player.seat) floor.occupants.delete(seatKey(player.seat));
  if (changes.seat) floor.occupants.set(seatKey(changes.seat), player.id);
  floor.players.set(player.id, { ...player, ...changes });
}

export function playersStillIn(floor: Floor): FloorPlayer[] {
  return [...floor.players.values()].filter((player) => !player.out);
}

export function statusOf(floor: Floor): TournamentStatus {
  return floor.ending?.status ?? (floor.clock.state === 'ready' ? 'scheduled' : floor.clock.state);
}

/** When entries close or closed, as things stand: 0 for "already", and null while no time is in sight. */
export function entriesCloseAtMs(floor: Floor): number | null {
  const { clock, settings } = floor;
  const { blindStructure, closingLevel } = settings;
  if (floor.ending || floor.entriesClosedAtMs !== null) return 0;
  const firstClosedIndex = closingLevel === null ? null : indexOfLevel(blindStructure, closingLevel + 1);
  if (firstClosedIndex === null) return null;
  if (clock.index >= firstClosedIndex) return 0;
  // Read at time zero, the time left is also the instant.
  return clock.state === 'running'
    ? msUntilLevel(readClock(clock, blindStructure, 0), blindStructure, firstClosedIndex)
    : null;
}

export function areEntriesOpen(floor: Floor, atMs: number): boolean {
  return atMs < (entriesCloseAtMs(floor) ?? Number.POSITIVE_INFINITY);
}

export function hasRebuysLeft(floor: Floor, player: FloorPlayer): boolean {
  const { rebuy } = floor.settings;
  return rebuy !== null && player.rebuys < (rebuy.limit ?? Number.POSITIVE_INFINITY);
}

/** Whether a player counts towards capacity: they are in, or out and may still come back. */
export function holdsSlot(floor: Floor, player: FloorPlayer): boolean {
  return !player.out || (!player.out.isReleased && hasRebuysLeft(floor, player));
}
