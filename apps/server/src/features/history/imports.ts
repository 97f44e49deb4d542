import { randomUUID } from 'node:crypto';
import type { ImportCounts, ImportPreview, ImportRequest, ReplyOf } from '@poker/contract';
import type { PastResult } from '@poker/rules';
import { inLocale, type Locale, t } from '@poker/words';
import { desc, eq, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { insertAll } from '../../db/insert-all';
import { formerNames, imports, type Replaced } from '../../db/schema/clubs';
import { adjustments, type SeasonRecord } from '../../db/schema/leagues';
import { idInUse } from '../../refused';
import { moveToLeague, storePastResults } from '../documents';
import { lockClub } from '../merging';
import { loadSeason, requireOpenSeason } from '../seasons';
import { requireOwnLeague } from '../tournaments';
import { addGuestsOfResults, dropStrayGuests, loadRoster } from './guests';
import { type Holdings, type Plan, previewOf, reconcile } from './reconcile';
import { loadPastResults, loadPlayed } from './stored';

export const openingReason = (locale: Locale): string => inLocale(locale, () => t('Opening total'));

export async function previewImport(
  db: Db,
  clubId: string,
  request: ImportRequest,
  locale: Locale,
): Promise<ImportPreview> {
  return previewOf(reconcile(request, await loadHoldings(db, clubId, request)), locale);
}

export function importHistory(db: Db, clubId: string, request: ImportRequest, locale: Locale): Promise<ImportCounts> {
  const { id: importId = randomUUID(), label, leagueId } = request;
  return db.transaction(async (tx) => {
    await lockClub(tx, clubId);
    const [earlier] = await tx
      .select({ clubId: imports.clubId, counts: imports.counts })
      .from(imports)
      .where(eq(imports.id, importId));
    if (earlier?.counts && earlier.clubId === clubId) return earlier.counts;
    if (earlier) throw idInUse();

    const holdings = await loadHoldings(tx, clubId, request);
    const plan = reconcile(request, holdings);
    const { counts, people, problem } = plan;
    if (problem) throw problem;
    const names = people.newNames().map((name) => ({ ...name, importId }));
    if (counts.nights + counts.updated + counts.totals + counts.addedToLeague + names.length === 0) return counts;

    const openings = plan.league?.totals?.openings ?? new Map<string, null>();
    const oldOpenings = holdings.season?.adjustments.filter((row) => row.importId && openings.has(row.playerId)) ?? [];
    const replaced = await replacedBy(tx, clubId, plan, holdings, oldOpenings);
    const pastResults = pastResultsOf(plan, replaced.pastResults, importId);
    const totals = [...openings].flatMap(([playerId, points]) =>
      points === null || !leagueId ? [] : [{ leagueId, playerId, points, importId, reason: openingReason(locale) }],
    );

    await tx.insert(imports).values({ id: importId, clubId, label, counts, replaced });
    const playerIds = [...pastResults.flatMap(({ results }) => results), ...totals].map(({ playerId }) => playerId);
    await addGuestsOfResults(tx, clubId, people.guestsAmong(playerIds));
    await insertAll(tx, formerNames, names);
    await storePastResults(tx, clubId, pastResults);
    await moveToLeague(tx, plan.joiningIds, leagueId);
    await tx.delete(adjustments).where(
      inArray(
        adjustments.id,
        oldOpenings.map(({ id }) => id),
      ),
    );
    await insertAll(tx, adjustments, totals);
    if (replaced.guests.length > 0) await dropStrayGuests(tx, clubId);
    return counts;
  });
}

export async function listImports(db: Db, clubId: string): Promise<ReplyOf<'GET /clubs/:clubId/imports'>> {
  const rows = await db
    .select({ id: imports.id, label: imports.label, createdAt: imports.createdAt, counts: imports.counts })
    .from(imports)
    .where(eq(imports.clubId, clubId))
    .orderBy(desc(imports.createdAt));
  return { items: rows.map((row) => ({ ...row, createdAt: row.createdAt.toISOString() })) };
}

async function loadHoldings(db: Db, clubId: string, { leagueId, nights }: ImportRequest): Promise<Holdings> {
  await requireOwnLeague(db, clubId, leagueId);
  if (leagueId) await requireOpenSeason(db, leagueId);
  return {
    roster: await loadRoster(db, clubId),
    nights: nights.length > 0 ? await loadPlayed(db, clubId) : [],
    season: leagueId ? await loadSeason(db, leagueId) : null,
  };
}

async function replacedBy(
  tx: Db,
  clubId: string,
  { nights, joiningIds }: Plan,
  { roster }: Holdings,
  oldOpenings: SeasonRecord['adjustments'],
): Promise<Replaced> {
  const updatedIds = nights.flatMap(({ decision, like }) => (decision === 'update' && like ? [like.id] : []));
  const pastResults = await loadPastResults(tx, clubId, updatedIds);
  const playerIds = new Set(
    [...pastResults.flatMap(({ results }) => results), ...oldOpenings].map(({ playerId }) => playerId),
  );
  return {
    pastResults,
    guests: roster.players
      .filter(({ id, isGuest }) => isGuest && playerIds.has(id))
      .map(({ id, name }) => ({ id, name })),
    leaguelessIds: joiningIds,
    openingTotals: oldOpenings.flatMap(({ leagueId, playerId, points, importId, createdAt }) =>
      importId ? [{ leagueId, playerId, points, importId, createdAt }] : [],
    ),
  };
}

/** An updated night keeps its name, and its structure unless the file has one. */
function pastResultsOf({ nights }: Plan, replaced: PastResult[], importId: string): PastResult[] {
  const byId = new Map(replaced.map((pastResult) => [pastResult.id, pastResult]));
  return nights.flatMap(({ night, decision, outcome }) => {
    if (!outcome || decision === 'keep') return [];
    const { id, startsAt, leagueId, buyIn, currency, results } = outcome;
    const before = byId.get(id);
    return {
      ...{ id, startsAt, leagueId, buyIn, currency, results, importId },
      name: before?.name ?? night.name,
      levels: before && night.levels.length === 0 ? before.levels : night.levels,
      fingerprint: night.fingerprint,
      isHandMade: false,
    };
  });
}
