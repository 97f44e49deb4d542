import { t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { helpers } from '../../db/schema/tournaments';
import { conflict, notFound } from '../../refused';

type Helper = typeof helpers.$inferSelect;

export const listHelpers = (db: Db, tournamentId: string): Promise<Pick<Helper, 'playerId'>[]> =>
  db
    .select({ playerId: helpers.playerId })
    .from(helpers)
    .where(eq(helpers.tournamentId, tournamentId))
    .orderBy(helpers.playerId);

export function addHelper(db: Db, clubId: string, helper: Helper): Promise<void> {
  return db.transaction(async (tx) => {
    // Locked, so that their removal from the club either is seen here or takes this away too.
    const [player] = await tx
      .select({ userId: players.userId })
      .from(players)
      .where(and(eq(players.id, helper.playerId), eq(players.clubId, clubId), eq(players.status, 'active')))
      .for('share');
    if (!player) throw notFound('player');
    if (!player.userId) throw conflict('is-guest', () => t('A guest has no account, and so no role.'));
    await tx.insert(helpers).values(helper).onConflictDoNothing();
  });
}

export async function removeHelper(db: Db, { tournamentId, playerId }: Helper): Promise<void> {
  await db.delete(helpers).where(and(eq(helpers.tournamentId, tournamentId), eq(helpers.playerId, playerId)));
}
