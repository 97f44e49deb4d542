import { type Board, type Cue, cuesAt, hasEnded, readClock } from '@poker/rules';
import { levelAnnouncement, warningAnnouncement } from '../announcements';

function wordCue(cue: Cue, { blindStructure, anteType }: Board): string {
  if (cue.kind === 'words') return cue.text;
  return cue.kind === 'level'
    ? levelAnnouncement(blindStructure, cue.index, anteType)
    : warningAnnouncement(blindStructure, cue.index);
}

/** What is due and has not been said. Pass back the `made` that the last call returned. */
export function wordNewCues(board: Board, nowMs: number, made: readonly string[]): { words: string; made: string[] } {
  const due = cuesAt(board, nowMs);
  const fresh = due.filter(({ id }) => !made.includes(id));
  return { words: fresh.map((cue) => wordCue(cue, board)).join(' '), made: due.map(({ id }) => id) };
}

/** What is said when the sound is switched on, so that the room can set its volume. */
export function wordLevelNow({ status, clock, blindStructure, anteType }: Board, nowMs: number): string | null {
  if (hasEnded(status)) return null;
  return levelAnnouncement(blindStructure, readClock(clock, blindStructure, nowMs).index, anteType);
}
