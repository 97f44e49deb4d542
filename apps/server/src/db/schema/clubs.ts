import type { ImportCounts } from '@poker/contract';
import { type Chip, type PastResult, type PayoutTable, ROLES } from '@poker/rules';
import type { Language } from '@poker/words';
import { type SQL, sql } from 'drizzle-orm';
import {
  type AnyPgColumn,
  boolean,
  index,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';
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
    /** Of its displays and public standings. */
    language: text().$type<Language>().notNull().default('en'),
    /** Copied into each new tournament. */
    payoutTable: jsonb().$type<PayoutTable>(),
    /** What the form of a new tournament starts with. */
    chipSet: jsonb().$type<Chip[]>(),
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

/** What an import changed, as it was before. What it added points at the import instead. */
export interface Replaced {
  pastResults: PastResult[];
  /** The guests in those, since one who is left with no result is deleted. */
  guests: { id: string; name: string }[];
  /** Tournaments that were in no league. */
  leaguelessIds: string[];
  openingTotals: { leagueId: string; playerId: string; points: number; importId: string; createdAt: string }[];
}

export const imports = pgTable('imports', {
  id: primaryId(),
  clubId: uuid()
    .notNull()
    .references(() => clubs.id, { onDelete: 'cascade' }),
  label: text().notNull(),
  replaced: jsonb()
    .$type<Replaced>()
    .notNull()
    .default({ pastResults: [], guests: [], leaguelessIds: [], openingTotals: [] }),
  /** Its reply, for a request that is sent again. */
  counts: jsonb().$type<ImportCounts>(),
  /** Until its last step. One that is found so has failed, and is taken back. */
  isUnfinished: boolean().notNull().default(false),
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
    /** How their last membership ended, whatever has happened since. Null if none has. */
    lastDeparture: text({ enum: ['left', 'removed'] }),
    /** Their invitation came from the club's link, and ends with it. */
    isInvitedByLink: boolean().notNull().default(false),
    /** A guest whom an import or a past result made, and who goes when nothing is left of theirs. */
    isFromResults: boolean().notNull().default(false),
    /** From the public page and public standings. */
    isNameHidden: boolean().notNull().default(false),
    /** Who this guest turned out to be. That player is never a merged one, so one step is enough. */
    mergedInto: uuid().references((): AnyPgColumn => players.id, { onDelete: 'set null' }),
  },
  (table) => [
    uniqueIndex('one_player_per_user_and_club').on(table.userId, table.clubId),
    index().on(table.clubId),
    index().on(table.mergedInto).where(sql`merged_into is not null`),
  ],
);

/** Kept until it is answered or revoked. */
export const emailInvitations = pgTable(
  'email_invitations',
  {
    id: uuid().notNull().defaultRandom(),
    email: text().notNull(),
    sentAt: instant().notNull().defaultNow(),
    /** Null while it waits for an account with this address, verified. */
    playerId: uuid().references(() => players.id, { onDelete: 'cascade' }),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
  },
  (table) => [primaryKey({ columns: [table.email, table.clubId] })],
);

/** Another name for a player: one that they had, or that a sheet has for them. A merged guest keeps their own row. */
export const formerNames = pgTable(
  'former_names',
  {
    playerId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    name: text().notNull(),
    importId: uuid().references(() => imports.id, { onDelete: 'cascade' }),
  },
  (table) => [primaryKey({ columns: [table.playerId, table.name] })],
);

/** Whether a guest's history is a member's. */
export const claims = pgTable(
  'claims',
  {
    playerId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    guestId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    /** A closed one has nothing more to tell, and stays so that the pair is not suggested again. */
    status: text({ enum: ['waiting', 'approved', 'turnedDown', 'closed'] })
      .notNull()
      .default('waiting'),
    createdAt: createdAt(),
  },
  (table) => [primaryKey({ columns: [table.playerId, table.guestId] }), index().on(table.guestId)],
);

/** A merged guest, who may still be on a closed table, follows the choice of the player whom they became. */
export const IS_NAME_HIDDEN = sql<boolean>`coalesce(
  (select heir.is_name_hidden from players heir where heir.id = players.merged_into), players.is_name_hidden)`;
