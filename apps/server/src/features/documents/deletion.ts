import { isUnderWay } from '@poker/rules';
import { t } from '@poker/words';
import { eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { tournaments } from '../../db/schema/tournaments';
import { conflict, forbidden, notFound } from '../../refused';
import { notifyOfDeletion } from '../notifications';
import { lockTournament } from './lock';

/** Its log, entries, results and chat go by cascade, and so do its league points, which are derived from results. */
export function deleteDocument(db: Db, tournamentId: string, { role, playerId }: Member): Promise<void> {
  return db.transaction(async (tx) => {
    const [tournament] = await lockTournament(tx, { tournamentId });
    if (!tournament) throw notFound('tournament');
    const { status, playerCount } = tournament.summary;
    if (tournament.lastActionId === null)
      throw conflict('past-result', () => t('A past result is deleted from its own form.'));
    if (isUnderWay(status)) throw conflict('under-way', () => t('This tournament is under way. Cancel it first.'));
    // The log is the record of the cash that staff took.
    if (playerCount > 0 && role !== 'owner')
      throw forbidden(() => t('Only an owner can delete a tournament once somebody has checked in.'));
    if (status === 'scheduled') await notifyOfDeletion(tx, tournamentId, playerId);
    await tx.delete(tournaments).where(eq(tournaments.id, tournamentId));
  });
}

export async function deleteDocumentsOf(tx: Db, clubId: string): Promise<void> {
  await tx.delete(tournaments).where(eq(tournaments.clubId, clubId));
}
