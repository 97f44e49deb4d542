import { boolean, index, pgTable, primaryKey, uuid } from 'drizzle-orm/pg-core';
import { money } from '../columns';
import { players } from './clubs';
import { leagues } from './leagues';
import { tournaments } from './tournaments';

/** A league's final is not one of its rounds, and so gives no points. */
export const finals = pgTable('finals', {
  tournamentId: uuid()
    .primaryKey()
    .references(() => tournaments.id, { onDelete: 'cascade' }),
  leagueId: uuid()
    .notNull()
    .unique('finals_league_id_unique')
    .references(() => leagues.id, { onDelete: 'cascade' }),
  /** How much of its added money is the league's kitty. */
  kitty: money(),
});

/** To accept is to register, which `register_player` lets only these players do. */
export const invitees = pgTable(
  'invitees',
  {
    tournamentId: uuid()
      .notNull()
      .references(() => finals.tournamentId, { onDelete: 'cascade' }),
    playerId: uuid()
      .notNull()
      .references(() => players.id, { onDelete: 'cascade' }),
    hasDeclined: boolean().notNull().default(false),
  },
  (table) => [primaryKey({ columns: [table.tournamentId, table.playerId] }), index().on(table.playerId)],
);
