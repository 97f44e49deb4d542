import { bigint, index, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';
import { clubs, players } from './clubs';

const club = () =>
  uuid()
    .notNull()
    .references(() => clubs.id, { onDelete: 'cascade' });

export const newsPosts = pgTable(
  'news_posts',
  {
    id: primaryId(),
    seq: bigint({ mode: 'number' }).notNull().generatedByDefaultAsIdentity(),
    clubId: club(),
    authorId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    body: text().notNull(),
    createdAt: createdAt(),
    editedAt: instant(),
    pinnedAt: instant(),
  },
  (table) => [index().on(table.clubId, table.seq)],
);

export const houseRules = pgTable('house_rules', { clubId: club().primaryKey(), body: text().notNull() });
