import type { BodyOf, Edit, Message } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, notify, only } from '../../db/database';
import { messages, votes } from '../../db/schema/chat';
import { players } from '../../db/schema/clubs';
import { changesOf } from '../../edits';
import { conflict, forbidden, invalid } from '../../refused';
import { refuseObjectionable } from './filter';
import { loadMessage } from './read';

export const CHAT_CHANNEL = 'chat';

/** What is left of a deleted message. */
export const ERASED = { body: null, options: null, replyToId: null, isPinned: false };

export interface MessageKey {
  tournamentId: string;
  messageId: string;
}

export const announceMessage = (tx: Db, key: MessageKey): Promise<void> => notify(tx, CHAT_CHANNEL, key);

/** Runs a change, announces it, and returns the message as it now stands. */
function change(db: Db, { tournamentId, messageId }: MessageKey, work: (tx: Db) => Promise<unknown>): Promise<Message> {
  return db.transaction(async (tx) => {
    await work(tx);
    await announceMessage(tx, { tournamentId, messageId });
    return loadMessage(tx, tournamentId, messageId);
  });
}

export function deleteMessage(db: Db, key: MessageKey, member: Member): Promise<Message> {
  return change(db, key, async (tx) => {
    const { authorId } = await loadMessage(tx, key.tournamentId, key.messageId);
    if (authorId !== member.playerId && !hasRole(member.role, 'staff'))
      throw forbidden(() => t('You can delete only your own messages.'));
    await tx.update(messages).set(ERASED).where(eq(messages.id, key.messageId));
    await tx.delete(votes).where(eq(votes.messageId, key.messageId));
  });
}

/** The message, which then stays as it is until the transaction ends. */
export async function lockUndeleted(tx: Db, { tournamentId, messageId }: MessageKey): Promise<Message> {
  const isMessage = and(eq(messages.id, messageId), eq(messages.tournamentId, tournamentId));
  await tx.select({ id: messages.id }).from(messages).where(isMessage).for('no key update');
  const message = await loadMessage(tx, tournamentId, messageId);
  if (message.deleted) throw conflict('deleted', () => t('That message has been deleted.'));
  return message;
}

type MessageEdit = BodyOf<'PATCH /tournaments/:tournamentId/messages/:messageId'>;

export function editMessage(db: Db, key: MessageKey, { body, was, ...switches }: MessageEdit): Promise<Message> {
  return change(db, key, async (tx) => {
    const stored = await lockUndeleted(tx, key);
    const changes = { ...switches, ...(body !== undefined && (await reworded(tx, stored, { body, was }))) };
    if (Object.keys(changes).length > 0) await tx.update(messages).set(changes).where(eq(messages.id, key.messageId));
  });
}

/** Staff can pin what a player said, but not put words in their mouth, nor change a question that has votes. */
async function reworded(
  tx: Db,
  stored: Message,
  edit: Edit<{ body: string }>,
): Promise<{ body?: string; editedAt?: Date }> {
  const { role } = only(await tx.select().from(players).where(eq(players.id, stored.authorId)));
  if (!stored.isPinned || stored.poll || !hasRole(role, 'staff'))
    throw conflict('not-host-news', () => t('Only pinned news that staff wrote can be edited.'));
  refuseObjectionable([edit.body]);
  const { body } = changesOf({ body: stored.body }, edit);
  return body === undefined ? {} : { body, editedAt: new Date() };
}

export function vote(db: Db, key: MessageKey, playerId: string, optionIndex: number): Promise<Message> {
  return change(db, key, async (tx) => {
    const { poll } = await loadMessage(tx, key.tournamentId, key.messageId);
    if (!poll?.options[optionIndex]) throw invalid(() => t('That is not one of the poll’s options.'), 'optionIndex');
    if (poll.isClosed) throw conflict('poll-closed', () => t('This poll is closed.'));
    await tx
      .insert(votes)
      .values({ messageId: key.messageId, playerId, optionIndex })
      .onConflictDoUpdate({ target: [votes.messageId, votes.playerId], set: { optionIndex } });
  });
}
