import { CLOCK_SLACK_MS } from '@poker/rules';
import { and, eq, exists, gt, inArray } from 'drizzle-orm';
import { actions } from '../../db/schema/floor';
import { tournaments } from '../../db/schema/tournaments';
import type { Services } from '../../services';
import { changeDocument } from '../documents';

/**
 * Any write to a tournament brings back the lines that a fast clock stamped. When this computer's clock has been
 * put back, the tournaments in play get that at once, before a request can read them. Returns the check for it.
 */
export async function watchServerClock({ db, log }: Services): Promise<() => Promise<void>> {
  async function retimeAll(): Promise<void> {
    const isAhead = and(eq(actions.tournamentId, tournaments.id), gt(actions.atMs, Date.now() + CLOCK_SLACK_MS));
    const ahead = await db
      .select({ id: tournaments.id })
      .from(tournaments)
      .where(and(inArray(tournaments.status, ['running', 'paused']), exists(db.select().from(actions).where(isAhead))));
    for (const { id } of ahead) await changeDocument(db, id, async () => undefined);
  }
  const retime = (): Promise<void> =>
    retimeAll().catch((error: unknown) => log.error({ err: error }, 'Could not retime the tournaments in play'));

  let lastSeenMs = Date.now();
  let retiming = retime();
  await retiming;
  return () => {
    if (Date.now() < lastSeenMs - CLOCK_SLACK_MS) retiming = retime();
    lastSeenMs = Date.now();
    return retiming;
  };
}
