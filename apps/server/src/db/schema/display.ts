import type { DisplayOptions } from '@poker/contract';
import { index, jsonb, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { createdAt, instant, primaryId } from '../columns';
import { clubs } from './clubs';
import { tournaments } from './tournaments';
import { venues } from './venues';

const tournament = () =>
  uuid()
    .primaryKey()
    .references(() => tournaments.id, { onDelete: 'cascade' });

export const displayLinks = pgTable('display_links', { tournamentId: tournament(), code: text().notNull().unique() });

/** Behind the QR code of a paired screen. It is made when a screen first shows the tournament. */
export const guestLinks = pgTable('guest_links', { tournamentId: tournament(), code: text().notNull().unique() });

export const screens = pgTable(
  'screens',
  {
    id: primaryId(),
    /** The screen's own secret. */
    code: text().notNull().unique(),
    /** Null until staff confirm it. */
    clubId: uuid().references(() => clubs.id, { onDelete: 'cascade' }),
    name: text().notNull().default(''),
    tournamentId: uuid().references(() => tournaments.id, { onDelete: 'set null' }),
    venueId: uuid().references(() => venues.id, { onDelete: 'set null' }),
    /** It outlasts the pairing, so that a confirmation can be repeated. */
    pairingCode: text().notNull(),
    pairingEndsAt: instant().notNull(),
    createdAt: createdAt(),
  },
  (table) => [index().on(table.clubId), index().on(table.pairingCode), index().on(table.tournamentId)],
);

export const displayOptions = pgTable('display_options', {
  clubId: uuid()
    .primaryKey()
    .references(() => clubs.id, { onDelete: 'cascade' }),
  /** Only those that the club has chosen. */
  options: jsonb().$type<Partial<DisplayOptions>>().notNull(),
});
