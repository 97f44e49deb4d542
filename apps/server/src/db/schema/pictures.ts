import { index, pgTable, primaryKey, text, uuid } from 'drizzle-orm/pg-core';
import { users } from './accounts';
import { clubs } from './clubs';

export const pictures = pgTable(
  'pictures',
  {
    clubId: uuid()
      .notNull()
      .references(() => clubs.id, { onDelete: 'cascade' }),
    /** The id of what it shows: the club itself, one of its players, or anything else of the club's. */
    subjectId: uuid().notNull(),
    /** Made from the content, so that a device can keep what it has fetched. */
    id: uuid().notNull(),
    /** Of a member's own picture, which goes with their account. */
    userId: uuid().references(() => users.id, { onDelete: 'cascade' }),
    uri: text().notNull(),
  },
  (table) => [primaryKey({ columns: [table.clubId, table.subjectId] }), index().on(table.userId)],
);
