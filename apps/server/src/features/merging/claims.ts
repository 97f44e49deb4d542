import type { ReplyOf } from '@poker/contract';
import { and, eq, inArray, ne, or, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { lockClub } from '../../db/locks';
import { claims, players } from '../../db/schema/clubs';
import { answerClaims } from './answers';
import { requireGuest, tournamentsToMerge } from './merge';
import { suggestMerges } from './suggestions';

const PAIR = [claims.playerId, claims.guestId];

const playersOf = (db: Db, clubId: string) =>
  db.select({ id: players.id }).from(players).where(eq(players.clubId, clubId));

export function claimGuest(db: Db, { clubId, playerId }: Member, guestId: string): Promise<void> {
  return db.transaction(async (tx) => {
    await lockClub(tx, clubId);
    if (await tx.$count(players, and(eq(players.id, guestId), eq(players.mergedInto, playerId)))) return;
    await requireGuest(tx, clubId, guestId);
    await tournamentsToMerge(tx, guestId, playerId);
    await tx
      .insert(claims)
      .values({ playerId, guestId })
      .onConflictDoUpdate({
        target: PAIR,
        set: { status: 'waiting', createdAt: sql`now()` },
        setWhere: ne(claims.status, 'waiting'),
      });
  });
}

export async function loadMyClaims(db: Db, member: Member): Promise<ReplyOf<'GET /clubs/:clubId/claim'>> {
  const mine = await db
    .select({ guestId: claims.guestId, name: players.name, status: claims.status })
    .from(claims)
    .innerJoin(players, eq(players.id, claims.guestId))
    .where(and(eq(claims.playerId, member.playerId), or(ne(claims.status, 'waiting'), eq(players.status, 'active'))))
    .orderBy(claims.createdAt);
  const suggested = await suggestMerges(db, member, 'mine');
  return {
    guestId: mine.findLast(({ status }) => status === 'waiting')?.guestId ?? null,
    items: [
      ...mine.flatMap(({ status, ...guest }) => (status === 'closed' ? [] : [{ ...guest, status }])),
      ...suggested.map((guest) => ({ ...guest, status: 'suggested' as const })),
    ],
  };
}

export async function listClaims(db: Db, member: Member): Promise<ReplyOf<'GET /clubs/:clubId/claims'>> {
  const items = await db
    .select()
    .from(claims)
    .where(and(eq(claims.status, 'waiting'), inArray(claims.playerId, playersOf(db, member.clubId))))
    .orderBy(claims.createdAt);
  return { items, suggested: await suggestMerges(db, member, 'all') };
}

export async function closeClaim(db: Db, { clubId, playerId }: Member, guestId: string): Promise<void> {
  await stopSuggesting(db, clubId, playerId, guestId);
  await db
    .update(claims)
    .set({ status: 'closed' })
    .where(and(eq(claims.playerId, playerId), eq(claims.guestId, guestId)));
}

export function turnDown(db: Db, clubId: string, playerId: string, guestId: string | undefined): Promise<void> {
  return db.transaction(async (tx) => {
    const isTheirs = and(eq(claims.playerId, playerId), inArray(claims.playerId, playersOf(tx, clubId)));
    await answerClaims(tx, and(isTheirs, guestId ? eq(claims.guestId, guestId) : undefined), null);
    if (guestId) await stopSuggesting(tx, clubId, playerId, guestId);
  });
}

async function stopSuggesting(db: Db, clubId: string, playerId: string, guestId: string): Promise<void> {
  const inClub = await db.$count(players, and(eq(players.clubId, clubId), inArray(players.id, [playerId, guestId])));
  if (inClub === 2) await db.insert(claims).values({ playerId, guestId, status: 'closed' }).onConflictDoNothing();
}
