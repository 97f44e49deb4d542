import { randomUUID } from 'node:crypto';
import type { BodyOf, Message } from '@poker/contract';
import { CHAT_LIMITS, hasRole, repeatedOption } from '@poker/rules';
import { t } from '@poker/words';
import { sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { batchedInTurn } from '../../db/batched';
import { type Db, only } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { messages } from '../../db/schema/chat';
import { forbidden, idInUse, invalid, Refused } from '../../refused';
import { notifyLobby } from '../notifications';
import { refuseObjectionable } from './filter';
import { loadMessage } from './read';
import { announceMessage } from './write';

interface Sending {
  tournamentId: string;
  author: Member;
  draft: BodyOf<'POST /tournaments/:tournamentId/messages'>;
}

/** Telling the lobby rewrites a row for each player in it, so messages that arrive together do that once. */
export const send = batchedInTurn<Sending, Message>(
  (db, sendings) =>
    db.transaction(async (tx) => {
      const outcomes: (Message | Refused)[] = [];
      const addedIds: string[] = [];
      for (const sending of sendings) {
        try {
          const { message, isNew } = await store(tx, sending);
          if (isNew) addedIds.push(message.id);
          outcomes.push(message);
        } catch (error) {
          if (!(error instanceof Refused)) throw error;
          outcomes.push(error);
        }
      }
      await notifyLobby(tx, addedIds);
      return outcomes;
    }),
  ({ tournamentId }) => tournamentId,
);

const selectConduct = preparedSql<'authorId' | 'id', { isRepeat: boolean; isMuted: boolean; recent: number }>(
  ({ authorId, id }) => sql`
    select exists (select from messages where id = ${id}) as "isRepeat",
      exists (select from mutes where player_id = ${authorId}) as "isMuted", count(*)::int as recent
    from messages where author_id = ${authorId} and created_at > now() - interval '1 minute'`,
);

/** It refuses only while it has written nothing. */
async function store(tx: Db, { tournamentId, author, draft }: Sending): Promise<{ message: Message; isNew: boolean }> {
  const { id = randomUUID(), ...content } = draft;
  const authorId = author.playerId;
  if ((draft.isPinned || draft.options) && !hasRole(author.role, 'staff'))
    throw forbidden(() => t('Only the club’s staff can post news and polls.'));
  if (repeatedOption(draft.options ?? []) >= 0) throw invalid(() => t('Two options are the same.'), 'options');
  refuseObjectionable([draft.body, ...(draft.options ?? [])]);
  const { isRepeat, isMuted, recent } = only(await selectConduct(tx, { authorId, id }));
  if (!isRepeat && isMuted) throw new Refused(403, 'muted', () => t('The club’s staff have muted you.'));
  if (!isRepeat && recent >= CHAT_LIMITS.messagesPerMinute)
    throw new Refused(429, 'too-fast', () => t('That is a lot of messages. Wait a minute.'));
  if (draft.replyToId) await loadMessage(tx, tournamentId, draft.replyToId);

  const [added] = await tx
    .insert(messages)
    .values({ ...content, id, tournamentId, authorId })
    .onConflictDoNothing()
    .returning({ id: messages.id });
  const message = await loadMessage(tx, tournamentId, id);
  if (message.authorId !== authorId) throw idInUse();
  if (added) await announceMessage(tx, { tournamentId, messageId: id });
  return { message, isNew: added !== undefined };
}
