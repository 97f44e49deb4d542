import { randomUUID } from 'node:crypto';
import type { ImportCounts, ImportPreview, ImportRequest, ReplyOf } from '@poker/contract';
import type { PastResult } from '@poker/rules';
import { inLocale, type Locale, t } from '@poker/words';
import { desc, eq, inArray } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { insertAll } from '../../db/insert-all';
import { lockClub } from '../../db/locks';
import type { LongWork, Step } from '../../db/long-work';
import { formerNames, imports, type Replaced } from '../../db/schema/clubs';
import { adjustments, type SeasonRecord } from '../../db/schema/leagues';
import { portionsOf } from '../../pacing';
import { idInUse } from '../../refused';
import { moveToLeague, storePastResults } from '../documents';
import { loadSeason, requireOpenSeason } from '../seasons';
import { requireOwnLeague } from '../tournaments';
import { addGuestsOfResults, dropStrayGuests, loadRoster } from './guests';
import { type Holdings, type Plan, previewOf, reconcile } from './reconcile';
import { loadPastResults, loadPlayed } from './stored';

export const openingReason = (locale: Locale): string => inLocale(locale, () => t('Opening total'));

/** Small enough that the embedded database stores them in the time of a tap or two. */
const RESULTS_A_STEP = 200;

export async function previewImport(
  longWork: LongWork,
  clubId: string,
  request: ImportRequest,
  locale: Locale,
): Promise<ImportPreview> {
  const holdings = await longWork.read((step) => loadHoldings(step, clubId, request));
  return previewOf(await reconcile(request, holdings), locale);
}

/** What it adds goes in first, a step at a time, since that alone can be taken back by deleting it. */
export async function importHistory(
  step: Step,
  clubId: string,
  request: ImportRequest,
  locale: Locale,
): Promise<ImportCounts> {
  const { id: importId = randomUUID(), label, leagueId } = request;
  const isThisImport = eq(imports.id, importId);
  const [earlier] = await step(async (tx) => {
    await lockClub(tx, clubId);
    return tx.select({ clubId: imports.clubId, counts: imports.counts }).from(imports).where(isThisImport);
  });
  if (earlier?.counts && earlier.clubId === clubId) return earlier.counts;
  if (earlier) throw idInUse();

  const holdings = await loadHoldings(step, clubId, request);
  const plan = await reconcile(request, holdings);
  const { counts, people, problem } = plan;
  if (problem) throw problem;
  const names = people.newNames().map((name) => ({ ...name, importId }));
  if (counts.nights + counts.updated + counts.totals + counts.addedToLeague + names.length === 0) return counts;

  const openings = plan.league?.totals?.openings ?? new Map<string, null>();
  const oldOpenings = holdings.season?.adjustments.filter((row) => row.importId && openings.has(row.playerId)) ?? [];
  const replaced = await step((tx) => replacedBy(tx, clubId, plan, holdings, oldOpenings));
  const pastResults = pastResultsOf(plan, replaced.pastResults, importId);
  const updatedIds = new Set(replaced.pastResults.map(({ id }) => id));
  const added = pastResults.filter(({ id }) => !updatedIds.has(id));
  const updated = pastResults.filter(({ id }) => updatedIds.has(id));
  const totals = [...openings].flatMap(([playerId, points]) =>
    points === null || !leagueId ? [] : [{ leagueId, playerId, points, importId, reason: openingReason(locale) }],
  );
  const playerIds = [...pastResults.flatMap(({ results }) => results), ...totals].map(({ playerId }) => playerId);

  await step((tx) => tx.insert(imports).values({ id: importId, clubId, label, isUnfinished: true }));
  for (const guests of portionsOf(people.guestsAmong(playerIds), RESULTS_A_STEP, () => 1))
    await step((tx) => addGuestsOfResults(tx, clubId, guests));
  for (const nights of portionsOf(added, RESULTS_A_STEP, ({ results }) => results.length))
    await step((tx) => storePastResults(tx, clubId, nights));
  await step(async (tx) => {
    await insertAll(tx, formerNames, names);
    await storePastResults(tx, clubId, updated);
    await moveToLeague(tx, plan.joiningIds, leagueId);
    const oldIds = oldOpenings.map(({ id }) => id);
    await tx.delete(adjustments).where(inArray(adjustments.id, oldIds));
    await insertAll(tx, adjustments, totals);
    if (replaced.guests.length > 0) await dropStrayGuests(tx, clubId);
    await tx.update(imports).set({ counts, replaced, isUnfinished: false }).where(isThisImport);
  });
  return counts;
}

export async function listImports(db: Db, clubId: string): Promise<ReplyOf<'GET /clubs/:clubId/imports'>> {
  const rows = await db
    .select({ id: imports.id, label: imports.label, createdAt: imports.createdAt, counts: imports.counts })
    .from(imports)
    .where(eq(imports.clubId, clubId))
    .orderBy(desc(imports.createdAt));
  return { items: rows.map((row) => ({ ...row, createdAt: row.createdAt.toISOString() })) };
}

async function loadHoldings(step: Step, clubId: string, { leagueId, nights }: ImportRequest): Promise<Holdings> {
  await step((tx) => requireOwnLeague(tx, clubId, leagueId));
  if (leagueId) await step((tx) => requireOpenSeason(tx, leagueId));
  return {
    roster: await step((tx) => loadRoster(tx, clubId)),
    nights: nights.length > 0 ? await loadPlayed(step, clubId) : [],
    season: leagueId ? await step((tx) => loadSeason(tx, leagueId)) : null,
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
