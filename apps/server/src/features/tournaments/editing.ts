import { randomUUID } from 'node:crypto';
import type { NewTournament, SeriesEdit, TournamentEdit } from '@poker/contract';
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
import { notifyClub } from '../notifications';
import { requireOwnVenue } from '../venues';
import { editFollowing, weeksLater } from './series';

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
    await requireOwnVenue(tx, clubId, chosen.venueId);
    for (let week = 0; week < weeks; week++) {
      const ids = { id: week === 0 ? id : randomUUID(), clubId, ...(weeks > 1 && { seriesId: id, seriesWeek: week }) };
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

export function editTournament(db: Db, tournamentId: string, staff: Member, edit: TournamentEdit): Promise<void> {
  return changeDocument(db, tournamentId, async (draft, tx) => {
    await requireOwnLeague(tx, staff.clubId, edit.leagueId);
    await requireOwnVenue(tx, staff.clubId, edit.venueId);
    const settings = changesOf(draft.ledger.floor.settings, edit);
    if (settingNames(settings).length > 0) await draft.insist([{ type: 'configure', settings }], staff.playerId);
  });
}

export function editSeries(db: Db, tournamentId: string, staff: Member, edit: SeriesEdit): Promise<void> {
  return db.transaction(async (tx) => {
    await requireOwnLeague(tx, staff.clubId, edit.settings.leagueId);
    await requireOwnVenue(tx, staff.clubId, edit.settings.venueId);
    await editFollowing(tx, tournamentId, staff, edit);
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
