import { sum } from '../lists';
import { type BlindLevel, durationMs, levelAt, type Structure } from './structure';

export const WARNING_MS = 60_000;
/** How long the display shows a seat move. */
export const MOVE_SHOWN_MS = 3 * 60_000;
/** How long every clock says that it was corrected. */
export const CORRECTION_SHOWN_MS = 60_000;

/** With the structure, an anchor gives the level and time left at any instant, so nothing ticks. */
export type ClockAnchor =
  | { state: 'ready' | 'paused'; index: number; remainingMs: number }
  | { state: 'running'; index: number; endsAtMs: number };

export interface ClockReading {
  index: number;
  level: BlindLevel;
  remainingMs: number;
  /** Null while the clock stands still. */
  endsAtMs: number | null;
  /** The last level holds when its time is up. */
  isOutOfLevels: boolean;
}

export function readyClock(structure: Structure, index = 0): ClockAnchor {
  return { state: 'ready', index, remainingMs: durationMs(levelAt(structure, index)) };
}

export function readClock(anchor: ClockAnchor, structure: Structure, nowMs: number): ClockReading {
  let { index } = anchor;
  let endsAtMs = anchor.state === 'running' ? anchor.endsAtMs : nowMs + anchor.remainingMs;
  while (anchor.state === 'running' && endsAtMs <= nowMs && index < structure.length - 1) {
    index += 1;
    endsAtMs += durationMs(levelAt(structure, index));
  }
  return {
    index,
    level: levelAt(structure, index),
    remainingMs: Math.max(0, endsAtMs - nowMs),
    endsAtMs: anchor.state === 'running' ? endsAtMs : null,
    isOutOfLevels: endsAtMs <= nowMs && index === structure.length - 1,
  };
}

export function anchorAt(state: ClockAnchor['state'], index: number, remainingMs: number, atMs: number): ClockAnchor {
  return state === 'running' ? { state, index, endsAtMs: atMs + remainingMs } : { state, index, remainingMs };
}

/** Playing time from a reading until the later level at `index` begins. */
export function msUntilLevel(reading: ClockReading, structure: Structure, index: number): number {
  return reading.remainingMs + sum(structure.slice(reading.index + 1, index).map(durationMs));
}

export function msUntilBreak(reading: ClockReading, structure: Structure): number | null {
  const index = structure.findIndex((level, at) => at > reading.index && level.isBreak);
  return index < 0 ? null : msUntilLevel(reading, structure, index);
}

/**
 * Carries the clock over to an edited structure, with the same time left and, unless they are what was edited, the same
 * blinds. A `levelShift` says instead how far the level in play moves.
 */
export function reanchor(
  anchor: ClockAnchor,
  before: Structure,
  after: Structure,
  atMs: number,
  levelShift = levelShiftOf(anchor, before, after, atMs),
): ClockAnchor {
  const reading = readClock(anchor, before, atMs);
  const index = Math.max(0, Math.min(reading.index + levelShift, after.length - 1));
  return anchor.state === 'ready' ? readyClock(after, index) : anchorAt(anchor.state, index, reading.remainingMs, atMs);
}

export function levelShiftOf(anchor: ClockAnchor, before: Structure, after: Structure, atMs: number): number {
  const { index } = readClock(anchor, before, atMs);
  if (anchor.state === 'ready' && index === 0) return 0;
  return findLevel(after, { index, blinds: blindsAt(before, index) }) - index;
}

/** A level, in a way that outlasts edits of the structure around it. */
export interface LevelName {
  index: number;
  blinds?: string;
}

/** The index of the nearest level with those blinds or, if there is none, the one that it had. */
export function findLevel(structure: Structure, { index, blinds }: LevelName): number {
  const nearestFirst = [...structure.keys()].sort((a, b) => Math.abs(a - index) - Math.abs(b - index));
  return nearestFirst.find((at) => blindsAt(structure, at) === blinds) ?? index;
}

/** A level is known by its blinds, and a break by the blinds that it follows. */
export function blindsAt(structure: Structure, index: number): string {
  const level = structure[index];
  if (!level) return 'start';
  return level.isBreak ? `${blindsAt(structure, index - 1)}+break` : `${level.smallBlind}/${level.bigBlind}`;
}

/** The clock in the terms of the public API. */
export interface ClockReport {
  currentLevel: number;
  levelEndsAt: string | null;
  pausedRemainingSec: number | null;
}

export function reportClock(anchor: ClockAnchor, structure: Structure, nowMs: number): ClockReport {
  const { index, endsAtMs, remainingMs } = readClock(anchor, structure, nowMs);
  return {
    currentLevel: index,
    levelEndsAt: endsAtMs === null ? null : new Date(endsAtMs).toISOString(),
    pausedRemainingSec: anchor.state === 'paused' ? Math.ceil(remainingMs / 1000) : null,
  };
}
