import { readClock, WARNING_MS } from '../clock/clock';
import { durationMs } from '../clock/structure';
import type { Board } from './board';
import { isWithin } from './turns';

/** A sound that cannot be made within this time is dropped, since late it would say what is not so. */
const DUE_FOR_MS = 5_000;

/** `id` is the same for as long as one sound is due. */
export type Cue = { id: string } & ({ kind: 'level' | 'lastMinute'; index: number } | { kind: 'words'; text: string });

/** A one-minute level needs no warning, and the last level holds. */
export function isLastMinute({ clock, blindStructure, status }: Board, nowMs: number): boolean {
  const { index, level, remainingMs } = readClock(clock, blindStructure, nowMs);
  return status === 'running' && remainingMs <= WARNING_MS && level.minutes > 1 && index < blindStructure.length - 1;
}

/** The sounds that are due. Each is to be made once, however often it is listed. */
export function cuesAt(board: Board, nowMs: number): Cue[] {
  const { index, level, remainingMs } = readClock(board.clock, board.blindStructure, nowMs);
  const { announcement } = board;
  const cues: Cue[] = [];
  if (board.status === 'running' && Math.abs(durationMs(level) - remainingMs) < DUE_FOR_MS)
    cues.push({ kind: 'level', id: `level:${index}`, index });
  if (isLastMinute(board, nowMs) && WARNING_MS - remainingMs < DUE_FOR_MS)
    cues.push({ kind: 'lastMinute', id: `lastMinute:${index}`, index });
  if (announcement && isWithin(DUE_FOR_MS, announcement.atMs, nowMs))
    cues.push({ kind: 'words', id: `words:${announcement.atMs}`, text: announcement.text });
  return cues;
}

/** Until the countdown's next second, and a little more, since a timer may fire early. */
export function msUntilTick(board: Board | null, nowMs: number): number {
  const countsToMs = board?.clock.state === 'running' ? board.clock.endsAtMs : (board?.startsAtMs ?? 0);
  return ((((countsToMs - nowMs) % 1000) + 1000) % 1000 || 1000) + 5;
}
