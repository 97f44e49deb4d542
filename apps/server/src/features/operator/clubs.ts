import { t } from '@poker/words';
import { and, eq, isNotNull, isNull, type SQL, sql } from 'drizzle-orm';
import { StartupError } from '../../config';
import type { Db } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { tournaments } from '../../db/schema/tournaments';
import { deleteClub, revokeLinks } from '../clubs';
import { dayOf, mentions, printable, toTable } from './table';

type ClubFacts = typeof clubs.$inferSelect & { members: number; guests: number; held: number; owners: string };

const owners = sql<string>`(
  select coalesce(string_agg(coalesce(u.email, u.id::text), ',' order by p.since), '-')
  from players p join users u on u.id = p.user_id
  where p.club_id = clubs.id and p.role = 'owner' and p.status = 'active')`;

async function selectClubs(db: Db, where: SQL | undefined): Promise<ClubFacts[]> {
  const isActive = and(eq(players.clubId, clubs.id), eq(players.status, 'active'));
  const found = await db
    .select({
      club: clubs,
      members: db.$count(players, and(isActive, isNotNull(players.userId))),
      guests: db.$count(players, and(isActive, isNull(players.userId))),
      held: db.$count(tournaments, eq(tournaments.clubId, clubs.id)),
      owners,
    })
    .from(clubs)
    .where(where)
    .orderBy(clubs.createdAt);
  return found.map(({ club, ...facts }) => ({ ...club, ...facts }));
}

async function findClub(db: Db, id: string): Promise<ClubFacts> {
  const [club] = await selectClubs(db, sql`${clubs.id}::text = ${id.trim().toLowerCase()}`);
  if (!club) throw new StartupError(`No club has the id "${id}". To see the ids, run: poker-companion clubs`);
  return { ...club, name: printable(club.name) };
}

export async function describeClubs(db: Db, search: string): Promise<string> {
  const found = await selectClubs(db, mentions(search, clubs.id, clubs.name, owners));
  return toTable(
    found.map((club) => ({
      ID: club.id,
      CREATED: dayOf(club.createdAt),
      STATE: club.isDisabled ? 'disabled' : club.members > 0 ? 'open' : 'closed',
      MEMBERS: club.members,
      GUESTS: club.guests,
      TOURNAMENTS: club.held,
      OWNERS: club.owners,
      NAME: club.name,
    })),
  );
}

/** A disabled club keeps its data and its members, but nobody can open it. */
export async function setClubDisabled(db: Db, id: string, isDisabled: boolean): Promise<string> {
  const club = await findClub(db, id);
  await db.transaction(async (tx) => {
    await tx.update(clubs).set({ isDisabled }).where(eq(clubs.id, club.id));
    if (isDisabled) await revokeLinks(tx, club.id);
  });
  return isDisabled ? `${club.name} is disabled, and its links are revoked.` : `${club.name} is open to its members.`;
}

export async function eraseClub(db: Db, id: string, isConfirmed: boolean): Promise<string> {
  const club = await findClub(db, id);
  const { name, held, members, guests } = club;
  const what = t(
    '{name}, with its {held, plural, one {# tournament} other {# tournaments}} and the results of its {members, plural, one {# member} other {# members}} and {guests, plural, one {# guest} other {# guests}}',
    { name, held, members, guests },
  );
  if (!isConfirmed) throw new StartupError(`This deletes ${what}, for good.\nTo go ahead, add --yes.`);
  await deleteClub(db, club.id);
  return `Deleted ${what}.`;
}
