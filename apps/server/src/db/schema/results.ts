import { doublePrecision, index, integer, jsonb, pgTable, primaryKey, uuid } from 'drizzle-orm/pg-core';
import { money } from '../columns';
import { players } from './clubs';
import { tournaments } from './tournaments';

/** All that standings and statistics read. A tournament has rows here only while it is finished. */
export const results = pgTable(
  'results',
  {
    tournamentId: uuid()
      .notNull()
      .references(() => tournaments.id, { onDelete: 'cascade' }),
    playerId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    place: integer().notNull(),
    tieSize: integer().notNull(),
    fieldSize: integer().notNull(),
    spent: money(),
    winnings: money(),
    bounties: money(),
    knockouts: integer().notNull(),
    // Known only from a log.
    rebuys: integer().notNull().default(0),
    addOns: integer().notNull().default(0),
    outBy: jsonb().$type<readonly string[]>().notNull().default([]),
    /** The points that a sheet gave, where staff kept them in place of the league's rule. */
    points: doublePrecision(),
  },
  (table) => [primaryKey({ columns: [table.tournamentId, table.playerId] }), index().on(table.playerId)],
);
