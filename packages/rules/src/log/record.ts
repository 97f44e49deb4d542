import { readClock } from '../clock/clock';
import { isClockAction } from '../floor/actions';
import { areEntriesOpen, type Floor } from '../floor/floor';
import { payoutsFor } from '../floor/prizes';
import type { Refusal } from '../floor/refusal';
import type { Random } from '../lists';
import { patienceAt } from './blame';
import { correctionOf } from './corrections';
import { bytesOf, type Ledger, playsOf, withDecisions } from './fold';
import { type ActionId, type Decisions, isPlay, isRetiming, type Line, type Sent } from './lines';
import { Trial } from './trial';

/** What the rules are given in place of a clock and dice. */
export interface Circumstances {
  nowMs: number;
  random: Random;
  newId: () => ActionId;
}

export interface Recorded {
  ledger: Ledger;
  /** Those that were added: the accepted actions, and the pause that a reopening calls for. */
  lines: Line[];
  refusals: ReadonlyMap<ActionId, Refusal>;
}

/**
 * Judges a queue by the story that it ends in, and returns a ledger that holds all of it that can stand.
 * Server and phone both call this. It folds once, and once more for each round of refusals.
 */
export function recordAll(before: Ledger, queue: readonly Sent[], circumstances: Circumstances): Recorded {
  const refusals = new Map<ActionId, Refusal>();
  let ledger = admit(before, queue, circumstances.random, refusals);
  ledger = admit(ledger, pauseOnReopening(before, ledger, circumstances), circumstances.random, new Map());
  ledger = withClosingDecisions(before, ledger, circumstances.nowMs);
  return { ledger, lines: ledger.log.slice(before.log.length), refusals };
}

function admit(before: Ledger, queue: readonly Sent[], random: Random, refusals: Map<ActionId, Refusal>): Ledger {
  for (let round = 0; ; round++) {
    const remaining = queue.filter(({ id }) => !refusals.has(id));
    if (remaining.length === 0) return before;
    const trial = new Trial(before, remaining, random, patienceAt(round));
    if (trial.refusals.size === 0) return trial.ledger;
    for (const [id, refusal] of trial.refusals) refusals.set(id, refusal);
  }
}

/** A tournament that staff reopen has its clock paused where it stopped, whatever was done to it after that. */
function pauseOnReopening(before: Ledger, after: Ledger, { nowMs, newId }: Circumstances): Sent[] {
  const { ending, clock } = before.floor;
  if (!ending || clock.state === 'ready' || (after.floor.ending?.atMs ?? Number.POSITIVE_INFINITY) <= ending.atMs) {
    return [];
  }
  const lines = after.log.slice(before.log.length);
  // A device that reopened it offline sends its own, and a finish that came of a wrong clock never happened.
  if (lines.some((line) => (line.action.type === 'pause' && line.atMs === ending.atMs) || isRetiming(line))) return [];
  const actorId = lines.at(-1)?.actorId ?? null;
  const revived = playsOf(after.log)
    .filter(({ id, action }) => isClockAction(action) && before.faults.get(id)?.code === ending.status)
    .filter(({ action }) => action.type !== 'pause')
    .map(({ id }) => ({ type: 'undo', actionId: id }) as const);
  return [
    { id: newId(), atMs: ending.atMs, actorId, request: { type: 'pause' } },
    ...(revived.length > 0 ? [{ id: newId(), atMs: nowMs, actorId, request: correctionOf(revived) }] : []),
  ];
}

/** Writes into the last line what follows from them all. */
function withClosingDecisions(before: Ledger, after: Ledger, nowMs: number): Ledger {
  const lines = after.log.slice(before.log.length);
  const last = lines.at(-1);
  const { floor } = after;
  const payouts = floor.players.size > 0 && !areEntriesOpen(floor, nowMs) ? payoutsFor(floor) : null;
  const decided: Decisions = {
    ...(payouts && !floor.fixedPayouts.includes(payouts) && { payouts }),
    ...(lines.some((line) => rewritesClock(line, nowMs)) &&
      hasClockJumped(before.floor, floor, nowMs) && { clockCorrectedAtMs: nowMs }),
  };
  if (!last || Object.keys(decided).length === 0) return after;
  const line = { ...last, decided: { ...last.decided, ...decided } };
  return {
    ...after,
    log: [...after.log.slice(0, -1), line],
    floor: withDecisions(floor, [{ decided }]),
    bytes: after.bytes + bytesOf([line]) - bytesOf([last]),
  };
}

/** Longer than a tap takes to arrive, and than a room would notice on the clock. */
const NOTICEABLE_MS = 10_000;

const rewritesClock = ({ action, atMs }: Line, nowMs: number): boolean =>
  !isPlay(action) || (isClockAction(action) && atMs < nowMs - NOTICEABLE_MS);

function hasClockJumped(before: Floor, after: Floor, nowMs: number): boolean {
  // A clock that had not begun showed nobody a wrong time.
  if (before.ending || after.ending || before.clock.state === 'ready') return false;
  const was = readClock(before.clock, before.settings.blindStructure, nowMs);
  const now = readClock(after.clock, after.settings.blindStructure, nowMs);
  return was.index !== now.index || Math.abs(was.remainingMs - now.remainingMs) > NOTICEABLE_MS;
}
