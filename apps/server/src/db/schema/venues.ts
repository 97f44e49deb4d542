import { boolean, index, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { createdAt, primaryId } from '../columns';
import { clubs } from './clubs';

export const venues = pgTable(
  'venues',
  {
    id: primaryId(),
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
    name: text().notNull(),
    address: text().notNull(),
    description: text().notNull(),
    /** None is deleted, since past tournaments and their tables name it. */
    isRetired: boolean().notNull().default(false),
    createdAt: createdAt(),
  },
  (table) => [index().on(table.clubId)],
);
