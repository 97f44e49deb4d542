import type { Line, TournamentStatus } from '@poker/rules';
import type { Message } from './chat';
import type { Display } from './display';
import type { Notification } from './notifications';
import type { ClubPage } from './public-page';
import type { ReadRoute } from './routes';
import type { Entry, TournamentCard, TournamentDetails, TournamentFigures } from './tournaments';

/** `tournament` and `staff` take a tournament's id, `display`, `page` and `standings` a link's code, and `screen` a screen's. Each connection is put in its own `user` group. */
export type Group =
  `${'user' | 'club' | 'tournament' | 'staff' | 'display' | 'screen' | 'page' | 'standings'}:${string}`;

/** Brings a copy that is at `fromVersion` or later up to `figures.version`. */
export interface TournamentUpdate {
  type: 'tournament';
  tournamentId: string;
  fromVersion: number;
  figures: TournamentFigures;
  details?: TournamentDetails;
  entries: Entry[];
}

export interface ClockEvent {
  type: 'clock';
  tournamentId: string;
  level: number;
  levelEndsAt: string | null;
  pausedRemainingSec: number | null;
  serverNow: string;
  status: TournamentStatus;
}

/** What these routes last replied is out of date: for this club or tournament, if it names one. */
export interface StaleEvent {
  type: 'stale';
  routes: ReadRoute[];
  clubId?: string;
  tournamentId?: string;
  /** Fetch at a random moment within this time, so that a room full of phones does not ask at once. */
  withinMs?: number;
}

/** New values for a tournament's card, in every list that has it. */
export interface CardEvent {
  type: 'card';
  tournamentId: string;
  changes: Partial<TournamentCard>;
}

export type LiveEvent =
  | StaleEvent
  | CardEvent
  | TournamentUpdate
  | ClockEvent
  | { type: 'actions'; tournamentId: string; log: Line[] }
  /** A message is new or has changed. */
  | { type: 'chat'; tournamentId: string; messageId: string; message: Message }
  | { type: 'display'; code: string; board: Display }
  | { type: 'pageClocks'; live: ClubPage['live'] }
  | { type: 'notification'; notification: Notification }
  /** The groups that you may be in have changed, so join again those that you want. */
  | { type: 'access' };
