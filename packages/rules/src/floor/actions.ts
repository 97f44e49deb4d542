import type { LevelName } from '../clock/clock';
import type { Money } from '../money/currency';
import type { TournamentSettings } from './settings';

export type PlayerId = string;

export interface Seat {
  tableNo: number;
  seatNo: number;
}

/** What was paid and where it went. It is stored whole, so that editing prices never reprices history. */
export interface Payment {
  amount: Money;
  pool: Money;
  fee: Money;
  bounty: Money;
  chips: number;
}

export type PurchaseType = 'checkIn' | 'rebuy' | 'addOn';

export interface Purchase {
  type: PurchaseType;
  playerId: PlayerId;
  payment: Payment;
  currency: string;
  /** Of a rebuy: it followed a knockout, and cannot stand without one. */
  wasOut?: boolean;
  /** Of a rebuy: it counts as another entry. */
  isReEntry?: boolean;
  /** The seat that was drawn along with it. */
  seat?: Seat;
  /** The device had shown another, which turned out not to be free. */
  isReseated?: boolean;
  /** The room was full, so they were told to wait. */
  isAlternate?: boolean;
  /** No cash changed hands, and the player settles later. */
  isOwed?: boolean;
  /** The part of `payment.chips` above the usual: an early bird's, or given by hand. */
  bonusChips?: number;
}

export interface KnockoutRequest {
  type: 'eliminate';
  playerIds: PlayerId[];
  by?: PlayerId[];
  /** Chips at the start of the hand. It runs parallel to `playerIds`, as `tableNos` does. */
  stacks?: number[];
  tableNos?: number[];
  /** The mystery bounties that it drew. */
  envelopes?: Money[];
}

export interface Knockout extends KnockoutRequest {
  /** How many of the others each player finishes below. Equal ranks tie, as all do without any. */
  ranks?: number[];
  /** Of a progressive bounty, what was paid at once. */
  cashPercent?: number;
  /** The device had shown other envelopes, which turned out not to be there. */
  isRedrawn?: boolean;
}

/** Everyone left stops. They share first place, unless their stacks rank them. */
export interface Chop {
  type: 'chop';
  /** Who was left, so that nobody whom a late line brings back joins them unseen. */
  playerIds?: PlayerId[];
  stacks?: { playerId: PlayerId; chips: number }[];
}

export type Seating = Seat & { playerId: PlayerId };

/** Several players move at once, to seats that the device drew and showed. */
export interface SeatDraw {
  type: 'drawSeats';
  seats: Seating[];
  /** Those who give up theirs, and wait as alternates. */
  queued?: PlayerId[];
}

export interface Deal {
  type: 'deal';
  shares: { playerId: PlayerId; amount: Money }[];
  /** Goes to the winner on top of their share. */
  playFor: Money;
  /** The undrawn mystery bounties are divided too, in proportion to the shares. */
  sharesEnvelopes?: boolean;
}

export type ClockAction =
  | { type: 'start' | 'pause' | 'resume' }
  | ({ type: 'goToLevel' } & LevelName)
  | { type: 'adjustClock'; seconds: number }
  /** Holds the clock, which then moves by hands until it is resumed. */
  | { type: 'handForHand' }
  /** It names its hand, so two staff who tap together count one. */
  | { type: 'handPlayed'; handNo: number; seconds: number };

/** The stacks of some players, usually one table's. */
export interface CountChips {
  type: 'countChips';
  stacks: { playerId: PlayerId; chips: number }[];
}

/** The settings that changed. A log opens with one that holds them all. */
export interface Configure {
  type: 'configure';
  settings: Partial<TournamentSettings>;
  /** Its prices were meant from the start, so they go for whatever is later found to have been bought before it. */
  isBackdated?: boolean;
  /** How far a new structure moved the level in play, in a line from format 1, which did not go by the blinds. */
  levelShift?: number;
}

/** Something that happened in the room, with all that the rules decided about it. */
export type PlayAction =
  | Purchase
  | Knockout
  | ClockAction
  | Configure
  | ({ type: 'seat' } & Seating)
  | SeatDraw
  | CountChips
  | { type: 'lockSeat'; playerId: PlayerId; isLocked: boolean }
  | Deal
  | Chop
  /** `total` is all that the player has been handed so far, less any debt that they have paid. */
  | { type: 'markPaid'; playerId: PlayerId; total: Money }
  /** Gives up the slot held for a knocked-out player who could still rebuy. */
  | { type: 'release'; playerId: PlayerId }
  | { type: 'closeEntries' | 'cancel' }
  /** Words for the display. */
  | { type: 'announce'; text: string };

/** Whatever is left out is filled in from the settings and the floor. */
export interface PurchaseRequest extends Partial<Omit<Payment, 'pool'>> {
  type: PurchaseType;
  playerId: PlayerId;
  currency?: string;
  wasOut?: boolean;
  seat?: Seat;
  isAlternate?: boolean;
  isOwed?: boolean;
}

export interface ConfigureRequest extends Omit<Configure, 'levelShift'> {
  /** What the sender saw in those settings. With it, nobody's later change is overwritten unseen. */
  was?: Partial<TournamentSettings>;
}

/** An action as staff send it, before the rules have filled it in. */
export type PlayRequest =
  Exclude<PlayAction, Purchase | Knockout | Configure> | PurchaseRequest | KnockoutRequest | ConfigureRequest;

interface Typed {
  type: string;
}

export const isPurchase = <Kind extends Typed>(action: Kind): action is Extract<Kind, { type: PurchaseType }> =>
  action.type === 'checkIn' || action.type === 'rebuy' || action.type === 'addOn';

export const isClockAction = ({ type }: Typed): boolean =>
  ['start', 'pause', 'resume', 'goToLevel', 'adjustClock', 'handForHand', 'handPlayed'].includes(type);

/** Money, places and settings must stand once accepted. Anything else may lapse when history changes beneath it. */
export const mustStand = (action: Typed): boolean =>
  isPurchase(action) || ['eliminate', 'deal', 'chop', 'markPaid', 'configure'].includes(action.type);

/** Those to whom it happened, which leaves out the winners of a hand. */
export function subjectsOf(action: PlayRequest): PlayerId[] {
  if (action.type === 'eliminate') return action.playerIds;
  if (action.type === 'drawSeats') return [...action.seats.map(({ playerId }) => playerId), ...(action.queued ?? [])];
  if (action.type === 'countChips') return action.stacks.map(({ playerId }) => playerId);
  if (action.type === 'deal') return action.shares.map(({ playerId }) => playerId);
  if (action.type === 'chop') return action.stacks?.map(({ playerId }) => playerId) ?? action.playerIds ?? [];
  return 'playerId' in action ? [action.playerId] : [];
}

export const playersOf = (action: PlayRequest): PlayerId[] =>
  action.type === 'eliminate' ? [...action.playerIds, ...(action.by ?? [])] : subjectsOf(action);

export const envelopesOf = (action: PlayRequest): Money[] => (action.type === 'eliminate' && action.envelopes) || [];

/** The same action, with other players in place of some. */
export function withPlayers<Action extends PlayRequest>(
  action: Action,
  others: ReadonlyMap<PlayerId, PlayerId>,
): Action {
  if (others.size === 0 || !playersOf(action).some((id) => others.has(id))) return action;
  return JSON.parse(JSON.stringify(action), (key, value) => (key === 'type' ? value : (others.get(value) ?? value)));
}
