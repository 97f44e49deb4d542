import { randomUUID } from 'node:crypto';
import { TZDate } from '@date-fns/tz';
import type { NewTournament, TournamentEdit } from '@poker/contract';
import { DEFAULT_SETTINGS, settingNames, settingsProblems } from '@poker/rules';
import { describeProblem, t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { clubs } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { tournaments } from '../../db/schema/tournaments';
import { changesOf } from '../../edits';
import { idInUse, invalid, type Refused } from '../../refused';
import { changeDocument, openDocument } from '../documents';
import { notifyClub, notifyPlayers } from '../notifications';
import { unregister } from '../registration';
import { loadEntry } from './entries';

/** A tournament that is entered just after its start can still be joined. */
const STILL_NEWS_MS = 60 * 60_000;

/** Returns the id of the first, when it repeats. */
export function createTournament(db: Db, staff: Member, fields: NewTournament): Promise<{ id: string }> {
  const { id = randomUUID(), weeks = 1, startsAt, leagueId = null, ...chosen } = fields;
  const { clubId, playerId } = staff;
  const settings = { ...DEFAULT_SETTINGS, ...chosen, leagueId };
  const [problem] = settingsProblems(settings);
  if (problem) throw invalid(() => describeProblem(problem), problem.field);
  return db.transaction(async (tx) => {
    // The lock makes a retry wait for the first attempt, and then find it.
    const { timeZone, payoutTable } = only(
      await tx.select().from(clubs).where(eq(clubs.id, clubId)).for('no key update'),
    );
    const [earlier] = await tx.select({ clubId: tournaments.clubId }).from(tournaments).where(eq(tournaments.id, id));
    if (earlier?.clubId === clubId) return { id };
    if (earlier) throw idInUse();

    await requireOwnLeague(tx, clubId, leagueId);
    for (let week = 0; week < weeks; week++) {
      const ids = { id: week === 0 ? id : randomUUID(), clubId };
      const weekly = {
        ...(payoutTable && { payoutTable }),
        ...settings,
        startsAt: weeksLater(startsAt, week, timeZone),
      };
      await openDocument(tx, ids, weekly, playerId);
    }
    if (Date.parse(startsAt) > Date.now() - STILL_NEWS_MS) await notifyClub(tx, staff, id);
    return { id };
  });
}

/** The same time on the club's wall clock, whatever daylight saving does in between. */
function weeksLater(instant: string, weeks: number, timeZone: string): string {
  const date = new TZDate(Date.parse(instant), timeZone);
  if (weeks > 0) date.setDate(date.getDate() + 7 * weeks);
  return new Date(date.getTime()).toISOString();
}

export function editTournament(db: Db, tournamentId: string, staff: Member, edit: TournamentEdit): Promise<void> {
  return changeDocument(db, tournamentId, async (draft, tx) => {
    await requireOwnLeague(tx, staff.clubId, edit.leagueId);
    const settings = changesOf(draft.ledger.floor.settings, edit);
    if (settingNames(settings).length > 0) await draft.insist([{ type: 'configure', settings }], staff.playerId);
  });
}

export async function refusalOfLeague(
  tx: Db,
  clubId: string,
  leagueId: string | null | undefined,
): Promise<Refused | null> {
  const isOwn = !leagueId || (await tx.$count(leagues, and(eq(leagues.id, leagueId), eq(leagues.clubId, clubId))));
  return isOwn ? null : invalid(() => t('That league is not one of this club’s.'), 'leagueId');
}

export async function requireOwnLeague(tx: Db, clubId: string, leagueId: string | null | undefined): Promise<void> {
  const refusal = await refusalOfLeague(tx, clubId, leagueId);
  if (refusal) throw refusal;
}

export function takeOffList(db: Db, tournamentId: string, playerId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const { state } = await loadEntry(tx, { tournamentId, playerId });
    await unregister(tx, tournamentId, playerId);
    if (state !== 'unregistered') await notifyPlayers(tx, tournamentId, [{ playerId, occasion: { type: 'removed' } }]);
  });
}
