import type { Me } from '@poker/contract';
import { eq, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { clubs, emailInvitations, players } from '../../db/schema/clubs';
import { helpers } from '../../db/schema/tournaments';
import { recheckAccess } from '../../live/announce';
import { forgetMessages } from '../chat';
import { forgetNames } from '../merging';
import { unnameHomeClub } from '../quick-game';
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
    const theirClubs = await tx
      .select({ id: clubs.id, language: clubs.language })
      .from(clubs)
      .where(inArray(clubs.id, clubIds))
      .orderBy(clubs.id)
      .for('no key update');

    await withdrawFromAll(tx, playerIds);
    for (const { id, language } of theirClubs)
      await forgetNames(
        tx,
        mine.filter(({ clubId }) => clubId === id).map((player) => player.id),
        language,
      );
    for (const player of mine) await forgetMessages(tx, player.clubId, player.id);
    await tx
      .update(players)
      .set({ userId: null, role: 'player', status: 'left' })
      .where(inArray(players.id, playerIds));
    await tx.delete(helpers).where(inArray(helpers.playerId, playerIds));
    await unnameHomeClub(tx, me, clubIds);
    for (const clubId of clubIds) await handOver(tx, clubId, userId);

    await tx.delete(emailInvitations).where(inArray(emailInvitations.playerId, playerIds));
    if (me.email) await tx.delete(emailInvitations).where(eq(emailInvitations.email, me.email));
    await tx.delete(users).where(eq(users.id, userId));
    await recheckAccess(tx, `user:${userId}`);
    return me;
  });
}
