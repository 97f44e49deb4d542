import type { Calendar, CalendarEvent, Edit } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, gte, lt, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { events } from '../../db/schema/calendar';
import type { ClubOccasion } from '../../db/schema/notifications';
import { tournaments } from '../../db/schema/tournaments';
import { venues } from '../../db/schema/venues';
import { changesOf, deletedMeanwhile } from '../../edits';
import { invalid, notFound } from '../../refused';
import { notifyMembers, withdrawNotices } from '../notifications';

const MOST_LISTED = 2_000;

export function listEvents(db: Db, clubId: string, from: Date, to: Date): Promise<(typeof events.$inferSelect)[]> {
  const overlaps = and(eq(events.clubId, clubId), gte(events.endsAt, from), lt(events.startsAt, to));
  return db.select().from(events).where(overlaps).orderBy(events.startsAt).limit(MOST_LISTED);
}

export function listTournaments(db: Db, clubId: string, from: Date, to: Date) {
  const { id, name, startsAt, status, clockVersion } = tournaments;
  const description = sql<string | null>`${tournaments.settings} ->> 'description'`;
  const isWithin = and(eq(tournaments.clubId, clubId), gte(startsAt, from), lt(startsAt, to));
  return db
    .select({
      id,
      name,
      startsAt,
      status,
      revision: clockVersion,
      description,
      venue: { name: venues.name, address: venues.address },
    })
    .from(tournaments)
    .leftJoin(venues, eq(venues.id, tournaments.venueId))
    .where(isWithin)
    .orderBy(startsAt)
    .limit(MOST_LISTED);
}

export async function loadCalendar(db: Db, clubId: string, from: Date, to: Date): Promise<Calendar> {
  const [listed, scheduled] = await Promise.all([
    listEvents(db, clubId, from, to),
    listTournaments(db, clubId, from, to),
  ]);
  return {
    events: listed.map(inUtc),
    tournaments: scheduled.map((tournament) => ({ ...tournament, startsAt: tournament.startsAt.toISOString() })),
  };
}

type EventFields = Omit<CalendarEvent, 'id' | 'isCancelled'> & { isCancelled?: boolean };

/** Times as the calendar gives them, so that they can be compared. */
const inUtc = <Event extends { startsAt: Date | string; endsAt: Date | string }>(
  event: Event,
): Omit<Event, 'startsAt' | 'endsAt'> & Pick<EventFields, 'startsAt' | 'endsAt'> => ({
  ...event,
  startsAt: new Date(event.startsAt).toISOString(),
  endsAt: new Date(event.endsAt).toISOString(),
});

function toRow({ title, kind, place, isCancelled, ...times }: EventFields): Omit<typeof events.$inferInsert, 'clubId'> {
  const [startsAt, endsAt] = [new Date(times.startsAt), new Date(times.endsAt)];
  if (endsAt < startsAt) throw invalid(() => t('An event cannot end before it starts.'), 'endsAt');
  return { title, kind, place, isCancelled, startsAt, endsAt };
}

const isAhead = ({ endsAt }: { endsAt: Date | string }): boolean => new Date(endsAt) > new Date();

/** What members need to hear of an edit. A new title, or a change to what is over or off, is no news. */
function newsOf(before: EventFields, after: EventFields): 'moved' | 'cancelled' | 'restored' | null {
  if (!isAhead(before) && !isAhead(after)) return null;
  if (after.isCancelled !== before.isCancelled) return after.isCancelled ? 'cancelled' : 'restored';
  const hasMoved = after.startsAt !== before.startsAt || after.place !== before.place;
  return hasMoved && !after.isCancelled ? 'moved' : null;
}

/** An inbox holds only the latest word on each event. */
async function announce(tx: Db, staff: Member, occasion: Extract<ClubOccasion, { eventId: string }>): Promise<void> {
  await withdrawNotices(tx, staff.clubId, { eventId: occasion.eventId });
  await notifyMembers(tx, staff, occasion);
}

export function saveEvent(db: Db, staff: Member, id: string, edit: Edit<EventFields>): Promise<void> {
  const { clubId } = staff;
  const isEvent = and(eq(events.id, id), eq(events.clubId, clubId));
  return db.transaction(async (tx) => {
    if (!edit.was) {
      const [added] = await tx
        .insert(events)
        .values({ ...toRow(edit), id, clubId })
        .onConflictDoNothing()
        .returning();
      if (added && isAhead(added) && !added.isCancelled)
        await announce(tx, staff, { type: 'event', eventId: id, change: 'new' });
    }
    const [row] = await tx.select().from(events).where(isEvent).for('no key update');
    if (!row)
      throw edit.was
        ? deletedMeanwhile(() => t('Someone deleted this event while you were editing. Save again to bring it back.'))
        : notFound('event');
    const stored = inUtc(row);
    const changes = changesOf<EventFields>(stored, inUtc(edit));
    if (Object.keys(changes).length === 0) return;
    const edited = { ...stored, ...changes };
    await tx
      .update(events)
      .set({ ...toRow(edited), revision: row.revision + 1 })
      .where(isEvent);
    const change = newsOf(stored, edited);
    if (change) await announce(tx, staff, { type: 'event', eventId: id, change });
  });
}

export function deleteEvent(db: Db, staff: Member, eventId: string): Promise<void> {
  return db.transaction(async (tx) => {
    const [gone] = await tx
      .delete(events)
      .where(and(eq(events.id, eventId), eq(events.clubId, staff.clubId)))
      .returning();
    if (!gone) return;
    if (isAhead(gone)) await announce(tx, staff, { type: 'eventDeleted', eventId, eventTitle: gone.title });
    else await withdrawNotices(tx, staff.clubId, { eventId });
  });
}
