import type { PlayerId } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { invalid, notFound } from '../../refused';
import { addGuests } from '../clubs';

interface Newcomer {
  id: PlayerId;
  name: string;
  playerId: PlayerId;
}

/** Each newcomer's id in the club, by their id in the log. `taken` are in the tournament already. */
export async function clubPlayersFor(
  tx: Db,
  clubId: string,
  newcomers: Newcomer[],
  taken: PlayerId[],
): Promise<[PlayerId, PlayerId][]> {
  await addGuests(
    tx,
    clubId,
    newcomers.map(({ playerId, name }) => ({ id: playerId, name })),
  );
  // Locked, so that a merge of one of them either is seen here or sees this tournament.
  const found = await tx
    .select({ id: players.id, mergedInto: players.mergedInto })
    .from(players)
    .where(
      and(
        eq(players.clubId, clubId),
        inArray(
          players.id,
          newcomers.map(({ playerId }) => playerId),
        ),
      ),
    )
    .for('share');
  const currentIds = new Map(found.map(({ id, mergedInto }) => [id, mergedInto ?? id]));
  const used = new Set(taken);
  return newcomers.map(({ id, name, playerId }) => {
    const currentId = currentIds.get(playerId);
    if (!currentId) throw notFound('player in this club');
    if (used.has(currentId))
      throw invalid(() => t('{name} and another player of this game cannot be the same person.', { name }), 'players');
    used.add(currentId);
    return [id, currentId];
  });
}
