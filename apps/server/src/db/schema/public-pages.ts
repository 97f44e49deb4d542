import { NAME_STYLES } from '@poker/rules';
import { boolean, index, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { createdAt, primaryId } from '../columns';
import { clubs, players } from './clubs';
import { tournaments } from './tournaments';

export const publicPages = pgTable('public_pages', {
  clubId: uuid()
    .primaryKey()
    .references(() => clubs.id, { onDelete: 'cascade' }),
  /** It never changes, since it is printed on posters. */
  code: text().notNull().unique(),
  isOn: boolean().notNull().default(false),
  names: text({ enum: NAME_STYLES }).notNull().default('short'),
  showsMoney: boolean().notNull().default(false),
  takesRequests: boolean().notNull().default(false),
});

export const seatRequests = pgTable(
  'seat_requests',
  {
    /** Chosen by the visitor, and all that they have to ask after it with. */
    id: primaryId(),
    tournamentId: uuid()
      .notNull()
      .references(() => tournaments.id, { onDelete: 'cascade' }),
    /** Emptied by the answer. */
    name: text().notNull(),
    isAnswered: boolean().notNull().default(false),
    /** Who was registered, if staff confirmed it. */
    playerId: uuid().references(() => players.id, { onDelete: 'cascade' }),
    createdAt: createdAt(),
  },
  (table) => [index().on(table.tournamentId), index().on(table.playerId)],
);
