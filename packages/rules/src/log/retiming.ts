import { foldLog, type Ledger, playsOf } from './fold';
import { type ActionId, type ChangeRequest, type CorrectionRequest, isRetiming } from './lines';
import { Story } from './story';

/** More than servers' clocks differ by. */
export const CLOCK_SLACK_MS = 5_000;

const moved = (actionId: ActionId, atMs: number): ChangeRequest => ({
  type: 'move',
  actionId,
  at: new Date(atMs).toISOString(),
});

/**
 * Plays that lie in the future were stamped by a clock that has since been put back. This brings them
 * back by as much as it takes, keeping their order and, as far as it can, the time between them.
 */
export function retimingOf(ledger: Ledger, nowMs: number): CorrectionRequest | null {
  const aheadMs = ledger.latestAtMs - nowMs;
  if (aheadMs <= CLOCK_SLACK_MS) return null;
  const plays = playsOf(ledger.log);
  const earliestMs = plays.filter(({ atMs }) => atMs <= nowMs).at(-1)?.atMs ?? 0;
  const changes = plays
    .filter(({ atMs }) => atMs > nowMs)
    .map(({ id, atMs }) => moved(id, Math.max(earliestMs, atMs - aheadMs)));
  return { type: 'correct', changes, isRetiming: true };
}

/**
 * A clock that jumps forward over the times that a retiming took for the future was slow, and those times were true.
 * This gives them back, and brings along what the slow clock stamped.
 */
export function restoringOf({ log }: Ledger, nowMs: number, jumpMs: number): CorrectionRequest | null {
  const story = new Story(log);
  const retiming = log.filter((line) => isRetiming(line) && !story.undone.has(line.id)).at(-1);
  if (!retiming) return null;
  const { latestAtMs } = foldLog(log.slice(0, retiming.seq - 1));
  if (latestAtMs <= nowMs - jumpMs || latestAtMs > retiming.atMs + jumpMs + CLOCK_SLACK_MS) return null;
  const since = story
    .plays()
    .filter(({ atMs, reports: [{ source }] }) => source.seq > retiming.seq && atMs >= retiming.atMs)
    .map(({ id, atMs }) => moved(id, Math.max(latestAtMs, atMs + jumpMs)));
  return { type: 'correct', changes: [{ type: 'undo', actionId: retiming.id }, ...since], isRetiming: true };
}
