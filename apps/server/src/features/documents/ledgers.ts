import { extendLedger, foldLog, type Ledger, LIMITS, type Line, UnknownLine } from '@poker/rules';
import { t } from '@poker/words';
import { eq, sql } from 'drizzle-orm';
import { LRUCache } from 'lru-cache';
import { type Db, only } from '../../db/database';
import { prepared, preparedSql, type Slots } from '../../db/prepared';
import { tournaments } from '../../db/schema/tournaments';
import { conflict, tooLarge } from '../../refused';

const selectLog = preparedSql<'tournamentId' | 'afterSeq' | 'afterVersion', Line>(
  ({ tournamentId, afterSeq, afterVersion }) => sql`
    select id, format, seq, at_ms::float8 as "atMs", actor_id as "actorId", device_id as "deviceId", action, decided
    from actions where tournament_id = ${tournamentId} and seq > ${afterSeq} and version > ${afterVersion} order by seq`,
);

export async function loadLog(
  db: Db,
  tournamentId: string,
  { afterSeq = 0, afterVersion = 0 }: { afterSeq?: number; afterVersion?: number },
): Promise<Line[]> {
  const rows = await selectLog(db, { tournamentId, afterSeq, afterVersion });
  return rows.map(({ deviceId, decided, ...line }) => ({
    ...line,
    ...(deviceId && { deviceId }),
    ...(decided && { decided }),
  }));
}

const selectHead = prepared((db, { tournamentId }: Slots<'tournamentId'>) =>
  db
    .select({ id: tournaments.id, lastActionId: tournaments.lastActionId })
    .from(tournaments)
    .where(eq(tournaments.id, tournamentId)),
);

/** Through the fold that the next action will need anyway. Null for a past result. */
export async function readLedger(db: Db, tournamentId: string): Promise<Ledger | null> {
  const [head] = await selectHead(db, { tournamentId });
  if (!head?.lastActionId) return null;
  const ledger = await loadLedger(db, head);
  rememberLedger(tournamentId, ledger);
  return ledger;
}

/** Folds of committed logs. Each is checked against the database before use, since other processes write too. */
const folds = new LRUCache<string, Ledger>({ maxSize: 6 * LIMITS.logBytes.max, sizeCalculation: ({ bytes }) => bytes });

export function rememberLedger(tournamentId: string, ledger: Ledger): void {
  folds.set(tournamentId, ledger);
}

export async function loadLedger(tx: Db, tournament: { id: string; lastActionId: string | null }): Promise<Ledger> {
  try {
    return (await caughtUp(tx, tournament)) ?? foldLog(await loadWholeLog(tx, tournament.id));
  } catch (error) {
    if (!(error instanceof UnknownLine)) throw error;
    throw conflict('update-server', () => t('A newer version has written to this tournament. Update the server.'));
  }
}

async function caughtUp(
  tx: Db,
  { id, lastActionId }: { id: string; lastActionId: string | null },
): Promise<Ledger | null> {
  const known = folds.get(id);
  const last = known?.log.at(-1);
  if (!known || !last) return null;
  if (last.id === lastActionId) return known;
  const [overlap, ...arrivals] = await loadLog(tx, id, { afterSeq: last.seq - 1 });
  // No overlap means that a restore has replaced the log.
  return overlap?.id === last.id ? extendLedger(known, arrivals) : null;
}

const selectBytes = preparedSql<'tournamentId', { bytes: number }>(
  ({ tournamentId }) =>
    sql`select sum(pg_column_size(action))::float8 as bytes from actions where tournament_id = ${tournamentId}`,
);

/** A log of format 1 may be far over the limit on bytes. */
async function loadWholeLog(tx: Db, tournamentId: string): Promise<Line[]> {
  const { bytes } = only(await selectBytes(tx, { tournamentId }));
  if (bytes > 2 * LIMITS.logBytes.max)
    throw tooLarge(() => t('This tournament’s log is too large to open. Its results stand.'));
  return loadLog(tx, tournamentId, {});
}
