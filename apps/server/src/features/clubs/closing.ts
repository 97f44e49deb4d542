import { eq, inArray, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { lockClub } from '../../db/locks';
import { calendarFeeds } from '../../db/schema/calendar';
import { clubs, emailInvitations, players } from '../../db/schema/clubs';
import { displayLinks, guestLinks, screens } from '../../db/schema/display';
import { leagues } from '../../db/schema/leagues';
import { publicPages } from '../../db/schema/public-pages';
import { tournaments } from '../../db/schema/tournaments';
import { deleteDocumentsOf } from '../documents';
import { endInvitations, replaceInviteLink } from './invitations';

/** All that it holds goes by cascade, members' results too, and triggers tell whoever has it open. */
export function deleteClub(db: Db, clubId: string): Promise<void> {
  return db.transaction(async (tx) => {
    // Locks are taken in the order in which a removal, a registration and a message take them, or they could deadlock.
    await lockClub(tx, clubId);
    await tx.select({ id: players.id }).from(players).where(eq(players.clubId, clubId)).for('no key update');
    await deleteDocumentsOf(tx, clubId);
    await tx.delete(clubs).where(eq(clubs.id, clubId));
  });
}

/** Ends every way of seeing or joining the club without being a member. */
export async function revokeLinks(tx: Db, clubId: string): Promise<void> {
  await replaceInviteLink(tx, clubId, null);
  await endInvitations(tx, clubId, sql`true`, 'left');
  await tx.delete(emailInvitations).where(eq(emailInvitations.clubId, clubId));
  await tx.update(leagues).set({ publicCode: null }).where(eq(leagues.clubId, clubId));
  const itsTournaments = tx.select({ id: tournaments.id }).from(tournaments).where(eq(tournaments.clubId, clubId));
  await tx.delete(displayLinks).where(inArray(displayLinks.tournamentId, itsTournaments));
  await tx.delete(guestLinks).where(inArray(guestLinks.tournamentId, itsTournaments));
  await tx.update(publicPages).set({ isOn: false }).where(eq(publicPages.clubId, clubId));
  await tx.delete(screens).where(eq(screens.clubId, clubId));
  const itsPlayers = tx.select({ id: players.id }).from(players).where(eq(players.clubId, clubId));
  await tx.delete(calendarFeeds).where(inArray(calendarFeeds.playerId, itsPlayers));
}
