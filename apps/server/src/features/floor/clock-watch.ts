import { uptime } from 'node:os';
import { CLOCK_SLACK_MS, restoringOf } from '@poker/rules';
import { and, eq, exists, gt, inArray, isNull, not, or, type SQL } from 'drizzle-orm';
import pLimit from 'p-limit';
import type { Db } from '../../db/database';
import { actions } from '../../db/schema/floor';
import { tournaments } from '../../db/schema/tournaments';
import type { Services } from '../../services';
import { changeDocument } from '../documents';

const DAY_MS = 86_400_000;

/** It changes only when the clock is set, since uptime counts sleep too. */
const bootedAtMs = (): number => Date.now() - uptime() * 1000;

/**
 * Any write to a tournament brings back the lines that a fast clock stamped. When this computer's clock jumps,
 * tournaments are put right at once, before a request can read them. Returns the check for it.
 */
export async function watchServerClock({ db, log }: Services): Promise<() => Promise<void>> {
  const complain = (error: unknown): void => log.error({ err: error }, 'Could not retime the tournaments in play');
  let last = { nowMs: Date.now(), bootedAtMs: bootedAtMs() };
  const inTurn = pLimit(1);
  let retiming = bringBack(db).catch(complain);
  await retiming;
  return () => {
    if (Math.abs(Date.now() - last.nowMs) < CLOCK_SLACK_MS) return retiming;
    const seen = { nowMs: Date.now(), bootedAtMs: bootedAtMs() };
    const jumpMs = Math.round(seen.bootedAtMs - last.bootedAtMs);
    last = seen;
    if (Math.abs(jumpMs) > CLOCK_SLACK_MS)
      retiming = inTurn(() => (jumpMs < 0 ? bringBack(db) : restore(db, jumpMs))).catch(complain);
    return retiming;
  };
}

const hasLine = (db: Db, ...conditions: SQL[]): SQL =>
  exists(
    db
      .select()
      .from(actions)
      .where(and(eq(actions.tournamentId, tournaments.id), ...conditions)),
  );

/** A fast clock may have finished a tournament, but one that is days out must leave the club's history alone. */
async function bringBack(db: Db): Promise<void> {
  const isAheadBy = (ms: number): SQL => hasLine(db, gt(actions.atMs, Date.now() + ms));
  const isInPlay = inArray(tournaments.status, ['running', 'paused']);
  const hasJustFinished = and(eq(tournaments.status, 'finished'), not(isAheadBy(DAY_MS)));
  const ahead = await db
    .select({ id: tournaments.id })
    .from(tournaments)
    .where(and(isAheadBy(CLOCK_SLACK_MS), or(isInPlay, hasJustFinished)));
  for (const { id } of ahead) await changeDocument(db, id, async () => undefined);
}

/** A retiming has no actor, and is wrong only if it was made less than the jump before the jump. */
async function restore(db: Db, jumpMs: number): Promise<void> {
  const retimed = await db
    .select({ id: tournaments.id })
    .from(tournaments)
    .where(hasLine(db, isNull(actions.actorId), gt(actions.atMs, Date.now() - 2 * jumpMs - CLOCK_SLACK_MS)));
  for (const { id } of retimed) {
    await changeDocument(db, id, async (draft) => {
      const restoring = restoringOf(draft.ledger, Date.now(), jumpMs);
      if (restoring) await draft.insist([restoring], null);
    });
  }
}
