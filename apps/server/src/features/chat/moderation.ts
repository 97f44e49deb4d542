import { t } from '@poker/words';
import { and, eq, inArray } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { blocks, messages, mutes, reports } from '../../db/schema/chat';
import { players } from '../../db/schema/clubs';
import { conflict, notFound } from '../../refused';
import { notifyOfReport, withdrawNotices } from '../notifications';
import { loadMessage } from './read';
import { ERASED, lockUndeleted, type MessageKey } from './write';

export function report(db: Db, key: MessageKey, reporter: Member): Promise<void> {
  const { tournamentId, messageId } = key;
  return db.transaction(async (tx) => {
    const { body } = await lockUndeleted(tx, key);
    await tx.insert(reports).values({ messageId, playerId: reporter.playerId, body }).onConflictDoNothing();
    await notifyOfReport(tx, reporter, tournamentId, messageId);
  });
}

export function dismissReports(db: Db, { tournamentId, messageId }: MessageKey, clubId: string): Promise<void> {
  return db.transaction(async (tx) => {
    await loadMessage(tx, tournamentId, messageId);
    await tx.delete(reports).where(eq(reports.messageId, messageId));
    await withdrawNotices(tx, clubId, { reportedId: messageId });
  });
}

/** Erases all that a player has said, with the reports that quote it and the staff's notices of those. */
export async function forgetMessages(tx: Db, clubId: string, authorId: string): Promise<void> {
  const isTheirs = eq(messages.authorId, authorId);
  await tx.update(messages).set(ERASED).where(isTheirs);
  const said = tx.select({ id: messages.id }).from(messages).where(isTheirs);
  const gone = await tx.delete(reports).where(inArray(reports.messageId, said)).returning();
  for (const { messageId } of gone) await withdrawNotices(tx, clubId, { reportedId: messageId });
}

async function memberOf(db: Db, clubId: string, playerId: string): Promise<{ userId: string; role: string }> {
  const [player] = await db
    .select()
    .from(players)
    .where(and(eq(players.id, playerId), eq(players.clubId, clubId)));
  if (!player?.userId) throw notFound('member');
  return { userId: player.userId, role: player.role };
}

export async function setMuted(db: Db, clubId: string, playerId: string, isMuted: boolean): Promise<void> {
  const { role } = await memberOf(db, clubId, playerId);
  if (isMuted && role !== 'player') throw conflict('is-staff', () => t('Staff cannot be muted.'));
  await (isMuted
    ? db.insert(mutes).values({ playerId }).onConflictDoNothing()
    : db.delete(mutes).where(eq(mutes.playerId, playerId)));
}

export async function block(db: Db, userId: string, clubId: string, playerId: string): Promise<void> {
  const { userId: blockedId } = await memberOf(db, clubId, playerId);
  if (blockedId === userId) throw conflict('is-you', () => t('You cannot block yourself.'));
  await db.insert(blocks).values({ userId, blockedId }).onConflictDoNothing();
}

export function listBlocks(db: Db, userId: string): Promise<{ id: string; name: string }[]> {
  return db
    .select({ id: blocks.id, name: users.displayName })
    .from(blocks)
    .innerJoin(users, eq(users.id, blocks.blockedId))
    .where(eq(blocks.userId, userId));
}

export async function unblock(db: Db, userId: string, blockId: string): Promise<void> {
  await db.delete(blocks).where(and(eq(blocks.id, blockId), eq(blocks.userId, userId)));
}
