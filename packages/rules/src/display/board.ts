import type { Chip } from '../chips/chip-set';
import type { Seat } from '../floor/actions';
import type { PrizeLine } from '../floor/prize-lines';
import type { FloorSettings } from '../floor/settings';
import type { FloorSummary } from '../floor/summary';
import type { Money } from '../money/currency';
import type { DisplayLook } from './look';

export type NamedSeat = Seat & { name: string };

export interface Finisher {
  name: string;
  place: number;
  prize: Omit<PrizeLine, 'paidFor'>;
  knockouts: number;
}

export interface ChipChange {
  /** Of its break. */
  index: number;
  retired: Pick<Chip, 'value' | 'colour'>[];
  kept: Pick<Chip, 'value' | 'colour'>;
}

/** The parts of a board that name players. A link that anyone may hold has them empty, unless its club chooses. */
interface BoardNames {
  seats: NamedSeat[];
  /** The next to be seated is first. */
  alternateNames: string[];
  leaders: { name: string; chips: number }[];
  /** Oldest first. */
  knockouts: { name: string; place: number; atMs: number }[];
  /** Everyone, best first, once it is finished. */
  finishers: Finisher[];
}

/** Named one by one, so that a figure added to the summary reaches no public link unasked. */
type PublicFigure =
  | 'status'
  | 'clock'
  | 'entriesCloseAtMs'
  | 'isAwaitingFinish'
  | 'playersLeft'
  | 'playerCount'
  | 'entryCount'
  | 'chipsInPlay'
  | 'prizePool'
  | 'payouts'
  | 'deal'
  | 'clockCorrectedAtMs'
  | 'startedAtMs'
  | 'endedAtMs'
  | 'announcement'
  | 'handNo';

/** A tournament as a display needs it. It holds no id. */
export interface Board
  extends BoardNames,
    Pick<FloorSummary, PublicFigure>,
    Pick<FloorSettings, 'currency' | 'blindStructure' | 'anteType' | 'closingLevel'> {
  name: string;
  startsAtMs: number;
  addOn: { price: Money; chips: number } | null;
  earlyBird: { chips: number; untilMs: number | null } | null;
  prizes: PrizeLine[];
  isOnBubble: boolean;
  colourUps: ChipChange[];
  moves: (NamedSeat & { movedAtMs: number })[];
  /** Mystery bounties that have just been drawn, and by whom. */
  draws: { names: string[]; amount: Money; atMs: number }[];
  /** While each knockout draws one. */
  envelopes: { count: number; largest: Money } | null;
}

export interface LeagueLine {
  rank: number;
  name: string;
  points: number;
  /** Places gained. */
  move: number;
}

export interface ComingUp {
  name: string;
  startsAtMs: number;
}

/** What a club adds around a tournament, and shows when there is none. */
export interface Room {
  clubName: string;
  timeZone: string;
  look: DisplayLook;
  /** Where to fetch each picture, from the server's root. */
  logo: string | null;
  sponsor: string | null;
  comingUp: ComingUp[];
  league: { name: string; lines: LeagueLine[] } | null;
  /** The host's pinned messages. */
  news: string[];
}
