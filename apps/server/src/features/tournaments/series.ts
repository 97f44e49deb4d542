import { TZDate } from '@date-fns/tz';
import type { SeriesEdit } from '@poker/contract';
import { type ActionRequest, changedSettings, settingNames } from '@poker/rules';
import { formatInstant, t } from '@poker/words';
import { and, eq, gt, sql } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { clubs } from '../../db/schema/clubs';
import { tournaments } from '../../db/schema/tournaments';
import { Refused } from '../../refused';
import { changeDocument } from '../documents';

const inZone = (instant: string, timeZone: string): TZDate => new TZDate(Date.parse(instant), timeZone);
const inUtc = (date: TZDate): string => new Date(date.getTime()).toISOString();

/** The same time on the club's wall clock, whatever daylight saving does in between. */
export function weeksLater(instant: string, weeks: number, timeZone: string): string {
  const date = inZone(instant, timeZone);
  if (weeks > 0) date.setDate(date.getDate() + 7 * weeks);
  return inUtc(date);
}

const first = alias(tournaments, 'first');

/** In the order in which they are locked. */
export function followingOf(db: Db, tournamentId: string): Promise<{ id: string; weeks: number; timeZone: string }[]> {
  const { id, clubId, seriesId, seriesWeek, status } = tournaments;
  const isLater = and(eq(clubId, first.clubId), eq(seriesId, first.seriesId), gt(seriesWeek, first.seriesWeek));
  return db
    .select({ id, weeks: sql<number>`${seriesWeek} - ${first.seriesWeek}`, timeZone: clubs.timeZone })
    .from(first)
    .innerJoin(tournaments, isLater)
    .innerJoin(clubs, eq(clubs.id, clubId))
    .where(and(eq(first.id, tournamentId), eq(status, 'scheduled')))
    .orderBy(id);
}

/** A new time of day leaves a week that was moved to another day where it is. Neither adds up when it is sent twice. */
function startAfterMove(own: string, to: string, from: string | undefined, weeks: number, timeZone: string): string {
  const [start, moved] = [inZone(own, timeZone), inZone(to, timeZone)];
  if (!from || inZone(from, timeZone).toDateString() !== moved.toDateString()) return weeksLater(to, weeks, timeZone);
  start.setHours(moved.getHours(), moved.getMinutes(), 0, 0);
  return inUtc(start);
}

/** The form shows another week, in which nothing may look wrong. */
const namingWeek =
  (startsAt: string, timeZone: string) =>
  (error: unknown): never => {
    if (!(error instanceof Refused)) throw error;
    const dayOf = (): string => formatInstant(Date.parse(startsAt), { day: 'numeric', month: 'long', timeZone });
    const words = (): string =>
      t('The tournament on {day} can’t take this change. {reason}', { day: dayOf(), reason: error.words() });
    throw new Refused(error.status, error.code, words, error.field);
  };

/** All of them change, or none does. */
export async function editFollowing(tx: Db, tournamentId: string, staff: Member, edit: SeriesEdit): Promise<void> {
  const { startsAt: movedTo, ...shared } = edit.settings;
  for (const { id, weeks, timeZone } of await followingOf(tx, tournamentId)) {
    await changeDocument(tx, id, async (draft) => {
      const { settings: own, clock, ending } = draft.ledger.floor;
      if (ending || clock.state !== 'ready') return;
      const startsAt = movedTo && startAfterMove(own.startsAt, movedTo, edit.movedFrom, weeks, timeZone);
      const settings = changedSettings(own, { ...shared, startsAt });
      const requests: ActionRequest[] = settingNames(settings).length > 0 ? [{ type: 'configure', settings }] : [];
      if (edit.isCancelled) requests.push({ type: 'cancel' });
      if (requests.length > 0) await draft.insist(requests, staff.playerId).catch(namingWeek(own.startsAt, timeZone));
    });
  }
}
