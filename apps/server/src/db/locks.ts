import { eq } from 'drizzle-orm';
import { type Db, only } from './database';
import { type User, users } from './schema/accounts';
import { clubs } from './schema/clubs';
import { leagues } from './schema/leagues';

// Each lasts until its transaction ends, and keeps nobody from adding a row that points at the one locked.

/** Writes that decide who is who take turns, so a retry waits for the first attempt and then finds all of it there. */
export async function lockClub(tx: Db, clubId: string): Promise<void> {
  await tx.select({ id: clubs.id }).from(clubs).where(eq(clubs.id, clubId)).for('no key update');
}

export async function lockLeague(tx: Db, leagueId: string): Promise<void> {
  await tx.select({ id: leagues.id }).from(leagues).where(eq(leagues.id, leagueId)).for('no key update');
}

export async function lockUser(tx: Db, userId: string): Promise<User> {
  return only(await tx.select().from(users).where(eq(users.id, userId)).for('no key update'));
}
