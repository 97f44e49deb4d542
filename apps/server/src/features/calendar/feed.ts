import { and, eq } from 'drizzle-orm';
import ical, { ICalEventStatus } from 'ical-generator';
import { newLinkCode } from '../../auth/codes';
import type { Db } from '../../db/database';
import { calendarFeeds } from '../../db/schema/calendar';
import { clubs, players } from '../../db/schema/clubs';
import { notFound } from '../../refused';
import { listEvents, listTournaments } from './events';

const YEAR_MS = 365 * 24 * 3_600_000;
/** A tournament has no set end, but a calendar needs one. */
const EVENING_MS = 4 * 3_600_000;

export async function loadFeedCode(db: Db, playerId: string): Promise<{ code: string | null }> {
  const [feed] = await db.select().from(calendarFeeds).where(eq(calendarFeeds.playerId, playerId));
  return { code: feed?.code ?? null };
}

export async function renewFeed(db: Db, playerId: string): Promise<{ code: string }> {
  const code = newLinkCode();
  await db
    .insert(calendarFeeds)
    .values({ playerId, code })
    .onConflictDoUpdate({ target: calendarFeeds.playerId, set: { code } });
  return { code };
}

export async function renewFeedsOf(db: Db, userId: string): Promise<void> {
  const feeds = await db
    .select({ playerId: players.id })
    .from(calendarFeeds)
    .innerJoin(players, eq(players.id, calendarFeeds.playerId))
    .where(eq(players.userId, userId));
  for (const { playerId } of feeds) await renewFeed(db, playerId);
}

export async function revokeFeed(db: Db, playerId: string): Promise<void> {
  await db.delete(calendarFeeds).where(eq(calendarFeeds.playerId, playerId));
}

const statusOf = (isCancelled: boolean): ICalEventStatus =>
  isCancelled ? ICalEventStatus.CANCELLED : ICalEventStatus.CONFIRMED;

/** From a year ago to two ahead, for as long as the code's holder is a member. */
export async function renderFeed(db: Db, code: string): Promise<string> {
  const [club] = await db
    .select({ id: clubs.id, name: clubs.name })
    .from(calendarFeeds)
    .innerJoin(players, eq(players.id, calendarFeeds.playerId))
    .innerJoin(clubs, eq(clubs.id, players.clubId))
    .where(and(eq(calendarFeeds.code, code), eq(players.status, 'active')));
  if (!club) throw notFound('calendar');

  const span = [new Date(Date.now() - YEAR_MS), new Date(Date.now() + 2 * YEAR_MS)] as const;
  // not-words: names the program that made the feed
  const calendar = ical({ name: club.name, prodId: { company: 'Poker Companion', product: 'Club calendar' } });
  for (const { id, name, startsAt, status, revision, description, venue } of await listTournaments(
    db,
    club.id,
    ...span,
  )) {
    calendar.createEvent({
      id,
      sequence: revision,
      summary: name,
      description: description || null,
      location: venue && [venue.name, venue.address].filter(Boolean).join(', '),
      status: statusOf(status === 'cancelled'),
      start: startsAt,
      end: new Date(startsAt.getTime() + EVENING_MS),
    });
  }
  for (const { id, title, place, startsAt, endsAt, isCancelled, revision } of await listEvents(db, club.id, ...span)) {
    calendar.createEvent({
      id,
      sequence: revision,
      summary: title,
      status: statusOf(isCancelled),
      location: place || null,
      start: startsAt,
      end: endsAt,
    });
  }
  return calendar.toString();
}
