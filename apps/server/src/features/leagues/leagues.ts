import type { BodyOf, LeagueFields } from '@poker/contract';
import { formulaProblem, type Scoring, sum } from '@poker/rules';
import { describeFormulaProblem, t } from '@poker/words';
import { and, desc, eq, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { lockLeague } from '../../db/locks';
import { prepared, type Slots } from '../../db/prepared';
import { players } from '../../db/schema/clubs';
import { adjustments, leagueMembers, leagues } from '../../db/schema/leagues';
import { changesOf } from '../../edits';
import { idInUse, invalid, notFound } from '../../refused';
import { closeSeason, LEAGUE_COLUMNS, loadSeason, requireOpenSeason } from '../seasons';

export const listLeagues = prepared((db, { clubId }: Slots<'clubId'>) =>
  db
    .select(LEAGUE_COLUMNS)
    .from(leagues)
    .where(eq(leagues.clubId, clubId))
    .orderBy(desc(leagues.seasonEnd), leagues.name),
);

export function checkScoring(scoring: Scoring): void {
  const problem = formulaProblem(scoring);
  if (problem) throw invalid(() => describeFormulaProblem(problem), 'formula');
}

function checked<Fields extends Scoring & Pick<LeagueFields, 'seasonStart' | 'seasonEnd'> & { kittyShares?: number[] }>(
  fields: Fields,
): Fields {
  if (fields.seasonEnd < fields.seasonStart)
    throw invalid(() => t('The season cannot end before it starts.'), 'seasonEnd');
  if (sum((fields.kittyShares ?? []).map((percent) => Math.round(percent * 100))) > 10_000)
    throw invalid(() => t('The shares come to more than 100%.'), 'kittyShares');
  checkScoring(fields);
  return fields;
}

/** A repeat under the same id makes no second league. It keeps what was retyped in between. */
export async function createLeague(
  db: Db,
  clubId: string,
  { id, ...fields }: BodyOf<'POST /clubs/:clubId/leagues'>,
): Promise<{ id: string }> {
  const [saved] = await db
    .insert(leagues)
    .values({ ...checked(fields), id, clubId })
    .onConflictDoUpdate({ target: leagues.id, set: fields, setWhere: eq(leagues.clubId, clubId) })
    .returning({ id: leagues.id });
  if (!saved) throw idInUse();
  return saved;
}

export function editLeague(db: Db, leagueId: string, edit: BodyOf<'PUT /leagues/:leagueId'>): Promise<void> {
  return db.transaction(async (tx) => {
    const [stored] = await tx.select().from(leagues).where(eq(leagues.id, leagueId)).for('no key update');
    if (!stored) throw notFound('league');
    const changes = changesOf(stored, edit);
    if (Object.keys(changes).some((field) => field !== 'name')) await requireOpenSeason(tx, leagueId);
    await tx
      .update(leagues)
      .set(checked({ ...stored, ...changes }))
      .where(eq(leagues.id, leagueId));
  });
}

export function closeLeague(db: Db, leagueId: string): Promise<void> {
  return db.transaction(async (tx) => {
    // An edit of the rules comes wholly before or after.
    await lockLeague(tx, leagueId);
    await closeSeason(tx, leagueId, await loadSeason(tx, leagueId));
  });
}

export async function deleteLeague(db: Db, leagueId: string): Promise<void> {
  await db.delete(leagues).where(eq(leagues.id, leagueId));
}

export async function setMembership(db: Db, leagueId: string, playerId: string, isOnTable: boolean): Promise<void> {
  await requireOpenSeason(db, leagueId);
  await db
    .insert(leagueMembers)
    .values({ leagueId, playerId, isOnTable })
    .onConflictDoUpdate({ target: [leagueMembers.leagueId, leagueMembers.playerId], set: { isOnTable } });
}

export async function adjust(
  db: Db,
  clubId: string,
  leagueId: string,
  adjustment: BodyOf<'POST /leagues/:leagueId/adjustments'>,
): Promise<void> {
  if (!(await db.$count(players, and(eq(players.id, adjustment.playerId), eq(players.clubId, clubId)))))
    throw notFound('player');
  await requireOpenSeason(db, leagueId);
  const countsFrom = sql`(select max(starts_at) from tournaments where league_id = ${leagueId} and status = 'finished')`;
  // A retry changes nothing, and Undo sends a withdrawn one again. Both must be told from another league's id.
  const saved = await db
    .insert(adjustments)
    .values({ ...adjustment, leagueId, countsFrom })
    .onConflictDoUpdate({
      target: adjustments.id,
      set: { isWithdrawn: false },
      setWhere: eq(adjustments.leagueId, leagueId),
    })
    .returning({ id: adjustments.id });
  if (saved.length === 0) throw idInUse();
}

export async function withdrawAdjustment(db: Db, leagueId: string, adjustmentId: string): Promise<void> {
  await requireOpenSeason(db, leagueId);
  await db
    .update(adjustments)
    .set({ isWithdrawn: true })
    .where(and(eq(adjustments.id, adjustmentId), eq(adjustments.leagueId, leagueId)));
}
