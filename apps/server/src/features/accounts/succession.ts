import type { ClubAtStake } from '@poker/contract';
import { and, desc, eq, isNotNull, isNull, ne } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { users } from '../../db/schema/accounts';
import { clubs, players } from '../../db/schema/clubs';
import { tournaments } from '../../db/schema/tournaments';
import { deleteClub, revokeLinks } from '../clubs';
import { notifyHeir } from '../notifications';

type Fate =
  | { fate: 'passesOn'; heir: { id: string; userId: string; name: string } }
  | { fate: 'carriesOn' | 'closed' | 'erased'; heir?: undefined };

/**
 * What becomes of a club without this user. It keeps an owner: the longest-serving of its staff, or else of its members.
 * With no member it closes, and is erased unless former members' results point at it.
 */
async function fateOf(db: Db, clubId: string, userId: string): Promise<Fate> {
  const { id, name, role, status } = players;
  const [next] = await db
    .select({ id, userId: users.id, name, role, status })
    .from(players)
    .innerJoin(users, eq(users.id, players.userId))
    .where(and(eq(players.clubId, clubId), ne(users.id, userId)))
    .orderBy(
      desc(eq(status, 'active')),
      desc(eq(role, 'owner')),
      users.isDisabled,
      desc(eq(role, 'staff')),
      players.since,
    )
    .limit(1);
  if (next?.status !== 'active') return { fate: next ? 'closed' : 'erased' };
  return next.role === 'owner' ? { fate: 'carriesOn' } : { fate: 'passesOn', heir: next };
}

/** The clubs that deleting this account would pass on or end. */
export async function listClubsAtStake(db: Db, userId: string): Promise<ClubAtStake[]> {
  const owned = await db
    .select({ id: clubs.id, name: clubs.name })
    .from(players)
    .innerJoin(clubs, eq(clubs.id, players.clubId))
    .where(and(eq(players.userId, userId), eq(players.status, 'active'), eq(players.role, 'owner')))
    .orderBy(clubs.name);
  const atStake: ClubAtStake[] = [];
  for (const club of owned) {
    const { fate, heir } = await fateOf(db, club.id, userId);
    if (fate === 'carriesOn') continue;
    const isGuest = and(eq(players.clubId, club.id), eq(players.status, 'active'), isNull(players.userId));
    atStake.push({
      ...club,
      fate,
      heirName: heir?.name ?? null,
      guestCount: await db.$count(players, isGuest),
      tournamentCount: await db.$count(tournaments, eq(tournaments.clubId, club.id)),
    });
  }
  return atStake;
}

/** The caller has locked the club. */
export async function handOver(tx: Db, clubId: string, userId: string): Promise<void> {
  const { fate, heir } = await fateOf(tx, clubId, userId);
  if (heir) {
    await tx.update(players).set({ role: 'owner' }).where(eq(players.id, heir.id));
    await notifyHeir(tx, clubId, heir.userId);
  } else if (fate === 'closed') {
    await tx
      .update(players)
      .set({ status: 'removed' })
      .where(and(eq(players.clubId, clubId), isNotNull(players.userId)));
    await revokeLinks(tx, clubId);
  } else if (fate === 'erased') await deleteClub(tx, clubId);
}
