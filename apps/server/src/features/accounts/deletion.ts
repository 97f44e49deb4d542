import type { Me } from '@poker/contract';
import { and, eq, inArray, like } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { messages } from '../../db/schema/chat';
import { clubs, emailInvitations, players } from '../../db/schema/clubs';
import { homeClubs } from '../../db/schema/quick-game';
import { recheckAccess } from '../../live/announce';
import { forgetNames } from '../merging';
import { withdrawFromAll } from '../registration';
import { loadMe } from './profile';
import { handOver } from './succession';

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
    for (const clubId of clubIds) await handOver(tx, clubId, userId);

    if (me.email) await tx.delete(emailInvitations).where(eq(emailInvitations.email, me.email));
    await tx.delete(users).where(eq(users.id, userId));
    await recheckAccess(tx, `user:${userId}`);
    return me;
  });
}
