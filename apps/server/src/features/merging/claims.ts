import { and, eq, inArray } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { claims, players } from '../../db/schema/clubs';
import { nightsToMerge, requireGuest } from './merge';

const byMembersOf = (db: Db, clubId: string) =>
  inArray(claims.playerId, db.select({ id: players.id }).from(players).where(eq(players.clubId, clubId)));

export async function claimGuest(db: Db, { clubId, playerId }: Member, guestId: string): Promise<void> {
  await requireGuest(db, clubId, guestId);
  await nightsToMerge(db, guestId, playerId);
  await db
    .insert(claims)
    .values({ playerId, guestId })
    .onConflictDoUpdate({ target: claims.playerId, set: { guestId } });
}

export async function loadMyClaim(db: Db, { playerId }: Member): Promise<{ guestId: string | null }> {
  const [claim] = await db.select().from(claims).where(eq(claims.playerId, playerId));
  return { guestId: claim?.guestId ?? null };
}

export function listClaims(db: Db, clubId: string): Promise<{ playerId: string; guestId: string }[]> {
  return db.select().from(claims).where(byMembersOf(db, clubId));
}

export async function turnDown(db: Db, clubId: string, playerId: string): Promise<void> {
  await db.delete(claims).where(and(eq(claims.playerId, playerId), byMembersOf(db, clubId)));
}
