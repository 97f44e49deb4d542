import type { ReplyOf, TournamentCard } from '@poker/contract';
import { entryStatus, fieldSizeOf, hasRole, isClosedAt, NEXT_TO_RUN } from '@poker/rules';
import { and, asc, desc, eq, not, type SQL, sql } from 'drizzle-orm';
import { type Member, roleIn } from '../../auth/membership';
import type { Db } from '../../db/database';
import { pageOf } from '../../db/paging';
import { prepared, type Slots } from '../../db/prepared';
import { clubs, players } from '../../db/schema/clubs';
import { entries, tournaments } from '../../db/schema/tournaments';
import { HEADCOUNT } from './entries';

const PAST_PAGE = 30;
const MOST_TO_PLAY = 500;

// Spelled out, with no parameters, so that the planner can use the partial index.
const IS_TO_PLAY = sql`(${tournaments.status} not in ('finished', 'cancelled'))`;

/** A merge of players adds a line to a log without anyone having run its tournament. */
export const IS_LEFT_RUNNING = sql<boolean>`(tournaments.status in ('running', 'paused') and not exists (
  select from actions where tournament_id = tournaments.id and action ->> 'type' <> 'merge'
    and at_ms > date_part('epoch', now() - interval '1 day') * 1000))`;

export const VENUE_NAME = sql<string | null>`(select name from venues where id = tournaments.venue_id)`;

const { id, clubId, leagueId, name, startsAt, status, capacity, slotsTaken, entriesCloseAt } = tournaments;
const { registration, floorState, waitlistPos, place } = entries;

/** The page is picked, by its index, before anything else is looked up. */
function selectCards(db: Db, viewers: SQL | undefined, where: SQL | undefined, direction: typeof asc, limit: number) {
  const inOrder = [direction(startsAt), direction(id)];
  const page = db
    .select({ id })
    .from(tournaments)
    .where(and(eq(clubId, players.clubId), where))
    .orderBy(...inOrder)
    .limit(limit);
  return db
    .select({
      ...{ id, clubId, leagueId, name, startsAt, status, capacity, slotsTaken, entriesCloseAt },
      ...HEADCOUNT,
      buyIn: sql<number>`${tournaments.settings} -> 'buyIn'`,
      currency: sql<string>`${tournaments.settings} ->> 'currency'`,
      venueName: VENUE_NAME,
      clubName: clubs.name,
      timeZone: clubs.timeZone,
      isLeftRunning: IS_LEFT_RUNNING,
      isByInvitation: sql<boolean>`exists (select from finals where tournament_id = tournaments.id)`,
      myRole: roleIn(sql`${id}`),
      entry: { registration, floorState, waitlistPos, place },
    })
    .from(players)
    .innerJoin(clubs, eq(clubs.id, players.clubId))
    .innerJoin(tournaments, sql`${id} = any(array(${page}))`)
    .leftJoin(entries, and(eq(entries.tournamentId, id), eq(entries.playerId, players.id)))
    .where(and(eq(players.status, 'active'), not(clubs.isDisabled), viewers))
    .orderBy(...inOrder)
    .limit(limit);
}

type CardRow = Awaited<ReturnType<typeof selectCards>>[number];

function toCard({ entry, entriesCloseAt, signedUp, playerCount, ...card }: CardRow): TournamentCard {
  const entriesCloseAtMs = entriesCloseAt?.getTime() ?? null;
  const isClosed = isClosedAt(entriesCloseAtMs, Date.now());
  const [fieldSize, myEntry] = [fieldSizeOf(signedUp, playerCount, isClosed), entry && entryStatus(entry, isClosed)];
  return { ...card, startsAt: card.startsAt.toISOString(), entriesCloseAtMs, fieldSize, myEntry };
}

// A tournament that nobody ever started drops off Home after a day, and stays on the club's schedule.
const IS_CURRENT = sql`(${status} <> 'scheduled' or ${startsAt} > now() - interval '1 day')`;

const selectMine = prepared((db, { userId }: Slots<'userId'>) =>
  selectCards(db, eq(players.userId, userId), and(IS_TO_PLAY, IS_CURRENT), asc, MOST_TO_PLAY),
);

/** However low the limit, it lists what is under way, what they have entered, and the next few that they run. */
export async function listMyTournaments(
  db: Db,
  userId: string,
  limit = MOST_TO_PLAY,
): Promise<ReplyOf<'GET /me/tournaments'>> {
  const cards = (await selectMine(db, { userId })).map(toCard);
  const scheduled = cards.filter(({ status }) => status === 'scheduled');
  const toRun = scheduled.filter(({ myRole }) => hasRole(myRole, 'helper')).slice(0, NEXT_TO_RUN);
  const others = scheduled.filter(
    (card) => (card.myEntry?.state ?? 'unregistered') === 'unregistered' && !toRun.includes(card),
  );
  const leftOut = new Set(others.slice(limit));
  return { items: cards.filter((card) => !leftOut.has(card)), hasMore: leftOut.size > 0 };
}

const selectSchedule = prepared((db, { playerId }: Slots<'playerId'>) =>
  selectCards(db, eq(players.id, playerId), IS_TO_PLAY, asc, MOST_TO_PLAY),
);

export async function listSchedule(db: Db, { playerId }: Member): Promise<TournamentCard[]> {
  return (await selectSchedule(db, { playerId })).map(toCard);
}

const selectLatest = prepared((db, { playerId }: Slots<'playerId'>) =>
  selectCards(db, eq(players.id, playerId), not(IS_TO_PLAY), desc, PAST_PAGE + 1),
);

const selectOlder = prepared((db, { playerId, cursor }: Slots<'playerId' | 'cursor'>) => {
  const isOlder = sql`(${startsAt}, ${id}) < (select starts_at, id from ${tournaments} shown where shown.id = ${cursor}
    and shown.club_id = (select club_id from ${players} viewer where viewer.id = ${playerId}))`;
  return selectCards(db, eq(players.id, playerId), and(not(IS_TO_PLAY), isOlder), desc, PAST_PAGE + 1);
});

export async function listPastTournaments(
  db: Db,
  { playerId }: Member,
  cursor: string | undefined,
): Promise<{ items: TournamentCard[]; nextCursor: string | null }> {
  const rows = await (cursor ? selectOlder(db, { playerId, cursor }) : selectLatest(db, { playerId }));
  return pageOf(rows.map(toCard), PAST_PAGE, (card) => card.id);
}
