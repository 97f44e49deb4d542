import { t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { blocks, mutes, reports } from '../../db/schema/chat';
import { players } from '../../db/schema/clubs';
import { conflict, notFound } from '../../refused';
import { loadMessage } from './read';
import type { MessageKey } from './write';

export async function report(db: Db, { tournamentId, messageId }: MessageKey, playerId: string): Promise<void> {
  await loadMessage(db, tournamentId, messageId);
  await db.insert(reports).values({ messageId, playerId }).onConflictDoNothing();
}

export async function dismissReports(db: Db, { tournamentId, messageId }: MessageKey): Promise<void> {
  await loadMessage(db, tournamentId, messageId);
  await db.delete(reports).where(eq(reports.messageId, messageId));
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
