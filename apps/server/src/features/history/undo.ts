import { type Locale, t } from '@poker/words';
import { and, eq, gt, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { insertAll } from '../../db/insert-all';
import { lockClub } from '../../db/locks';
import { imports, type Replaced } from '../../db/schema/clubs';
import { adjustments, leagues } from '../../db/schema/leagues';
import { conflict } from '../../refused';
import { deletePastResults, moveToLeague, storePastResults } from '../documents';
import { loadCurrentIds } from '../merging';
import { addGuestsOfResults, dropStrayGuests } from './guests';
import { openingReason } from './imports';
import { loadPastResults } from './stored';

/** Takes away what an import added, and puts back what it changed. */
export function undoImport(db: Db, clubId: string, importId: string, locale: Locale): Promise<void> {
  return db.transaction(async (tx) => {
    await lockClub(tx, clubId);
    const isOfClub = eq(imports.clubId, clubId);
    const [undone] = await tx
      .select()
      .from(imports)
      .where(and(isOfClub, eq(imports.id, importId)));
    if (!undone) return;

    const changedIds = new Set(undone.replaced.pastResults.map(({ id }) => id));
    const later = await tx
      .select()
      .from(imports)
      .where(and(isOfClub, gt(imports.createdAt, undone.createdAt)))
      .orderBy(imports.createdAt);
    const builtOn = later.findLast(
      ({ replaced }) =>
        replaced.pastResults.some((night) => night.importId === importId || changedIds.has(night.id)) ||
        replaced.openingTotals.some((total) => total.importId === importId),
    );
    if (builtOn)
      throw conflict('changed-since', () =>
        t('A later import, {label}, changed these results. Undo that one first.', { label: builtOn.label }),
      );

    await deletePastResults(tx, clubId, { importId });
    await tx.delete(imports).where(eq(imports.id, importId));
    await restore(tx, clubId, undone.replaced, locale);
    await dropStrayGuests(tx, clubId);
  });
}

/** An import that never finished has only added nights and guests. */
export function takeBackUnfinished(db: Db): Promise<void> {
  return db.transaction(async (tx) => {
    const taken = await tx.delete(imports).where(eq(imports.isUnfinished, true)).returning({ clubId: imports.clubId });
    for (const { clubId } of taken) await dropStrayGuests(tx, clubId);
  });
}

/** Merges that were made since then hold, and what has been deleted since stays deleted. */
async function restore(
  tx: Db,
  clubId: string,
  { pastResults, guests, leaguelessIds, openingTotals }: Replaced,
  locale: Locale,
): Promise<void> {
  const currentIds = await loadCurrentIds(tx, clubId);
  const asToday = <Row extends { playerId: string }>(row: Row): Row => ({
    ...row,
    playerId: currentIds.get(row.playerId) ?? row.playerId,
  });
  await addGuestsOfResults(tx, clubId, guests);

  const current = await loadPastResults(
    tx,
    clubId,
    pastResults.map(({ id }) => id),
  );
  const leagueOf = new Map(current.map(({ id, leagueId }) => [id, leagueId]));
  const restored = pastResults.flatMap((night) => {
    const leagueId = leagueOf.get(night.id);
    // Of two who have since been merged, the better result stands.
    const byPlayer = new Map(
      night.results
        .map(asToday)
        .reverse()
        .map((finish) => [finish.playerId, finish]),
    );
    return leagueId === undefined ? [] : [{ ...night, leagueId, results: [...byPlayer.values()] }];
  });
  await storePastResults(tx, clubId, restored);
  await moveToLeague(tx, leaguelessIds, null);

  if (await tx.$count(leagues, inArray(leagues.id, [...new Set(openingTotals.map(({ leagueId }) => leagueId))]))) {
    const rows = openingTotals.map((total) => ({
      ...asToday(total),
      createdAt: new Date(total.createdAt),
      reason: openingReason(locale),
    }));
    await insertAll(tx, adjustments, rows);
  }
}
