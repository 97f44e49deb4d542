import type { ReadRoute } from '@poker/contract';
import pLimit from 'p-limit';
import { persistently } from '../../db/persistently';
import type { Services } from '../../services';
import { loadMessage } from './read';
import { CHAT_CHANNEL, type MessageKey } from './write';

const CHAT_READS: ReadRoute[] = ['GET /tournaments/:tournamentId/messages', 'GET /tournaments/:tournamentId/lobby'];

/** Each process reads a changed message once for all its watchers, so that no phone has to fetch it. */
export async function publishMessages({ db, database, groups, log }: Services): Promise<void> {
  // One at a time, or an earlier read of a message could overtake its deletion.
  const inTurn = pLimit(1);
  await database.listen(CHAT_CHANNEL, (payload) => {
    const { tournamentId, messageId } = JSON.parse(payload) as MessageKey;
    const group = `tournament:${tournamentId}` as const;
    if (!groups.isWatched(group)) return;
    void inTurn(async () => {
      try {
        const message = await persistently(() => loadMessage(db, tournamentId, messageId));
        groups.publish(group, { type: 'chat', tournamentId, messageId, message });
      } catch (error) {
        log.error({ err: error }, 'Could not publish a message');
        groups.publish(group, { type: 'stale', routes: CHAT_READS, tournamentId });
      }
    });
  });
}
