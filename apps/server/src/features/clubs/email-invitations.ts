import { and, eq, isNull, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { emailInvitations, players } from '../../db/schema/clubs';
import { admit } from './players';

export function inviteByEmail(db: Db, clubId: string, email: string): Promise<void> {
  const predatesARemoval = sql`exists (select from players
    where club_id = ${clubId} and status = 'removed' and since >= ${emailInvitations.sentAt})`;
  return db.transaction(async (tx) => {
    await tx
      .insert(emailInvitations)
      .values({ email, clubId })
      .onConflictDoUpdate({
        target: [emailInvitations.email, emailInvitations.clubId],
        set: { sentAt: sql`now()` },
        setWhere: predatesARemoval,
      });
    await deliverInvitations(tx, email);
  });
}

/**
 * Turns the invitations that wait for this address into pending ones, once an account has verified it. One that was
 * sent before their removal is void.
 */
export async function deliverInvitations(tx: Db, email: string): Promise<void> {
  const [user] = await tx
    .select({ id: users.id })
    .from(users)
    .where(and(eq(users.email, email), eq(users.isEmailVerified, true)));
  if (!user) return;
  const isWaiting = and(eq(emailInvitations.email, email), isNull(emailInvitations.playerId));
  for (const { clubId, sentAt } of await tx.select().from(emailInvitations).where(isWaiting).for('update')) {
    const isWelcome = sql`${players.status} in ('left', 'invited')
      or (${players.status} = 'removed' and ${players.since} < ${sentAt.toISOString()})`;
    const player = await admit(tx, { clubId, userId: user.id, status: 'invited' }, isWelcome);
    const isThis = and(isWaiting, eq(emailInvitations.clubId, clubId));
    await (player
      ? tx.update(emailInvitations).set({ playerId: player.id }).where(isThis)
      : tx.delete(emailInvitations).where(isThis));
  }
}
