import { sql } from 'drizzle-orm';
import { bigint, boolean, index, jsonb, pgTable, primaryKey, smallint, text, unique, uuid } from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';
import { users } from './accounts';
import { players } from './clubs';
import { tournaments } from './tournaments';

const tournament = () =>
  uuid()
    .notNull()
    .references(() => tournaments.id, { onDelete: 'cascade' });
const player = () =>
  uuid()
    .notNull()
    .references(() => players.id, { onDelete: 'cascade' });
const user = () =>
  uuid()
    .notNull()
    .references(() => users.id, { onDelete: 'cascade' });
const message = () =>
  uuid()
    .notNull()
    .references(() => messages.id, { onDelete: 'cascade' });

/** Reports apart, text is stored only here, so deleting it here also takes it out of every quote. */
export const messages = pgTable(
  'messages',
  {
    id: primaryId(),
    seq: bigint({ mode: 'number' }).notNull().generatedByDefaultAsIdentity(),
    tournamentId: tournament(),
    authorId: player(),
    /** Null once deleted. A poll's is its question. */
    body: text(),
    replyToId: uuid(),
    isPinned: boolean().notNull().default(false),
    options: jsonb().$type<string[]>(),
    isClosed: boolean().notNull().default(false),
    createdAt: createdAt(),
    editedAt: instant(),
  },
  (table) => [
    index().on(table.tournamentId, table.seq),
    index().on(table.authorId, table.createdAt),
    index('pinned_messages').on(table.tournamentId).where(sql`is_pinned`),
  ],
);

export const votes = pgTable(
  'votes',
  { messageId: message(), playerId: player(), optionIndex: smallint().notNull() },
  (table) => [primaryKey({ columns: [table.messageId, table.playerId] }), index().on(table.playerId)],
);

export const reports = pgTable(
  'reports',
  {
    messageId: message(),
    playerId: player(),
    /** The message as it was reported, which deleting it does not take from staff. */
    body: text().notNull().default(''),
  },
  (table) => [primaryKey({ columns: [table.messageId, table.playerId] })],
);

export const chatReads = pgTable(
  'chat_reads',
  { tournamentId: tournament(), playerId: player(), seq: bigint({ mode: 'number' }).notNull() },
  (table) => [primaryKey({ columns: [table.tournamentId, table.playerId] })],
);

export const mutes = pgTable('mutes', { playerId: player().primaryKey() });

export const blocks = pgTable('blocks', { id: primaryId(), userId: user(), blockedId: user() }, (table) => [
  unique('one_block_per_pair').on(table.userId, table.blockedId),
]);
