import type { Locale } from '@poker/words';
import { boolean, index, integer, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';

export const users = pgTable('users', {
  id: primaryId(),
  /** Lower case. */
  email: text().unique(),
  isEmailVerified: boolean().notNull().default(false),
  passwordHash: text(),
  needsName: boolean().notNull().default(false),
  displayName: text().notNull(),
  passCode: text().notNull().unique('users_pass_code_unique'),
  createdAt: createdAt(),
  /** By whoever runs the server. */
  isDisabled: boolean().notNull().default(false),
  /** Of their mail and push. */
  locale: text().$type<Locale>().notNull().default('en'),
  /** Of the times in their notifications. Until a device has said, each club's own is used. */
  timeZone: text(),
});

export type User = typeof users.$inferSelect;

export const sessions = pgTable(
  'sessions',
  {
    id: primaryId(),
    userId: uuid()
      .notNull()
      .references(() => users.id, { onDelete: 'cascade' }),
    createdAt: createdAt(),
    expiresAt: instant().notNull(),
  },
  (table) => [index().on(table.userId)],
);

/** Links that work once. Only a hash of the code is kept. */
export const oneTimeLinks = pgTable('one_time_links', {
  codeHash: text().primaryKey(),
  userId: uuid()
    .notNull()
    .references(() => users.id, { onDelete: 'cascade' }),
  purpose: text({ enum: ['reset', 'operatorReset', 'verify'] }).notNull(),
  expiresAt: instant().notNull(),
});

export const throttles = pgTable(
  'throttles',
  { keyHash: text().primaryKey(), count: integer().notNull(), endsAt: instant().notNull() },
  (table) => [index().on(table.endsAt)],
);
