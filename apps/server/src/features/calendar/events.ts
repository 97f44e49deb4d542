import type { Calendar, CalendarEvent } from '@poker/contract';
import { and, eq, gte, lt, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { events } from '../../db/schema/calendar';
import { tournaments } from '../../db/schema/tournaments';
import { invalid, notFound } from '../../refused';

const MOST_LISTED = 2_000;

export function listEvents(db: Db, clubId: string, from: Date, to: Date): Promise<(typeof events.$inferSelect)[]> {
  const overlaps = and(eq(events.clubId, clubId), gte(events.endsAt, from), lt(events.startsAt, to));
  return db.select().from(events).where(overlaps).orderBy(events.startsAt).limit(MOST_LISTED);
}

export function listNights(db: Db, clubId: string, from: Date, to: Date) {
  const { id, name, startsAt, status, clockVersion } = tournaments;
  const isWithin = and(eq(tournaments.clubId, clubId), gte(startsAt, from), lt(startsAt, to));
  return db
    .select({ id, name, startsAt, status, revision: clockVersion })
    .from(tournaments)
    .where(isWithin)
    .orderBy(startsAt)
    .limit(MOST_LISTED);
}

export async function loadCalendar(db: Db, clubId: string, from: Date, to: Date): Promise<Calendar> {
  const [listed, nights] = await Promise.all([listEvents(db, clubId, from, to), listNights(db, clubId, from, to)]);
  return {
    events: listed.map((event) => ({
      ...event,
      startsAt: event.startsAt.toISOString(),
      endsAt: event.endsAt.toISOString(),
    })),
    tournaments: nights.map((night) => ({ ...night, startsAt: night.startsAt.toISOString() })),
  };
}

export async function saveEvent(db: Db, clubId: string, { id, ...event }: CalendarEvent): Promise<void> {
  const fields = { ...event, startsAt: new Date(event.startsAt), endsAt: new Date(event.endsAt) };
  if (fields.endsAt < fields.startsAt) throw invalid('An event cannot end before it starts.', 'endsAt');
  const saved = await db
    .insert(events)
    .values({ ...fields, id, clubId })
    .onConflictDoUpdate({
      target: events.id,
      set: { ...fields, revision: sql`${events.revision} + 1` },
      setWhere: eq(events.clubId, clubId),
    })
    .returning({ id: events.id });
  if (saved.length === 0) throw notFound('event');
}

export async function deleteEvent(db: Db, clubId: string, eventId: string): Promise<void> {
  await db.delete(events).where(and(eq(events.id, eventId), eq(events.clubId, clubId)));
}
