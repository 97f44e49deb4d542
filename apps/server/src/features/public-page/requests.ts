import { randomUUID } from 'node:crypto';
import type { BodyOf, RequestStatus, SeatRequest } from '@poker/contract';
import { entryStatus, isClosedAt, nameMatcher } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, inArray, not, type SQL, sql } from 'drizzle-orm';
import { throttle } from '../../auth/throttle';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { seatRequests } from '../../db/schema/public-pages';
import { entries, tournaments } from '../../db/schema/tournaments';
import { conflict, notFound, Refused } from '../../refused';
import { addGuests } from '../clubs';
import { notifyOfSeatRequest } from '../notifications';
import { registerWithin } from '../registration';
import type { Page } from './options';
import { loadSchedule } from './schedule';

const MOST_WAITING = 100;
/** A whole pub may share one address. */
const PER_ADDRESS = {
  most: 30,
  minutes: 60,
  message: () => t('Too many requests have come from this connection. Try again in an hour.'),
};

const IS_WAITING = not(seatRequests.isAnswered);

const isOf = (db: Db, { clubId }: Page, id: string): SQL | undefined =>
  and(
    eq(seatRequests.id, id),
    inArray(
      seatRequests.tournamentId,
      db.select({ id: tournaments.id }).from(tournaments).where(eq(tournaments.clubId, clubId)),
    ),
  );

export async function askForSeat(
  db: Db,
  page: Page,
  id: string,
  { key, name }: { key: string; name: string },
  ip: string,
): Promise<void> {
  if ((await db.$count(seatRequests, eq(seatRequests.id, id))) > 0) return;
  const [night] = await loadSchedule(db, page, key);
  if (!night?.takesRequests) throw conflict('no-requests', () => t('This tournament is not taking requests.'));
  await throttle(db, `seat request ${ip}`, PER_ADDRESS);
  await db.transaction(async (tx) => {
    // A stranger's name is not kept once its night is over.
    await tx.delete(seatRequests).where(sql`exists (
      select from tournaments where id = tournament_id and club_id = ${page.clubId}
        and status in ('finished', 'cancelled'))`);
    if ((await tx.$count(seatRequests, and(eq(seatRequests.tournamentId, night.id), IS_WAITING))) >= MOST_WAITING)
      throw new Refused(429, 'too-many-waiting', () =>
        t('Many are already waiting for an answer. Ask the host in person.'),
      );
    const added = await tx
      .insert(seatRequests)
      .values({ id, tournamentId: night.id, name })
      .onConflictDoNothing()
      .returning();
    if (added.length > 0) await notifyOfSeatRequest(tx, page.clubId, night.id);
  });
}

/** It follows the entry, so a visitor sees when they come off the waitlist or are taken off the list. */
export async function loadStatus(db: Db, page: Page, id: string): Promise<{ status: RequestStatus }> {
  const [request] = await db
    .select({ isAnswered: seatRequests.isAnswered, entry: entries, closeAt: tournaments.entriesCloseAt })
    .from(seatRequests)
    .innerJoin(tournaments, eq(tournaments.id, seatRequests.tournamentId))
    .leftJoin(
      entries,
      and(eq(entries.tournamentId, seatRequests.tournamentId), eq(entries.playerId, seatRequests.playerId)),
    )
    .where(isOf(db, page, id));
  if (!request) throw new Refused(404, 'not-found', () => t('That request is no longer there.'));
  const isClosed = isClosedAt(request.closeAt?.getTime() ?? null, Date.now());
  if (!request.isAnswered && !isClosed) return { status: 'waiting' };
  const state = request.entry ? entryStatus(request.entry, isClosed).state : 'unregistered';
  return { status: state === 'unregistered' ? 'declined' : state === 'waitlisted' ? state : 'confirmed' };
}

export async function takeBack(db: Db, page: Page, id: string): Promise<void> {
  await db.delete(seatRequests).where(and(isOf(db, page, id), IS_WAITING));
}

export async function listRequests(db: Db, clubId: string, tournamentId: string): Promise<SeatRequest[]> {
  const waiting = await db
    .select()
    .from(seatRequests)
    .where(and(eq(seatRequests.tournamentId, tournamentId), IS_WAITING))
    .orderBy(seatRequests.createdAt, seatRequests.id);
  if (waiting.length === 0) return [];
  const { same, near } = nameMatcher(
    await db
      .select({ id: players.id, name: players.name })
      .from(players)
      .where(and(eq(players.clubId, clubId), eq(players.status, 'active')))
      .orderBy(players.since, players.id),
  );
  return waiting.map(({ id, name }) => ({
    id,
    name,
    knownAs: [...same(name), ...near(name)].slice(0, 3).map((player) => ({ playerId: player.id, name: player.name })),
  }));
}

type Answer = BodyOf<'PUT /tournaments/:tournamentId/seat-requests/:requestId'>;

export function answerRequest(db: Db, clubId: string, tournamentId: string, id: string, answer: Answer): Promise<void> {
  const isMeant = and(eq(seatRequests.id, id), eq(seatRequests.tournamentId, tournamentId));
  return db.transaction(async (tx) => {
    const [request] = await tx.select().from(seatRequests).where(isMeant).for('no key update');
    if (!request) throw conflict('taken-back', () => t('That request has been taken back.'));
    if (request.isAnswered) {
      if ((request.playerId !== null) === answer.isConfirmed) return;
      throw conflict('answered', () => t('Someone else has already answered that request.'));
    }
    const playerId = answer.isConfirmed ? (answer.playerId ?? randomUUID()) : null;
    if (playerId && !answer.playerId) await addGuests(tx, clubId, [{ id: playerId, name: request.name }]);
    if (playerId && (await tx.$count(players, and(eq(players.id, playerId), eq(players.clubId, clubId)))) === 0)
      throw notFound('player');
    if (playerId) await registerWithin(tx, { tournamentId, playerId });
    await tx.update(seatRequests).set({ isAnswered: true, playerId, name: '' }).where(isMeant);
  });
}
