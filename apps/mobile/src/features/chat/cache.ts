import type { Message, ReplyOf } from '@poker/contract';
import { queryClient, queryKeyOf, refresh } from '../../data';

export const MESSAGES = 'GET /tournaments/:tournamentId/messages';
export const LOBBY = 'GET /tournaments/:tournamentId/lobby';

/** The one unbroken run of a lobby's messages that the app holds, latest first. */
export type Stretch = ReplyOf<typeof MESSAGES>;

/** Puts a new or changed message into the loaded history, and into any quote of it. */
export function storeMessage(tournamentId: string, message: Message): void {
  const queryKey = queryKeyOf(MESSAGES, { tournamentId });
  const { id, seq, body, deleted } = message;
  const updated = (held: Message): Message =>
    held.id === id
      ? message
      : held.replyTo?.id === id
        ? { ...held, replyTo: { ...held.replyTo, body, deleted } }
        : held;

  queryClient.setQueryData<Stretch>(queryKey, (stretch) => {
    if (!stretch) return stretch;
    const items = stretch.items.map(updated);
    const isNew = !stretch.hasNewer && seq > (stretch.nextCursor ?? 0) && !items.includes(message);
    return { ...stretch, items: isNew ? [message, ...items].sort((a, b) => b.seq - a.seq) : items };
  });
  // A fetch under way may have been answered before this change, and would overwrite it.
  if (queryClient.isFetching({ queryKey })) void refresh(MESSAGES);
}
