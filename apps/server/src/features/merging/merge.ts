import { t } from '@poker/words';
import { and, eq, isNotNull, isNull, or, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { lockClub } from '../../db/locks';
import { claims, players } from '../../db/schema/clubs';
import { invitees } from '../../db/schema/finals';
import { adjustments } from '../../db/schema/leagues';
import { entries, tournaments } from '../../db/schema/tournaments';
import { conflict, notFound } from '../../refused';
import { changeDocument, givePastResults } from '../documents';
import { answerClaims } from './answers';

export async function requireGuest(db: Db, clubId: string, guestId: string): Promise<void> {
  const isGuest = and(
    eq(players.id, guestId),
    eq(players.clubId, clubId),
    eq(players.status, 'active'),
    isNull(players.userId),
  );
  if (!(await db.$count(players, isGuest))) throw notFound('guest');
}

/** The guest's tournaments. Refused if the other player was in one of them. */
export async function tournamentsToMerge(
  db: Db,
  guestId: string,
  intoId: string,
): Promise<{ id: string; hasLog: boolean }[]> {
  const played = await db
    .select({
      id: tournaments.id,
      name: tournaments.name,
      hasLog: isNotNull(tournaments.lastActionId).mapWith(Boolean),
      bothPlayed: sql<boolean>`${entries.floorState} is not null and exists (
          select from entries other where other.tournament_id = ${tournaments.id} and other.player_id = ${intoId} and other.floor_state is not null)`,
    })
    .from(entries)
    .innerJoin(tournaments, eq(tournaments.id, entries.tournamentId))
    .where(eq(entries.playerId, guestId))
    .orderBy(tournaments.id);
  const shared = played.find(({ bothPlayed }) => bothPlayed);
  if (shared)
    throw conflict('both-played', () =>
      t('Both played in {name}, so this is not the same person.', { name: shared.name }),
    );
  return played;
}

/** Only a guest is merged away, since a member's record is tied to their account. */
export function mergeGuest(
  db: Db,
  { clubId, playerId: actorId }: Member,
  guestId: string,
  intoId: string,
): Promise<void> {
  return db.transaction(async (tx) => {
    await lockClub(tx, clubId);
    const isDone = and(eq(players.id, guestId), eq(players.clubId, clubId), eq(players.mergedInto, intoId));
    if (await tx.$count(players, isDone)) return;
    // A check-in of the guest that is under way ends first, and a later one sees the merge.
    await tx.select({ id: players.id }).from(players).where(eq(players.id, guestId)).for('no key update');
    await requireGuest(tx, clubId, guestId);
    const isInClub = await tx.$count(
      players,
      and(eq(players.id, intoId), eq(players.clubId, clubId), eq(players.status, 'active')),
    );
    if (!isInClub || intoId === guestId) throw notFound('other player');

    const played = await tournamentsToMerge(tx, guestId, intoId);
    await answerClaims(tx, eq(claims.guestId, guestId), intoId);
    for (const { id } of played.filter(({ hasLog }) => hasLog)) {
      await changeDocument(tx, id, (draft) => draft.insist([{ type: 'merge', playerId: guestId, intoId }], actorId));
    }
    await givePastResults(tx, clubId, guestId, intoId);
    await tx.update(adjustments).set({ playerId: intoId }).where(eq(adjustments.playerId, guestId));
    const isInvitedToo = sql`exists (
      select from invitees other where other.tournament_id = invitees.tournament_id and other.player_id = ${intoId})`;
    await tx.delete(invitees).where(and(eq(invitees.playerId, guestId), isInvitedToo));
    await tx.update(invitees).set({ playerId: intoId }).where(eq(invitees.playerId, guestId));
    const wasHidden = sql`(select is_name_hidden from players guest where guest.id = ${guestId})`;
    await tx
      .update(players)
      .set({ isNameHidden: true })
      .where(and(eq(players.id, intoId), wasHidden));
    await tx
      .update(players)
      .set({ status: 'removed', mergedInto: intoId })
      .where(or(eq(players.id, guestId), eq(players.mergedInto, guestId)));
  });
}
