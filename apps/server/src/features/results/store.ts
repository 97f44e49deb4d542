import { eq } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { results } from '../../db/schema/results';

type ResultRow = Omit<typeof results.$inferSelect, 'tournamentId' | 'points'>;

/** With no rows, it withdraws the tournament's results. */
export async function replaceResults(tx: Db, tournamentId: string, rows: ResultRow[]): Promise<void> {
  await tx.delete(results).where(eq(results.tournamentId, tournamentId));
  if (rows.length > 0) await tx.insert(results).values(rows.map((row) => ({ ...row, tournamentId })));
}
