import type { BodyOf, Club, ClubCard } from '@poker/contract';
import { and, eq, inArray, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { prepared, type Slots } from '../../db/prepared';
import { clubs, players } from '../../db/schema/clubs';
import { admit } from './players';

const selectClubs = prepared((db, { userId, clubId }: Slots<'userId' | 'clubId'>) =>
  db
    .select({
      id: clubs.id,
      name: clubs.name,
      timeZone: clubs.timeZone,
      currency: clubs.currency,
      role: players.role,
      status: sql<ClubCard['status']>`${players.status}`,
      memberCount: sql<number>`(
        select count(*)::int from ${players} member
        where member.club_id = ${clubs.id} and member.status = 'active' and member.user_id is not null)`,
    })
    .from(players)
    .innerJoin(clubs, eq(clubs.id, players.clubId))
    .where(
      and(
        eq(players.userId, userId),
        inArray(players.status, ['invited', 'active']),
        sql`${clubs.id} = coalesce(${clubId}, ${clubs.id})`,
      ),
    )
    .orderBy(clubs.name),
);

export const listClubs = (db: Db, userId: string, clubId: string | null = null): Promise<ClubCard[]> =>
  selectClubs(db, { userId, clubId });

export async function loadClub(db: Db, userId: string, member: Member): Promise<Club> {
  return { ...only(await listClubs(db, userId, member.clubId)), myPlayerId: member.playerId };
}

export function createClub(db: Db, userId: string, fields: BodyOf<'POST /clubs'>): Promise<{ id: string }> {
  const { name, timeZone = 'UTC', currency = 'USD' } = fields;
  return db.transaction(async (tx) => {
    const club = only(
      await tx.insert(clubs).values({ name, timeZone, currency, createdBy: userId }).returning({ id: clubs.id }),
    );
    await admit(tx, { clubId: club.id, userId, role: 'owner', status: 'active' }, []);
    return club;
  });
}

export async function editClub(db: Db, clubId: string, changes: BodyOf<'PATCH /clubs/:clubId'>): Promise<void> {
  if (Object.keys(changes).length === 0) return;
  await db.update(clubs).set(changes).where(eq(clubs.id, clubId));
}
