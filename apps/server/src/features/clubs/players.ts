import type { BodyOf, RosterPlayer } from '@poker/contract';
import type { Role } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, inArray, ne, type SQL, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { insertAll } from '../../db/insert-all';
import { preparedSql } from '../../db/prepared';
import { frozen, remembered } from '../../db/remembered';
import { users } from '../../db/schema/accounts';
import { formerNames, players } from '../../db/schema/clubs';
import { changesOf } from '../../edits';
import { conflict, idInUse, notFound } from '../../refused';

interface Guest {
  id: string;
  name: string;
  isFromResults?: boolean;
}

const selectRoster = preparedSql<'clubId', RosterPlayer>(
  ({ clubId }) => sql`
    select id, name, role, user_id is null as "isGuest",
      case when user_id is not null and count(*) over namesakes > 1 then json_build_object(
        'number', row_number() over (namesakes order by since, id), 'joinedAt', since) end as namesake
    from players where club_id = ${clubId} and status = 'active'
    window namesakes as (partition by lower(name), user_id is null)
    order by lower(name), user_id is null, since, id`,
);

const recallRoster = remembered<RosterPlayer[]>(30_000, (roster) => roster.length);

export function listPlayers(db: Db, { clubId, clubRevision }: Member): Promise<RosterPlayer[]> {
  return recallRoster(clubId, clubRevision, () => selectRoster(db, { clubId }).then(frozen));
}

export const IS_OUTSIDE = inArray(players.status, ['left', 'removed']);

/**
 * Gives a user a player in the club, or brings back the one they had, with its history, if it meets `mayReturn`.
 * Returns null when it does not, and is left alone.
 */
export async function admit(
  tx: Db,
  player: { clubId: string; userId: string; role?: Role; status: 'invited' | 'active'; isInvitedByLink?: boolean },
  mayReturn: SQL = sql`false`,
): Promise<{ id: string } | null> {
  const { userId, role = 'player', status, isInvitedByLink = false } = player;
  const [admitted] = await tx
    .insert(players)
    .values({ ...player, name: sql`(select display_name from ${users} where id = ${userId})` })
    .onConflictDoUpdate({
      target: [players.userId, players.clubId],
      set: { role, status, isInvitedByLink, since: sql`now()` },
      setWhere: mayReturn,
    })
    .returning({ id: players.id });
  return admitted ?? null;
}

export async function addGuest(db: Db, clubId: string, guest: Guest): Promise<{ id: string }> {
  await addGuests(db, clubId, [guest]);
  const isTaken = await db.$count(players, and(eq(players.id, guest.id), ne(players.clubId, clubId)));
  if (isTaken) throw idInUse();
  return { id: guest.id };
}

/** The old name is remembered, so that the club's sheets still find them. */
export function renameGuest(
  db: Db,
  clubId: string,
  playerId: string,
  edit: BodyOf<'PATCH /clubs/:clubId/players/:playerId'>,
): Promise<void> {
  const isMeant = and(eq(players.clubId, clubId), eq(players.id, playerId), eq(players.status, 'active'));
  return db.transaction(async (tx) => {
    const [guest] = await tx.select().from(players).where(isMeant).for('no key update');
    if (!guest) throw notFound('guest');
    if (guest.userId) throw conflict('is-member', () => t('A member changes their own name, in Settings.'));
    const { name } = changesOf(guest, edit);
    if (name === undefined) return;
    await rememberName(tx, playerId, guest.name);
    await tx.update(players).set({ name }).where(isMeant);
  });
}

async function rememberName(tx: Db, playerId: string, name: string): Promise<void> {
  await tx.execute(sql`
    insert into ${formerNames} (player_id, name) select ${playerId}, ${name}
    where exists (select from results where player_id = ${playerId}) or ${playerId} in (select player_id from adjustments)
    on conflict (player_id, name) do update set import_id = null`);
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
