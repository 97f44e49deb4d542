import type { ClubAtStake } from '@poker/contract';
import { t } from '@poker/words';
import { and, eq, inArray, or, sql } from 'drizzle-orm';
import { StartupError } from '../../config';
import type { Db } from '../../db/database';
import { type User, users } from '../../db/schema/accounts';
import { calendarFeeds } from '../../db/schema/calendar';
import { clubs, players } from '../../db/schema/clubs';
import { deleteAccount, endSessions, listClubsAtStake } from '../accounts';
import { resetPass } from '../pass';
import { dayOf, mentions, printable, toTable } from './table';

const labelOf = ({ displayName, email, id }: User): string => printable(`${displayName} (${email ?? id})`);

export async function findAccount(db: Db, emailOrId: string): Promise<User> {
  const wanted = emailOrId.trim().toLowerCase();
  const [user] = await db
    .select()
    .from(users)
    .where(or(eq(users.email, wanted), sql`${users.id}::text = ${wanted}`));
  if (!user) throw new StartupError(`No account has the email or id "${emailOrId}".`);
  return user;
}

export async function describeAccounts(db: Db, search: string): Promise<string> {
  const found = await db
    .select({
      user: users,
      memberships: db.$count(players, and(eq(players.userId, users.id), eq(players.status, 'active'))),
      created: db.$count(clubs, eq(clubs.createdBy, users.id)),
    })
    .from(users)
    .where(mentions(search, users.id, users.email, users.displayName))
    .orderBy(users.createdAt);
  return toTable(
    found.map(({ user, memberships, created }) => ({
      ID: user.id,
      JOINED: dayOf(user.createdAt),
      STATE: user.isDisabled ? 'disabled' : user.isEmailVerified ? 'verified' : 'unverified',
      CLUBS: memberships,
      CREATED: created,
      EMAIL: user.email ?? '-',
      NAME: user.displayName,
    })),
  );
}

/** A disabled account keeps its data and its places in clubs, but has no way in. */
export async function setAccountDisabled(db: Db, emailOrId: string, isDisabled: boolean): Promise<string> {
  const user = await findAccount(db, emailOrId);
  await db.transaction(async (tx) => {
    await tx.update(users).set({ isDisabled }).where(eq(users.id, user.id));
    if (!isDisabled) return;
    await endSessions(tx, user.id);
    await resetPass(tx, user.id);
    const theirs = tx.select({ id: players.id }).from(players).where(eq(players.userId, user.id));
    await tx.delete(calendarFeeds).where(inArray(calendarFeeds.playerId, theirs));
  });
  return isDisabled ? `${labelOf(user)} is signed out, and cannot sign in.` : `${labelOf(user)} can sign in.`;
}

function describeFate({ name, fate, heirName, tournamentCount, guestCount }: ClubAtStake): string {
  if (fate === 'passesOn') return `${name} passes to ${heirName}.`;
  return t(
    '{name} is {fate}, with its {tournamentCount, plural, one {# tournament} other {# tournaments}} and {guestCount, plural, one {# guest} other {# guests}}.',
    { name, fate, tournamentCount, guestCount },
  );
}

export async function eraseAccount(db: Db, emailOrId: string, isConfirmed: boolean): Promise<string> {
  const user = await findAccount(db, emailOrId);
  const fates = (await listClubsAtStake(db, user.id)).map((club) => printable(describeFate(club)));
  if (!isConfirmed)
    throw new StartupError([`This deletes ${labelOf(user)} for good.`, ...fates, 'To go ahead, add --yes.'].join('\n'));
  await deleteAccount(db, user.id);
  return [`Deleted ${labelOf(user)}.`, ...fates].join('\n');
}
