import { ROLES } from '@poker/rules';
import { type SQL, sql } from 'drizzle-orm';
import { type AnyPgColumn, boolean, index, pgTable, primaryKey, text, uniqueIndex, uuid } from 'drizzle-orm/pg-core';
import { createdAt, primaryId } from '../columns';
import { users } from './accounts';

export const clubs = pgTable(
  'clubs',
  {
    id: primaryId(),
    name: text().notNull(),
    timeZone: text().notNull(),
    currency: text().notNull(),
    inviteCode: text().unique('clubs_invite_code_unique'),
    createdAt: createdAt(),
    /** Whose quotas it counts against. */
    createdBy: uuid().references(() => users.id, { onDelete: 'set null' }),
    /** By whoever runs the server. */
    isDisabled: boolean().notNull().default(false),
  },
  (table) => [index().on(table.createdBy)],
);

/**
 * Triggers replace a club's row whenever its players, results or leagues change. Writers that overlap each add
 * their own, and there is no foreign key, so that none ever waits for another.
 */
export const clubRevisions = pgTable('club_revisions', { id: primaryId(), clubId: uuid().notNull() }, (table) => [
  index().on(table.clubId),
]);

export const revisionOf = (clubId: SQL): SQL<string> =>
  sql`(select coalesce(string_agg(r.id::text, ' ' order by r.id), '') from club_revisions r where r.club_id = ${clubId})`;

/** Undoing one deletes the row, and with it the nights and totals that it brought. */
export const imports = pgTable('imports', {
  id: primaryId(),
  clubId: uuid()
    .notNull()
    .references(() => clubs.id, { onDelete: 'cascade' }),
  label: text().notNull(),
  guestIds: uuid().array().notNull(),
  createdAt: createdAt(),
});

/** A club's record of a person. It outlives their membership and their account, because results point at it. */
export const players = pgTable(
  'players',
  {
    id: primaryId(),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
    /** Null for a guest. */
    userId: uuid().references(() => users.id),
    name: text().notNull(),
    role: text({ enum: ROLES }).notNull().default('player'),
    status: text({ enum: ['invited', 'active', 'left', 'removed'] }).notNull(),
    /** When the status last changed, which for a member is when they joined. */
    since: createdAt(),
    /** Who this guest turned out to be. That player is never a merged one, so one step is enough. */
    mergedInto: uuid().references((): AnyPgColumn => players.id, { onDelete: 'set null' }),
  },
  (table) => [
    uniqueIndex('one_player_per_user_and_club').on(table.userId, table.clubId),
    index().on(table.clubId),
    index().on(table.mergedInto).where(sql`merged_into is not null`),
  ],
);

/** Waiting for an account with this address, verified. */
export const emailInvitations = pgTable(
  'email_invitations',
  {
    email: text().notNull(),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
  },
  (table) => [primaryKey({ columns: [table.email, table.clubId] })],
);

/** A member says that a guest's history is theirs, and waits for staff. */
export const claims = pgTable('claims', {
  playerId: uuid()
    .primaryKey()
    .references(() => players.id, { onDelete: 'cascade' }),
  guestId: uuid()
    .notNull()
    .references(() => players.id, { onDelete: 'cascade' }),
});
