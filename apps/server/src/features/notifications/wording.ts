import type { Notification, NotificationKind } from '@poker/contract';
import { formatSeat, formatStart, inLocale, type Locale, t } from '@poker/words';
import { and, desc, eq, inArray, not, type SQL, sql } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import type { Db } from '../../db/database';
import { prepared, type Slots } from '../../db/prepared';
import { users } from '../../db/schema/accounts';
import { events } from '../../db/schema/calendar';
import { messages } from '../../db/schema/chat';
import { clubs, players } from '../../db/schema/clubs';
import { newsPosts } from '../../db/schema/news';
import { notifications, type Occasion } from '../../db/schema/notifications';
import { tournaments } from '../../db/schema/tournaments';
import { describeResult } from './result-wording';

/** Keeps a push well under the services' 4,096 bytes. */
const LONGEST_QUOTE = 140;
const INBOX_LENGTH = 100;

export const KIND_OF: Record<Occasion['type'], NotificationKind> = {
  registered: 'registration',
  waitlisted: 'registration',
  promoted: 'registration',
  missedOut: 'registration',
  seatAsked: 'registration',
  qualified: 'registration',
  reminder: 'reminders',
  removed: 'registration',
  cancelled: 'registration',
  restored: 'registration',
  deleted: 'registration',
  moved: 'registration',
  inherited: 'registration',
  claimAnswered: 'registration',
  announced: 'newTournaments',
  seated: 'seating',
  result: 'results',
  chat: 'chat',
  reported: 'reports',
  posted: 'news',
  rulesChanged: 'rules',
  event: 'calendar',
  eventDeleted: 'calendar',
};

export type Worded = Notification & { userId: string; createdAt: string; isRead: boolean };

const author = alias(players, 'author');

function selectFacts(db: Db, where: SQL | undefined, limit: number) {
  const { id, userId, tournamentId, occasion, createdAt, isRead } = notifications;
  const isBlocked = sql`exists (select from blocks where user_id = ${userId} and blocked_id = ${author.userId})`;
  const isOutdatedReminder = sql`(${occasion} ->> 'type' = 'reminder' and (${tournaments.status} = 'cancelled'
    or (${occasion} ->> 'startsAtMs')::numeric <> extract(epoch from ${tournaments.startsAt}) * 1000))`;
  return db
    .select({
      ...{ id, userId, tournamentId, occasion, createdAt, isRead },
      locale: users.locale,
      readerZone: users.timeZone,
      clubId: clubs.id,
      title: sql<string>`coalesce(${tournaments.name}, ${clubs.name})`,
      startsAt: tournaments.startsAt,
      clubName: clubs.name,
      timeZone: clubs.timeZone,
      event: { title: events.title, startsAt: events.startsAt, place: events.place },
      post: sql<string | null>`left(${newsPosts.body}, ${LONGEST_QUOTE + 1})`,
      quote: sql<string | null>`${author.name} || ': ' || left(${messages.body}, ${LONGEST_QUOTE})`,
    })
    .from(notifications)
    .innerJoin(users, eq(users.id, userId))
    .leftJoin(tournaments, eq(tournaments.id, tournamentId))
    .innerJoin(
      clubs,
      and(eq(clubs.id, sql`coalesce(${tournaments.clubId}, ${notifications.clubId})`), not(clubs.isDisabled)),
    )
    .innerJoin(players, and(eq(players.clubId, clubs.id), eq(players.userId, userId), eq(players.status, 'active')))
    .leftJoin(messages, eq(messages.id, sql`(${occasion} ->> 'messageId')::uuid`))
    .leftJoin(author, eq(author.id, messages.authorId))
    .leftJoin(newsPosts, eq(newsPosts.id, sql`(${occasion} ->> 'postId')::uuid`))
    .leftJoin(events, and(eq(events.id, sql`(${occasion} ->> 'eventId')::uuid`), eq(events.clubId, clubs.id)))
    .where(and(where, not(isBlocked), not(isOutdatedReminder)))
    .orderBy(desc(createdAt), desc(id))
    .limit(limit);
}

type Facts = Awaited<ReturnType<typeof selectFacts>>[number];

