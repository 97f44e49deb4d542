import type { Message } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, notify } from '../../db/database';
import { messages, votes } from '../../db/schema/chat';
import { conflict, forbidden, invalid } from '../../refused';
import { loadMessage } from './read';

export const CHAT_CHANNEL = 'chat';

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
    await tx
      .update(messages)
      .set({ body: null, options: null, replyToId: null, isPinned: false })
      .where(eq(messages.id, key.messageId));
    await tx.delete(votes).where(eq(votes.messageId, key.messageId));
  });
}

export function editMessage(
  db: Db,
  key: MessageKey,
  changes: { isPinned?: boolean; isClosed?: boolean },
): Promise<Message> {
  return change(db, key, async (tx) => {
    const { deleted } = await loadMessage(tx, key.tournamentId, key.messageId);
    if (deleted) throw conflict('deleted', () => t('That message has been deleted.'));
    if (Object.keys(changes).length > 0) await tx.update(messages).set(changes).where(eq(messages.id, key.messageId));
  });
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
