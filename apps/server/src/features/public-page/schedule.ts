import type { ClubPage } from '@poker/contract';
import { isClosedAt } from '@poker/rules';
import { and, eq, inArray, or, type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { tournaments } from '../../db/schema/tournaments';
import { IS_LEFT_RUNNING, VENUE_NAME } from '../tournaments';
import type { Page } from './options';

const MOST_LISTED = 30;

/** The public is given no id. */
const KEY = sql<string>`left(md5(${tournaments.id}::text), 12)`;

export async function loadSchedule(
  db: Db,
  page: Page,
  key?: string,
): Promise<(ClubPage['schedule'][number] & { id: string })[]> {
  const { id, name, startsAt, status, capacity, slotsTaken, entriesCloseAt, settings } = tournaments;
  // A series that was called off would otherwise crowd out the games that are on.
  const isJustOff = and(eq(status, 'cancelled'), sql`${startsAt} < now() + interval '8 days'`);
  const isAhead = and(or(eq(status, 'scheduled'), isJustOff), sql`${startsAt} > now() - interval '3 hours'`);
  const isUnderWay: SQL = sql`(${inArray(status, ['running', 'paused'])} and not ${IS_LEFT_RUNNING})`;
  const isFinal = sql<boolean>`exists (select from finals where tournament_id = tournaments.id)`;
  const rows = await db
    .select({
      isFinal,
      id,
      key: KEY,
      name,
      startsAt,
      status,
      capacity,
      slotsTaken,
      entriesCloseAt,
      settings,
      venue: VENUE_NAME,
    })
    .from(tournaments)
    .where(and(eq(tournaments.clubId, page.clubId), or(isAhead, isUnderWay), key ? eq(KEY, key) : undefined))
    .orderBy(startsAt, id)
    .limit(MOST_LISTED);
  return rows.map(({ id, key, name, venue, settings: { game = '', description = '', buyIn, currency }, ...row }) => ({
    ...{ id, key, name, venue, game, description, currency },
    startsAtMs: row.startsAt.getTime(),
    buyIn: page.showsMoney ? buyIn : null,
    seatsLeft: Math.max(0, row.capacity - row.slotsTaken),
    isCancelled: row.status === 'cancelled',
    takesRequests: page.takesRequests && !row.isFinal && !isClosedAt(row.entriesCloseAt?.getTime() ?? null, Date.now()),
  }));
}
