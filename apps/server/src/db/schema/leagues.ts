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
import { createdAt, primaryId } from '../columns';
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
    /** Kept, so that Undo puts it back with its time and its import. */
    isWithdrawn: boolean().notNull().default(false),
    importId: uuid().references(() => imports.id, { onDelete: 'cascade' }),
    createdAt: createdAt(),
  },
  (table) => [index().on(table.leagueId), index().on(table.playerId)],
);
