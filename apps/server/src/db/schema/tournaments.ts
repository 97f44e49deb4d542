import {
  FLOOR_STATES,
  type FloorSettings,
  type FloorSummary,
  type Listing,
  REGISTRATIONS,
  TOURNAMENT_STATUSES,
} from '@poker/rules';
import { sql } from 'drizzle-orm';
import {
  bigint,
  boolean,
  check,
  doublePrecision,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { createdAt, instant, money, primaryId } from '../columns';
import { clubs, imports, players } from './clubs';
import { leagues } from './leagues';
import { venues } from './venues';

export const tournaments = pgTable(
  'tournaments',
  {
    id: primaryId(),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
    leagueId: uuid().references(() => leagues.id, { onDelete: 'set null' }),
    venueId: uuid().references(() => venues.id, { onDelete: 'set null' }),
    /** Of the weekly series that it was made in: the first one's id, and how many weeks after that one it came. */
    seriesId: uuid(),
    seriesWeek: integer().notNull().default(0),
    pointsMultiplier: doublePrecision().notNull().default(1),
    name: text().notNull(),
    startsAt: instant().notNull(),
    capacity: integer().notNull(),
    createdAt: createdAt(),

    importId: uuid().references(() => imports.id, { onDelete: 'cascade' }),
    /** Of the night as its file gave it, so that importing the file again adds nothing. */
    fingerprint: text(),
    /** A past result that staff entered or corrected, which an import changes only when told to. */
    isHandMade: boolean().notNull().default(false),

    // Derived from the log, for lists and the registration functions to read.
    settings: jsonb().$type<FloorSettings & Pick<Listing, 'game' | 'description'>>().notNull(),
    summary: jsonb().$type<FloorSummary>().notNull(),
    status: text({ enum: TOURNAMENT_STATUSES }).notNull(),
    entriesCloseAt: instant(),
    /** Null for a past result, which has no log. */
    lastActionId: uuid(),

    // Kept by settle_waitlist and register_player.
    fieldSize: integer().notNull().default(0),
    slotsTaken: integer().notNull().default(0),

    /** Raised by every write. What a write changes is stamped with it, so that updates carry only that. */
    version: integer().notNull().default(1),
    detailsVersion: integer().notNull().default(1),
    clockVersion: integer().notNull().default(1),
  },
  (table) => [
    index().on(table.clubId, table.startsAt, table.id),
    index('tournaments_to_play').on(table.clubId, table.startsAt).where(sql`status not in ('finished', 'cancelled')`),
    index().on(table.leagueId),
  ],
);

export const entries = pgTable(
  'entries',
  {
    tournamentId: uuid()
      .notNull()
      .references(() => tournaments.id, { onDelete: 'cascade' }),
    playerId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    version: integer().notNull(),
    createdAt: createdAt(),

    // Written only by the registration feature.
    registration: text({ enum: REGISTRATIONS }).notNull().default('unregistered'),
    waitlistPos: integer(),

    // Derived from the log.
    floorState: text({ enum: FLOOR_STATES }),
    holdsSlot: boolean().notNull().default(false),
    tableNo: integer(),
    seatNo: integer(),
    movedAtMs: bigint({ mode: 'number' }),
    place: integer(),
    tieSize: integer().notNull().default(1),
    winnings: money(),
    bounties: money(),
    bountyOnHead: money(),
    knockouts: integer().notNull().default(0),
  },
  (table) => [
    primaryKey({ columns: [table.tournamentId, table.playerId] }),
    index().on(table.playerId),
    check('waiters_have_a_position', sql`(registration = 'waitlisted') = (waitlist_pos is not null)`),
  ],
);

/** The members who may run a tournament without being staff. */
export const helpers = pgTable(
  'helpers',
  {
    tournamentId: uuid()
      .notNull()
      .references(() => tournaments.id, { onDelete: 'cascade' }),
    playerId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
  },
  (table) => [primaryKey({ columns: [table.tournamentId, table.playerId] }), index().on(table.playerId)],
);
