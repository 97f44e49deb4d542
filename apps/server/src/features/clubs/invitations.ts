import type { ClubCard, Invitation } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, inArray, type SQL, sql } from 'drizzle-orm';
import { newLinkCode } from '../../auth/codes';
import { type Db, only, rowsOf } from '../../db/database';
import { clubs, emailInvitations, players } from '../../db/schema/clubs';
import { forbidden, Refused } from '../../refused';
import { listClubs } from './clubs';
import { admit } from './players';

export async function loadInviteLink(db: Db, clubId: string): Promise<{ code: string | null }> {
  return only(await db.select({ code: clubs.inviteCode }).from(clubs).where(eq(clubs.id, clubId)));
}

export async function renewInviteLink(db: Db, clubId: string): Promise<{ code: string }> {
  const code = newLinkCode();
  await replaceInviteLink(db, clubId, code);
  return { code };
}

/** The invitations that came from the old link end with it. */
export function replaceInviteLink(db: Db, clubId: string, inviteCode: string | null): Promise<void> {
  return db.transaction(async (tx) => {
    await tx.update(clubs).set({ inviteCode }).where(eq(clubs.id, clubId));
    await endInvitations(tx, clubId, eq(players.isInvitedByLink, true), 'left');
  });
}

/** Locked, so that a revocation either is seen here or sees the invitation that follows. */
export async function clubOfLink(db: Db, code: string): Promise<{ clubId: string; clubName: string }> {
  const [club] = await db
    .select({ clubId: clubs.id, clubName: clubs.name })
    .from(clubs)
    .where(eq(clubs.inviteCode, code))
    .for('share');
  if (!club)
    throw new Refused(404, 'link-revoked', () =>
      t('This invitation link no longer works. Ask the club for a new one.'),
    );
  return club;
}

export function openInviteLink(db: Db, userId: string, code: string): Promise<ClubCard> {
  return db.transaction(async (tx) => {
    const { clubId } = await clubOfLink(tx, code);
    // Not from 'removed': the link that let somebody in must not undo their removal.
    await admit(tx, { clubId, userId, status: 'invited', isInvitedByLink: true }, eq(players.status, 'left'));
    const [card] = await listClubs(tx, userId, clubId);
    if (!card)
      throw forbidden(() => t('You were removed from this club. Its staff can add you again by scanning your pass.'));
    return card;
  });
}

export function answerInvitation(db: Db, userId: string, clubId: string, answer: 'accept' | 'decline'): Promise<void> {
  return db.transaction(async (tx) => {
    await endInvitations(tx, clubId, eq(players.userId, userId), answer === 'accept' ? 'active' : 'left');
    if (answer === 'accept' && (await listClubs(tx, userId, clubId))[0]?.status !== 'active')
      throw new Refused(404, 'not-found', () => t('This invitation no longer stands. Ask the club for a new one.'));
  });
}

/** One sent by email shows only its address, so that staff cannot learn who has an account. */
export function listInvitations(db: Db, clubId: string): Promise<Invitation[]> {
  return rowsOf<Invitation>(
    db,
    sql`
    select id, email as name, 'email' as via from email_invitations where club_id = ${clubId}
    union all
    select id, name, case when is_invited_by_link then 'link' else 'staff' end from players p
    where club_id = ${clubId} and status = 'invited' and not exists (select from email_invitations where player_id = p.id)
    order by via, name, id`,
  );
}

/** It counts as a removal, or they could simply open the link again. */
export function revokeInvitation(db: Db, clubId: string, invitationId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const [mailed] = await tx
      .delete(emailInvitations)
      .where(and(eq(emailInvitations.clubId, clubId), eq(emailInvitations.id, invitationId)))
      .returning();
    await endInvitations(tx, clubId, eq(players.id, mailed?.playerId ?? invitationId), 'removed');
  });
}

export async function endInvitations(
  tx: Db,
  clubId: string,
  whose: SQL,
  status: 'active' | 'left' | 'removed',
): Promise<void> {
  const ended = await tx
    .update(players)
    .set({ status, since: sql`now()` })
    .where(and(eq(players.clubId, clubId), eq(players.status, 'invited'), whose))
    .returning({ id: players.id });
  const playerIds = ended.map(({ id }) => id);
  await tx.delete(emailInvitations).where(inArray(emailInvitations.playerId, playerIds));
}
