import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { TZDate } from '@date-fns/tz';
import type { NewTournament, TournamentChanges } from '@poker/contract';
import { DEFAULT_SETTINGS, type FloorSettings, settingsProblems } from '@poker/rules';
import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { clubs } from '../../db/schema/clubs';
import { leagues } from '../../db/schema/leagues';
import { tournaments } from '../../db/schema/tournaments';
import { idInUse, invalid } from '../../refused';
import { changeFloor, openFloor, refusedByRules } from '../floor';
import { notifyClub, notifyPlayers } from '../notifications';
import { unregister } from '../registration';
import { loadEntry } from './entries';

/** A night that is entered just after its start can still be joined. */
const STILL_NEWS_MS = 60 * 60_000;

/** Returns the id of the first, when it repeats. */
export function createTournament(db: Db, staff: Member, fields: NewTournament): Promise<{ id: string }> {
  const { id = randomUUID(), weeks = 1, name, startsAt, capacity, leagueId = null, ...chosen } = fields;
  const { clubId, playerId } = staff;
  const settings = playable({ ...DEFAULT_SETTINGS, ...chosen });
  return db.transaction(async (tx) => {
    // The lock makes a retry wait for the first attempt, and then find it.
    const { timeZone } = only(await tx.select().from(clubs).where(eq(clubs.id, clubId)).for('no key update'));
    const [earlier] = await tx.select({ clubId: tournaments.clubId }).from(tournaments).where(eq(tournaments.id, id));
    if (earlier?.clubId === clubId) return { id };
    if (earlier) throw idInUse();

    await requireOwnLeague(tx, clubId, leagueId);
    for (let week = 0; week < weeks; week++) {
      const night = { id: week === 0 ? id : randomUUID(), startsAt: weeksLater(startsAt, week, timeZone) };
      await openFloor(tx, { ...night, clubId, name, capacity, leagueId }, settings, playerId);
    }
    if (Date.parse(startsAt) > Date.now() - STILL_NEWS_MS) await notifyClub(tx, staff, id);
    return { id };
  });
}

/** The same time on the club's wall clock, whatever daylight saving does in between. */
function weeksLater(instant: string, weeks: number, timeZone: string): Date {
  const date = new TZDate(Date.parse(instant), timeZone);
  if (weeks > 0) date.setDate(date.getDate() + 7 * weeks);
  return new Date(date.getTime());
}

export function editTournament(db: Db, tournamentId: string, staff: Member, changes: TournamentChanges): Promise<void> {
  const { name, startsAt, capacity, leagueId, ...chosen } = changes;
  return changeFloor(db, tournamentId, async (draft, tx) => {
    await requireOwnLeague(tx, staff.clubId, leagueId);
    draft.details = { name, capacity, leagueId, startsAt: startsAt ? new Date(startsAt) : undefined };

    const current = draft.ledger.floor.settings;
    const settings = playable({ ...current, ...chosen });
    if (isDeepStrictEqual(settings, current)) return;
    const stamp = { id: randomUUID(), atMs: draft.nowMs, actorId: staff.playerId };
    const refusal = draft.record({ type: 'configure', settings }, stamp);
    if (refusal) throw await refusedByRules(tx, refusal, draft.ledger);
  });
}

function playable(settings: FloorSettings): FloorSettings {
  const [problem] = settingsProblems(settings);
  if (problem) throw invalid(problem.message, problem.field);
  return settings;
}

export async function requireOwnLeague(tx: Db, clubId: string, leagueId: string | null | undefined): Promise<void> {
  if (leagueId && !(await tx.$count(leagues, and(eq(leagues.id, leagueId), eq(leagues.clubId, clubId))))) {
    throw invalid('That league is not one of this club’s.', 'leagueId');
  }
}

export function takeOffList(db: Db, tournamentId: string, playerId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const { state } = await loadEntry(tx, { tournamentId, playerId });
    await unregister(tx, tournamentId, playerId);
    if (state !== 'unregistered') await notifyPlayers(tx, tournamentId, [{ playerId, occasion: { type: 'removed' } }]);
  });
}
