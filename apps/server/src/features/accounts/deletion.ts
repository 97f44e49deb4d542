import type { Me } from '@poker/contract';
import { and, desc, eq, inArray, isNotNull, like, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { messages } from '../../db/schema/chat';
import { clubs, emailInvitations, players } from '../../db/schema/clubs';
import { displayLinks } from '../../db/schema/display';
import { leagues } from '../../db/schema/leagues';
import { homeClubs } from '../../db/schema/quick-game';
import { tournaments } from '../../db/schema/tournaments';
import { recheckAccess } from '../../live/announce';
import { forgetNames } from '../merging';
import { notifyHeir } from '../notifications';
import { withdrawFromAll } from '../registration';
import { loadMe } from './profile';

/** Whatever else points at the user goes by cascade. Returns the account as it was. */
export function deleteAccount(db: Db, userId: string): Promise<Me> {
  return db.transaction(async (tx) => {
    const me = await loadMe(tx, userId);
    const mine = await tx
      .select({ id: players.id, clubId: players.clubId })
      .from(players)
      .where(eq(players.userId, userId));
    const [playerIds, clubIds] = [mine.map(({ id }) => id), mine.map(({ clubId }) => clubId)];
    await tx
      .select({ id: clubs.id })
      .from(clubs)
      .where(inArray(clubs.id, clubIds))
      .orderBy(clubs.id)
      .for('no key update');

    await withdrawFromAll(tx, playerIds);
    await forgetNames(tx, playerIds);
    await tx
      .update(messages)
      .set({ body: null, options: null, replyToId: null, isPinned: false })
      .where(inArray(messages.authorId, playerIds));
    await tx
      .update(players)
      .set({ userId: null, name: 'Deleted player', role: 'player', status: 'left' })
      .where(inArray(players.id, playerIds));
    const homeClub = tx.select({ id: homeClubs.clubId }).from(homeClubs).where(eq(homeClubs.userId, userId));
    // The club made for their quick games carries their name.
    await tx
      .update(clubs)
      .set({ name: 'Home game' })
      .where(and(inArray(clubs.id, homeClub), like(clubs.name, '%’s home game')));
    for (const clubId of clubIds) await handOver(tx, clubId);

    if (me.email) await tx.delete(emailInvitations).where(eq(emailInvitations.email, me.email));
    await tx.delete(users).where(eq(users.id, userId));
    await recheckAccess(tx, `user:${userId}`);
    return me;
  });
}

/** A club keeps an owner: the longest-serving of its staff, or else of its members. With none it closes. */
async function handOver(tx: Db, clubId: string): Promise<void> {
  const hasAccount = and(eq(players.clubId, clubId), isNotNull(players.userId));
  const [heir] = await tx
    .select()
    .from(players)
    .where(and(hasAccount, eq(players.status, 'active')))
    .orderBy(desc(sql`${players.role} = 'owner'`), desc(sql`${players.role} = 'staff'`), players.since)
    .limit(1);
  if (heir?.role === 'owner') return;
  if (heir?.userId) {
    await tx.update(players).set({ role: 'owner' }).where(eq(players.id, heir.id));
    return notifyHeir(tx, clubId, heir.userId);
  }
  // Former members' results point at it, so it is deleted only when there are none.
  await tx.update(players).set({ status: 'removed' }).where(hasAccount);
  await revokeLinks(tx, clubId);
  if (!(await tx.$count(players, hasAccount))) await tx.delete(clubs).where(eq(clubs.id, clubId));
}

/** Nobody is left who could. */
async function revokeLinks(tx: Db, clubId: string): Promise<void> {
  await tx.update(clubs).set({ inviteCode: null }).where(eq(clubs.id, clubId));
  await tx.delete(emailInvitations).where(eq(emailInvitations.clubId, clubId));
  await tx.update(leagues).set({ publicCode: null }).where(eq(leagues.clubId, clubId));
  const nights = tx.select({ id: tournaments.id }).from(tournaments).where(eq(tournaments.clubId, clubId));
  await tx.delete(displayLinks).where(inArray(displayLinks.tournamentId, nights));
}
