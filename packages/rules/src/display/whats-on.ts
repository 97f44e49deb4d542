import { isUnderWay, type TournamentStatus } from '../floor/floor';
import { isWithin } from './turns';

const HOUR_MS = 3_600_000;

/** How long the winner stays on a screen that has nothing else to show. */
export const PODIUM_MS = HOUR_MS / 2;
/** A screen turns to a tournament this long before its start, and waits as long for one that starts late. */
const DOORS_OPEN_MS = 3 * HOUR_MS;
/** How long after the end a guest's link still shows the result. */
const AFTERWARDS_MS = 6 * HOUR_MS;

export interface Candidate {
  id: string;
  status: TournamentStatus;
  startsAtMs: number;
  endedAtMs: number | null;
  /** Started, and forgotten. */
  isLeftRunning: boolean;
}

export const isLive = ({ status, isLeftRunning }: Candidate): boolean => isUnderWay(status) && !isLeftRunning;

export const isToCome = ({ status, startsAtMs }: Candidate, nowMs: number): boolean =>
  status === 'scheduled' && startsAtMs > nowMs - DOORS_OPEN_MS;

const endedWithin = (spanMs: number, { status, endedAtMs }: Candidate, nowMs: number): boolean =>
  status === 'finished' && isWithin(spanMs, endedAtMs, nowMs);

/** What a paired screen shows: the one chosen for it, else the earliest in play, else a winner, else the one about to start. */
export function whatsOn(candidates: readonly Candidate[], chosenId: string | null, nowMs: number): Candidate | null {
  const byStart = [...candidates].sort((a, b) => a.startsAtMs - b.startsAtMs);
  const due = byStart.filter((candidate) => isToCome(candidate, nowMs) && candidate.startsAtMs < nowMs + DOORS_OPEN_MS);
  const nearest = due.sort((a, b) => Math.abs(a.startsAtMs - nowMs) - Math.abs(b.startsAtMs - nowMs));
  // A winner makes way sooner when the next tournament's players are looking for their seats.
  const podiumMs = due.length > 0 ? PODIUM_MS / 6 : PODIUM_MS;
  const won = byStart.filter((candidate) => endedWithin(podiumMs, candidate, nowMs)).reverse();
  const order = [...byStart.filter(isLive), ...won, ...nearest];
  const chosen = byStart.find(({ id }) => id === chosenId);
  if (chosen && order.includes(chosen)) return chosen;
  // One that was chosen days ahead must not hide tonight's.
  return order[0] ?? (chosen && isToCome(chosen, nowMs) ? chosen : null);
}

/** A guest's link is for that night only. */
export const isOpenToGuests = (tournament: Candidate, nowMs: number): boolean =>
  isLive(tournament) || isToCome(tournament, nowMs) || endedWithin(AFTERWARDS_MS, tournament, nowMs);
