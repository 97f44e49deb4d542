import { sql } from 'drizzle-orm';
import { bigint, boolean, index, jsonb, pgTable, smallint, text, uuid } from 'drizzle-orm/pg-core';
import { instant } from '../columns';
import { sessions } from './accounts';

/** What a phone last learned by one route, and when. */
export interface Told {
  digest: string;
  atMs: number;
}

/** A phone whose watch, lock screen and alerts are kept right by push. One for each session. */
export const followers = pgTable(
  'followers',
  {
    sessionId: uuid()
      .primaryKey()
      .references(() => sessions.id, { onDelete: 'cascade' }),
    platform: text({ enum: ['ios', 'android'] }).notNull(),
    aheadMs: bigint({ mode: 'number' }).notNull(),
    wantsAlerts: boolean().notNull(),
    startToken: text(),
    activityToken: text(),

    /** The one that the phone knows of. Only another one starts a Live Activity, so one swiped away stays away. */
    tournamentId: uuid(),
    toldApp: jsonb().$type<Told>().notNull(),
    toldActivity: jsonb().$type<Told>(),
    /** When the latest silent pushes went to an iPhone, which takes only so many. */
    silentAtMs: jsonb().$type<number[]>().notNull().default([]),

    /** When to compare what it was told with what is true. */
    dueAt: instant(),
    /** While one process is doing so. */
    leasedUntil: instant(),
    failures: smallint().notNull().default(0),
  },
  (table) => [
    index('followers_due').on(sql`coalesce(${table.leasedUntil}, ${table.dueAt})`),
    index().on(table.startToken),
  ],
);
