import { inLocale, type Language, t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { IS_NAME_HIDDEN, players } from '../../db/schema/clubs';

export type InPublic = <Row extends { playerId: string; name: string }>(row: Row) => Row;

/** For what anyone may see: whoever has hidden their name is "Anonymous". */
export async function loadPublicNames(db: Db, clubId: string, language: Language): Promise<InPublic> {
  const hidden = await db
    .select({ id: players.id })
    .from(players)
    .where(and(eq(players.clubId, clubId), IS_NAME_HIDDEN));
  const hiddenIds = new Set(hidden.map(({ id }) => id));
  const name = inLocale(language, () => t('Anonymous'));
  return (row) => (hiddenIds.has(row.playerId) ? { ...row, name } : row);
}
