import { type Ledger, playersOf, type Refusal } from '@poker/rules';
import { describeRefusal, t } from '@poker/words';
import { inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { conflict, invalid, type Refused } from '../../refused';

/** Words refusals from the rules, with the names of those concerned. */
export async function refusedByRules(tx: Db, refusals: Refusal[], { floor }: Ledger): Promise<Refused[]> {
  const ids = new Set(
    refusals.flatMap((refusal) =>
      'blockedBy' in refusal ? playersOf(refusal.blockedBy.action) : 'playerId' in refusal ? refusal.playerId : [],
    ),
  );
  const named =
    ids.size === 0
      ? []
      : await tx
          .select({ id: players.id, name: players.name })
          .from(players)
          .where(inArray(players.id, [...ids]));
  const names = new Map(named.map(({ id, name }) => [id, name]));
  const vocabulary = { nameOf: (id: string): string => names.get(id) ?? t('A player'), settings: floor.settings };
  return refusals.map((refusal) => {
    const words = (): string => describeRefusal(refusal, vocabulary);
    return refusal.code === 'bad-settings' ? invalid(words, refusal.problem.field) : conflict(refusal.code, words);
  });
}
