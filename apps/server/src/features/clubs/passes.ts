import { t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import { type Db, only } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { players } from '../../db/schema/clubs';
import { conflict, Refused } from '../../refused';
import { endInvitations } from './invitations';
import { admit, IS_OUTSIDE } from './players';

async function holderOf(db: Db, passCode: string): Promise<{ id: string; name: string }> {
  const [user] = await db
    .select({ id: users.id, name: users.displayName })
    .from(users)
    .where(eq(users.passCode, passCode));
  if (!user) throw new Refused(404, 'unknown-pass', () => t('Unknown pass'), 'passCode');
  return user;
}

export async function lookUpPass(
  db: Db,
  clubId: string,
  passCode: string,
): Promise<{ name: string; playerId: string | null }> {
  const { id: userId, name } = await holderOf(db, passCode);
  const isMember = and(eq(players.clubId, clubId), eq(players.userId, userId), eq(players.status, 'active'));
  const [player] = await db.select({ id: players.id }).from(players).where(isMember);
  return { name, playerId: player?.id ?? null };
}

/** Showing a pass is consent, but anyone who has seen one can type it. So somebody who chose to leave is asked. */
export function addMemberByPass(db: Db, clubId: string, passCode: string): Promise<{ id: string; isAsked: boolean }> {
  return db.transaction(async (tx) => {
    const { id: userId } = await holderOf(tx, passCode);
    await admit(tx, { clubId, userId, status: 'invited' }, IS_OUTSIDE);
    const isTheirs = and(eq(players.clubId, clubId), eq(players.userId, userId));
    const { id, status, lastDeparture } = only(await tx.select().from(players).where(isTheirs));
    if (status === 'active') throw conflict('already-a-member', () => t('Already a member'), 'passCode');
    const isAsked = lastDeparture === 'left';
    if (!isAsked) await endInvitations(tx, clubId, eq(players.id, id), 'active');
    return { id, isAsked };
  });
}
