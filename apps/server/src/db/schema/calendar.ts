import { EVENT_KINDS } from '@poker/rules';
import { boolean, index, integer, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { instant, primaryId } from '../columns';
import { clubs, players } from './clubs';

export const events = pgTable(
  'events',
  {
    id: primaryId(),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
    title: text().notNull(),
    kind: text({ enum: EVENT_KINDS }).notNull(),
    startsAt: instant().notNull(),
    endsAt: instant().notNull(),
    place: text().notNull(),
    isCancelled: boolean().notNull().default(false),
    /** Calendar apps take an edit only when this has risen. */
    revision: integer().notNull().default(0),
  },
  (table) => [index().on(table.clubId, table.endsAt)],
);

export const calendarFeeds = pgTable('calendar_feeds', {
  playerId: uuid()
    .primaryKey()
    .references(() => players.id, { onDelete: 'cascade' }),
  code: text().notNull().unique(),
});