/** Worded from what is stored now, so a deleted message, a club since left, or a person since blocked, shows nothing. */
function worded(facts: Facts, locale: Locale): Worded {
  const { id, userId, clubId, tournamentId, title, isRead, occasion } = facts;
  const createdAt = facts.createdAt.toISOString();
  const kind = KIND_OF[occasion.type];
  return {
    id,
    userId,
    clubId,
    tournamentId,
    title,
    isRead,
    kind,
    eventAt: facts.event?.startsAt.toISOString(),
    createdAt,
    body: inLocale(locale, () => bodyOf(facts)),
  };
}

/** Each in its own reader's language. */
export async function loadWorded(db: Db, ids: number[]): Promise<Worded[]> {
  return (await selectFacts(db, inArray(notifications.id, ids), ids.length)).map((facts) =>
    worded(facts, facts.locale),
  );
}

// Picked by their index before anything is joined, with some to spare for those that no longer show.
const selectInbox = prepared((db, { userId }: Slots<'userId'>) => {
  const latest = sql`select id from notifications latest where latest.user_id = ${userId}
    order by latest.created_at desc, latest.id desc limit ${2 * INBOX_LENGTH}`;
  return selectFacts(db, sql`${notifications.id} = any(array(${latest}))`, INBOX_LENGTH);
});

export async function listNotifications(db: Db, userId: string, locale: Locale): Promise<Worded[]> {
  return (await selectInbox(db, { userId })).map((facts) => worded(facts, locale));
}

const EVENT_NEWS = {
  new: (event: string, when: string) => t('New on the calendar: {event}, {when}', { event, when }),
  moved: (event: string, when: string) => t('{event} has moved: {when}', { event, when }),
  cancelled: (event: string, when: string) => t('Cancelled: {event}, {when}', { event, when }),
  restored: (event: string, when: string) => t('{event} is back on: {when}', { event, when }),
};

function opening(text: string): string {
  const characters = [...text];
  return characters.length > LONGEST_QUOTE ? `${characters.slice(0, LONGEST_QUOTE).join('')}…` : text;
}

function bodyOf({ occasion, startsAt, timeZone, readerZone, clubName, event, post, quote }: Facts): string {
  const at = event?.startsAt ?? startsAt;
  const start = (): string => (at ? formatStart(at, timeZone, readerZone) : '');
  switch (occasion.type) {
    case 'registered':
      return t('You registered. It starts {start}.', { start: start() });
    case 'waitlisted':
      return t('You joined the waitlist. You’ll be told if a seat comes free.');
    case 'promoted':
      return t('A seat opened up. You’re now registered.');
    case 'reminder':
      return t('It starts {start}. Can’t make it? Give up your seat for someone else.', { start: start() });
    case 'missedOut':
      return t('Entries have closed before a seat came free for you.');
    case 'seatAsked':
      return t('A visitor to the public page has asked for a seat.');
    case 'qualified':
      return t('You have a seat at the final, {start}. Can you come?', { start: start() });
    case 'reported':
      return t('A message in the lobby chat was reported.');
    case 'posted':
      return opening(post ?? '');
    case 'rulesChanged':
      return t('The house rules have changed.');
    case 'event':
      return EVENT_NEWS[occasion.change](event?.title ?? '', [start(), event?.place].filter(Boolean).join(' · '));
    case 'eventDeleted':
      return t('{tournament} has been taken off the schedule.', { tournament: occasion.eventTitle });
    case 'removed':
      return t('The host took you off the list.');
    case 'cancelled':
      return t('This tournament is cancelled.');
    case 'restored':
      return t('This tournament is back on: {start}.', { start: start() });
    case 'deleted':
      return t('{tournament} has been taken off the schedule.', { tournament: occasion.tournamentName });
    case 'moved':
      return t('It now starts {start}.', { start: start() });
    case 'announced':
      return t('New at {clubName}: {start}.', { clubName, start: start() });
    case 'inherited':
      return t('You now own this club, because its owner’s account was deleted.');
    case 'claimAnswered':
      return occasion.isApproved
        ? t('Staff agreed. The results that you claimed are now yours.')
        : t('Staff turned down your claim to a guest’s results.');
    case 'result':
      return describeResult(occasion);
    case 'seated':
      return t('Your seat: {seat}', { seat: formatSeat(occasion) });
    case 'chat':
      return [
        occasion.count > 1 &&
          t('{count, plural, one {# new message} other {# new messages}}.', { count: occasion.count }),
        quote ?? (occasion.count === 1 && t('message deleted')),
      ]
        .filter(Boolean)
        .join(' ');
  }
}
