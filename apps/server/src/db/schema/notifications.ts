import type { LeagueShare } from '@poker/contract';
import { sql } from 'drizzle-orm';
import { bigint, boolean, index, jsonb, pgTable, smallint, text, uniqueIndex, uuid } from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';
import { sessions, users } from './accounts';
import { clubs } from './clubs';
import { tournaments } from './tournaments';

export interface ResultOccasion {
  type: 'result';
  place: number;
  tieSize: number;
  fieldSize: number;
  winnings: number;
  /** The winnings are a satellite's seat. */
  isSeat?: boolean;
  /** A prize in words. */
  label?: string;
  currency: string;
  league: LeagueShare | null;
  /** What it said when it was pushed. */
  sent: { place: number; winnings: number };
  /** It takes the place of one that turned out wrong. */
  isRevised: boolean;
}

/** What a club's staff have to say to all its members. */
export type ClubOccasion =
  | { type: 'posted'; postId: string }
  | { type: 'rulesChanged' }
  | { type: 'event'; eventId: string; change: 'new' | 'moved' | 'cancelled' | 'restored' }
  | { type: 'eventDeleted'; eventId: string; eventTitle: string };

/** What happened, with no person's name or text: it is worded when it is read or sent. */
export type Occasion =
  | { type: 'registered' | 'waitlisted' | 'missedOut' | 'promoted' | 'removed' }
  | { type: 'cancelled' | 'restored' | 'moved' | 'announced' | 'inherited' }
  | ClubOccasion
  | { type: 'reminder'; startsAtMs: number }
  | { type: 'seatAsked' | 'qualified' }
  | { type: 'reported'; reportedId: string }
  | { type: 'claimAnswered'; isApproved: boolean }
  | { type: 'deleted'; tournamentName: string }
  | ResultOccasion
  | { type: 'seated'; tableNo: number; seatNo: number }
  | { type: 'chat'; messageId: string; count: number };

export const notifications = pgTable(
  'notifications',
  {
    id: bigint({ mode: 'number' }).primaryKey().generatedByDefaultAsIdentity(),
    userId: uuid()
      .notNull()
      .references(() => users.id, { onDelete: 'cascade' }),
    /** It is about a tournament or else a club. */
    tournamentId: uuid().references(() => tournaments.id, { onDelete: 'cascade' }),
    clubId: uuid().references(() => clubs.id, { onDelete: 'cascade' }),
    occasion: jsonb().$type<Occasion>().notNull(),
    createdAt: createdAt(),
    isRead: boolean().notNull().default(false),
    /** Not yet turned into deliveries. */
    isNew: boolean().notNull().default(true),
  },
  (table) => [
    index().on(table.userId, table.createdAt, table.id),
    index('new_notifications').on(table.id).where(sql`is_new`),
    uniqueIndex('one_result').on(table.tournamentId, table.userId).where(sql`occasion ->> 'type' = 'result'`),
    uniqueIndex('one_unread_chat')
      .on(table.userId, table.tournamentId)
      .where(sql`occasion ->> 'type' = 'chat' and not is_read`),
    uniqueIndex('told_once')
      .on(table.userId, table.tournamentId, table.occasion)
      .where(sql`occasion ->> 'type' in ('reminder', 'missedOut')`),
  ],
);

export const notificationPrefs = pgTable('notification_prefs', {
  userId: uuid()
    .primaryKey()
    .references(() => users.id, { onDelete: 'cascade' }),
  registration: boolean().notNull().default(true),
  seating: boolean().notNull().default(true),
  chat: boolean().notNull().default(true),
  newTournaments: boolean().notNull().default(true),
  reminders: boolean().notNull().default(true),
  results: boolean().notNull().default(true),
  news: boolean().notNull().default(true),
  rules: boolean().notNull().default(true),
  calendar: boolean().notNull().default(true),
  reports: boolean().notNull().default(true),
});

/** One for each session, so that signing out stops the pushes. */
export const devices = pgTable('devices', {
  sessionId: uuid()
    .primaryKey()
    .references(() => sessions.id, { onDelete: 'cascade' }),
  service: text({ enum: ['expo', 'web'] }).notNull(),
  token: text().notNull().unique(),
  keys: jsonb().$type<{ p256dh: string; auth: string }>(),
});

/** Sends still to be made, and Expo receipts still to be read. */
export const deliveries = pgTable(
  'deliveries',
  {
    id: primaryId(),
    notificationId: bigint({ mode: 'number' })
      .notNull()
      .references(() => notifications.id, { onDelete: 'cascade' }),
    /** Null for the user's open connections. */
    deviceId: uuid().references(() => devices.sessionId, { onDelete: 'cascade' }),
    attempts: smallint().notNull().default(0),
    receiptId: text(),
    dueAt: instant().notNull().defaultNow(),
  },
  (table) => [index().on(table.dueAt)],
);
