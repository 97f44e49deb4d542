import type { LeagueTable, Round } from '@poker/contract';
import type { NightScore } from '@poker/rules';
import {
  boolean,
  date,
  doublePrecision,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';
import { clubs, imports, players } from './clubs';

export const leagues = pgTable(
  'leagues',
  {
    id: primaryId(),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
    name: text().notNull(),
    seasonStart: date().notNull(),
    seasonEnd: date().notNull(),
    pointsTable: jsonb().$type<number[]>().notNull(),
    formula: text(),
    bestOf: integer(),
    attendancePoints: doublePrecision().notNull().default(0),
    outlastPoints: doublePrecision().notNull().default(0),
    knockoutPoints: doublePrecision().notNull().default(0),
    lastWinnerPoints: doublePrecision().notNull().default(0),
    decimals: integer(),
    qualifyTop: integer(),
    qualifyGames: integer(),
    qualifyWins: integer(),
    hasNightSeats: boolean().notNull().default(false),
    stackBase: integer().notNull().default(10_000),
    stackPerPoint: integer().notNull().default(0),
    stackPerWin: integer().notNull().default(0),
    stackPerRank: integer().notNull().default(0),
    stackPerKnockout: integer().notNull().default(0),
    kittyName: text(),
    kittyShares: jsonb().$type<number[]>().notNull().default([]),
    publicCode: text().unique('leagues_public_code_unique'),
  },
  (table) => [index().on(table.clubId)],
);

const leagueAndPlayer = () => ({
  leagueId: uuid()
    .notNull()
    .references(() => leagues.id, { onDelete: 'cascade' }),
  playerId: uuid()
    .notNull()
    .references(() => players.id, { onDelete: 'cascade' }),
});

/** Those who pressed Join or Leave. Anyone else is on the table once they have played. */
export const leagueMembers = pgTable(
  'league_members',
  { ...leagueAndPlayer(), isOnTable: boolean().notNull() },
  (table) => [primaryKey({ columns: [table.leagueId, table.playerId] }), index().on(table.playerId)],
);

export const adjustments = pgTable(
  'adjustments',
  {
    id: primaryId(),
    ...leagueAndPlayer(),
    points: doublePrecision().notNull(),
    reason: text().notNull(),
    /** The start of the latest night played when it was given. Null if there was none, and for an opening total. */
    countsFrom: instant(),
    /** Kept, so that Undo puts it back with its time and its import. */
    isWithdrawn: boolean().notNull().default(false),
    importId: uuid().references(() => imports.id, { onDelete: 'cascade' }),
    createdAt: createdAt(),
  },
  (table) => [index().on(table.leagueId), index().on(table.playerId)],
);

/** All that a season's tables are made from. */
export interface SeasonRecord {
  /** In order of start. */
  rounds: (Round & { scores: NightScore[] })[];
  adjustments: {
    id: string;
    playerId: string;
    points: number;
    reason: string;
    leagueId: string;
    importId: string | null;
    createdAt: string;
    countsFrom: string | null;
    /** The number of the round that it counts with, or 0. */
    roundNumber: number;
  }[];
  members: { playerId: string; isOnTable: boolean }[];
  kitty: Pick<NonNullable<LeagueTable['kitty']>, 'amount' | 'currency'> | null;
}

/** Read in place of the results, so that no later edit reaches the table. */
export const closedSeasons = pgTable('closed_seasons', {
  leagueId: uuid()
    .primaryKey()
    .references(() => leagues.id, { onDelete: 'cascade' }),
  record: jsonb().$type<SeasonRecord>().notNull(),
  /** Everyone whom the record names, best first. */
  playerIds: jsonb().$type<string[]>().notNull(),
});
