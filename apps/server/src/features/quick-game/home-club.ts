import type { Me } from '@poker/contract';
import { inLocale, LANGUAGES, type Language, t } from '@poker/words';
import { and, eq, inArray, like, ne, or } from 'drizzle-orm';
import { type Member, requireRole, type Session } from '../../auth/membership';
import type { Db } from '../../db/database';
import { lockUser } from '../../db/locks';
import { clubs, players } from '../../db/schema/clubs';
import { homeClubs } from '../../db/schema/quick-game';
import { createClub } from '../clubs';

const homeClubName = (name: string, language: Language): string =>
  inLocale(language, () => t('{name}’s home game', { name }));

/** The club that holds the user's quick games, for as long as they run it. */
export async function homeClubOf(db: Db, userId: string): Promise<string | undefined> {
  const [club] = await db
    .select({ id: players.clubId })
    .from(homeClubs)
    .innerJoin(players, and(eq(players.clubId, homeClubs.clubId), eq(players.userId, userId)))
    .where(and(eq(homeClubs.userId, userId), eq(players.status, 'active'), ne(players.role, 'player')));
  return club?.id;
}

async function ownClubNamed(tx: Db, userId: string, name: string): Promise<{ id: string } | undefined> {
  const [club] = await tx
    .select({ id: clubs.id })
    .from(clubs)
    .innerJoin(players, and(eq(players.clubId, clubs.id), eq(players.userId, userId)))
    .where(and(eq(clubs.name, name), eq(players.status, 'active'), eq(players.role, 'owner')))
    .orderBy(clubs.createdAt);
  return club;
}

/** The user as a member of that club, which is made if there is none. */
export async function homeClubOwner(
  tx: Db,
  session: Session,
  { timeZone, currency }: { timeZone?: string; currency: string },
  language: Language,
): Promise<Member> {
  const { userId } = session;
  // The lock stops two first games from making two clubs.
  const { displayName } = await lockUser(tx, userId);
  const id = await homeClubOf(tx, userId);
  if (id) return requireRole(tx, session, { noun: 'club', id }, 'staff');

  const name = homeClubName(displayName, language);
  // Moving games off a device may already have made a club of that name.
  const { id: clubId } =
    (await ownClubNamed(tx, userId, name)) ?? (await createClub(tx, userId, { name, timeZone, currency }, language));
  await tx
    .insert(homeClubs)
    .values({ userId, clubId })
    .onConflictDoUpdate({ target: homeClubs.userId, set: { clubId } });
  return requireRole(tx, session, { noun: 'club', id: clubId }, 'owner');
}

/** For a deleted account. A quick game's club may carry a former name, and one made by moving games has no other mark. */
export async function unnameHomeClub(tx: Db, { id: userId, displayName }: Me, clubIds: string[]): Promise<void> {
  const theirs = tx.select({ id: homeClubs.clubId }).from(homeClubs).where(eq(homeClubs.userId, userId));
  for (const language of Object.keys(LANGUAGES) as Language[]) {
    await tx
      .update(clubs)
      .set({ name: inLocale(language, () => t('Home game')) })
      .where(
        or(
          and(inArray(clubs.id, theirs), like(clubs.name, homeClubName('%', language))),
          and(inArray(clubs.id, clubIds), eq(clubs.name, homeClubName(displayName, language))),
        ),
      );
  }
}
