import type { Decisions, LineAction } from '@poker/rules';
import { bigint, integer, jsonb, pgTable, primaryKey, smallint, text, unique, uuid } from 'drizzle-orm/pg-core';
import { tournaments } from './tournaments';

/** Every tournament's log. Rows are only ever added. */
export const actions = pgTable(
  'actions',
  {
    tournamentId: uuid()
      .notNull()
      .references(() => tournaments.id, { onDelete: 'cascade' }),
    seq: integer().notNull(),
    id: uuid().notNull(),
    format: smallint().notNull(),
    atMs: bigint({ mode: 'number' }).notNull(),
    actorId: uuid(),
    deviceId: uuid(),
    action: jsonb().$type<LineAction>().notNull(),
    decided: jsonb().$type<Decisions>(),
    /** Tells a retry from another action under the same id. */
    requestHash: text().notNull(),
    version: integer().notNull(),
  },
  (table) => [
    primaryKey({ columns: [table.tournamentId, table.seq] }),
    unique('one_action_per_id').on(table.tournamentId, table.id),
  ],
);
