import type { Player } from '@poker/contract';
import type { Role } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, inArray, ne, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { insertAll } from '../../db/insert-all';
import { preparedSql } from '../../db/prepared';
import { frozen, remembered } from '../../db/remembered';
import { users } from '../../db/schema/accounts';
import { players } from '../../db/schema/clubs';
import { conflict, idInUse, Refused } from '../../refused';

type PlayerStatus = (typeof players.$inferSelect)['status'];

interface Guest {
  id: string;
  name: string;
  isFromResults?: boolean;
}

const selectRoster = preparedSql<'clubId', Player>(
  ({ clubId }) => sql`
    select id, name, role, user_id is null as "isGuest" from players
    where club_id = ${clubId} and status = 'active' order by lower(name), id`,
);

const recallRoster = remembered<Player[]>(30_000, (roster) => roster.length);

export function listPlayers(db: Db, { clubId, clubRevision }: Member): Promise<Player[]> {
  return recallRoster(clubId, clubRevision, () => selectRoster(db, { clubId }).then(frozen));
}

/**
 * Gives a user a player in the club, or brings back the one they had, with its history, if its status
 * is among `from`. Returns null when their player has another status and is left alone.
 */
export async function admit(
  tx: Db,
  player: { clubId: string; userId: string; role: Role; status: PlayerStatus },
  from: PlayerStatus[],
): Promise<{ id: string } | null> {
  const { userId, role, status } = player;
  const [admitted] = await tx
    .insert(players)
    .values({ ...player, name: sql`(select display_name from ${users} where id = ${userId})` })
    .onConflictDoUpdate({
      target: [players.userId, players.clubId],
      set: { role, status, since: sql`now()` },
      setWhere: inArray(players.status, from),
    })
    .returning({ id: players.id });
  return admitted ?? null;
}

async function holderOf(db: Db, passCode: string): Promise<{ id: string; name: string }> {
  const [user] = await db
    .select({ id: users.id, name: users.displayName })
    .from(users)
    .where(eq(users.passCode, passCode));
  if (!user) throw new Refused(404, 'unknown-pass', () => t('Unknown pass'), 'passCode');
  return user;
}

export async function lookUpPass(
  db: Db,
  clubId: string,
  passCode: string,
): Promise<{ name: string; playerId: string | null }> {
  const { id: userId, name } = await holderOf(db, passCode);
  const isMember = and(eq(players.clubId, clubId), eq(players.userId, userId), eq(players.status, 'active'));
  const [player] = await db.select({ id: players.id }).from(players).where(isMember);
  return { name, playerId: player?.id ?? null };
}

export function addMemberByPass(db: Db, clubId: string, passCode: string): Promise<{ id: string }> {
  return db.transaction(async (tx) => {
    const user = await holderOf(tx, passCode);
    const player = await admit(tx, { clubId, userId: user.id, role: 'player', status: 'active' }, [
      'invited',
      'left',
      'removed',
    ]);
    if (!player) throw conflict('already-a-member', () => t('Already a member'), 'passCode');
    return player;
  });
}

export async function addGuest(db: Db, clubId: string, guest: Guest): Promise<{ id: string }> {
  await addGuests(db, clubId, [guest]);
  const isTaken = await db.$count(players, and(eq(players.id, guest.id), ne(players.clubId, clubId)));
  if (isTaken) throw idInUse();
  return { id: guest.id };
}

/** A device chooses its guests' ids, so sending them again adds nobody twice. */
export async function addGuests(db: Db, clubId: string, guests: Guest[]): Promise<void> {
  if (guests.length === 0) return;
  await insertAll(
    db,
    players,
    guests.map((guest) => ({ ...guest, clubId, status: 'active' as const })),
  );
}
