import { FLOOR_STATES, type FloorEntry, type FloorState } from './floor/summary';

export const REGISTRATIONS = ['registered', 'waitlisted', 'unregistered'] as const;
export type Registration = (typeof REGISTRATIONS)[number];

export const ENTRY_STATES = [...REGISTRATIONS, ...FLOOR_STATES] as const;
export type EntryState = (typeof ENTRY_STATES)[number];

/** Where a player is with a tournament, from the two things that say so. */
export interface Participation {
  registration: Registration;
  waitlistPos: number | null;
  floorState: FloorState | null;
  place: number | null;
}

export interface EntryStatus extends Pick<Participation, 'waitlistPos' | 'place'> {
  state: EntryState;
}

/** The floor has the last word. Once entries close, waiters and no-shows lapse. */
export function entryStatus(entry: Participation, areEntriesClosed: boolean): EntryStatus {
  const state = entry.floorState ?? (areEntriesClosed ? 'unregistered' : entry.registration);
  return { state, waitlistPos: state === 'waitlisted' ? entry.waitlistPos : null, place: entry.place };
}

type Figures = Pick<
  FloorEntry,
  'tableNo' | 'seatNo' | 'tieSize' | 'winnings' | 'bounties' | 'bountyOnHead' | 'knockouts'
>;

interface Entrant {
  playerId: string;
  name: string;
  isGuest: boolean;
  movedAtMs?: number | null;
}

export type EntryParts = Entrant & Participation & Figures;

/** What the floor says of somebody who is not on it. */
export const OFF_THE_FLOOR = {
  floorState: null,
  place: null,
  tableNo: null,
  seatNo: null,
  tieSize: 1,
  winnings: 0,
  bounties: 0,
  bountyOnHead: 0,
  knockouts: 0,
} as const;

/** An entry as every member sees it, from the server or from a staff phone's own fold. What they spent is left out. */
export function shownEntry(parts: EntryParts, areEntriesClosed: boolean): Entrant & EntryStatus & Figures {
  const { playerId, name, isGuest, tableNo, seatNo, tieSize, winnings, bounties, bountyOnHead, knockouts } = parts;
  const { state, waitlistPos, place } = entryStatus(parts, areEntriesClosed);
  const movedAtMs = parts.movedAtMs ?? undefined;
  return {
    playerId,
    name,
    isGuest,
    state,
    waitlistPos,
    tableNo,
    seatNo,
    movedAtMs,
    place,
    tieSize,
    winnings,
    bounties,
    bountyOnHead,
    knockouts,
  };
}

/** Those who have played, and until entries close those who are registered: `signedUp` counts both. */
export const fieldSizeOf = (signedUp: number, playerCount: number, areEntriesClosed: boolean): number =>
  areEntriesClosed ? playerCount : signedUp;

/** How many of the nights that someone runs lead their Home. A weekly season would push all else off the screen. */
export const NEXT_TO_RUN = 3;
