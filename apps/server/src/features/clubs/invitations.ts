import type { ClubCard } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, sql } from 'drizzle-orm';
import { newLinkCode } from '../../auth/codes';
import { type Db, only } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { forbidden, notFound, Refused } from '../../refused';
import { listClubs } from './clubs';
import { admit } from './players';

export async function loadInviteLink(db: Db, clubId: string): Promise<{ code: string | null }> {
  return only(await db.select({ code: clubs.inviteCode }).from(clubs).where(eq(clubs.id, clubId)));
}

export async function renewInviteLink(db: Db, clubId: string): Promise<{ code: string }> {
  const code = newLinkCode();
  await db.update(clubs).set({ inviteCode: code }).where(eq(clubs.id, clubId));
  return { code };
}

export async function revokeInviteLink(db: Db, clubId: string): Promise<void> {
  await db.update(clubs).set({ inviteCode: null }).where(eq(clubs.id, clubId));
}

export function openInviteLink(db: Db, userId: string, code: string): Promise<ClubCard> {
  return db.transaction(async (tx) => {
    const [club] = await tx.select({ id: clubs.id }).from(clubs).where(eq(clubs.inviteCode, code));
    if (!club)
      throw new Refused(404, 'link-revoked', () =>
        t('This invitation link no longer works. Ask the club for a new one.'),
      );
    // Not from 'removed': the link that let somebody in must not undo their removal.
    await admit(tx, { clubId: club.id, userId, role: 'player', status: 'invited' }, ['left']);
    const [card] = await listClubs(tx, userId, club.id);
    if (!card)
      throw forbidden(() => t('You were removed from this club. Its staff can add you again by scanning your pass.'));
    return card;
  });
}

export function answerInvitation(db: Db, userId: string, clubId: string, answer: 'accept' | 'decline'): Promise<void> {
  return db.transaction(async (tx) => {
    const [invitation] = await listClubs(tx, userId, clubId);
    if (!invitation) throw notFound('invitation');
    await tx
      .update(players)
      .set({ status: answer === 'accept' ? 'active' : 'left', since: sql`now()` })
      .where(and(eq(players.userId, userId), eq(players.clubId, clubId), eq(players.status, 'invited')));
  });
}
