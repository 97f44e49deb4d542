import { randomUUID } from 'node:crypto';
import type { BodyOf, Club, ClubCard } from '@poker/contract';
import { payoutTableProblem } from '@poker/rules';
import { describeProblem, type Language } from '@poker/words';
import { and, eq, inArray, not, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { prepared, type Slots } from '../../db/prepared';
import { clubs, players } from '../../db/schema/clubs';
import { changesOf } from '../../edits';
import { idInUse, invalid } from '../../refused';
import { admit } from './players';

const selectClubs = prepared((db, { userId, clubId }: Slots<'userId' | 'clubId'>) =>
  db
    .select({
      id: clubs.id,
      name: clubs.name,
      timeZone: clubs.timeZone,
      currency: clubs.currency,
      language: clubs.language,
      payoutTable: clubs.payoutTable,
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
        not(clubs.isDisabled),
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

/** A repeat under the same id makes no second club. It keeps what was retyped in between. */
export function createClub(
  db: Db,
  userId: string,
  club: BodyOf<'POST /clubs'>,
  makersLanguage: Language,
): Promise<{ id: string }> {
  const { id = randomUUID(), name, timeZone = 'UTC', currency = 'USD', language = makersLanguage } = club;
  const fields = { name, timeZone, currency, language };
  return db.transaction(async (tx) => {
    const [added] = await tx
      .insert(clubs)
      .values({ ...fields, id, createdBy: userId })
      .onConflictDoNothing()
      .returning({ id: clubs.id });
    if (added) {
      await admit(tx, { clubId: id, userId, role: 'owner', status: 'active' });
      return added;
    }
    const [earlier] = await listClubs(tx, userId, id);
    if (earlier?.role !== 'owner') throw idInUse();
    await tx.update(clubs).set(fields).where(eq(clubs.id, id));
    return { id };
  });
}

export function editClub(db: Db, clubId: string, edit: BodyOf<'PATCH /clubs/:clubId'>): Promise<void> {
  const problem = edit.payoutTable && payoutTableProblem(edit.payoutTable);
  if (problem) throw invalid(() => describeProblem(problem), 'payoutTable');
  return db.transaction(async (tx) => {
    const stored = only(await tx.select().from(clubs).where(eq(clubs.id, clubId)).for('no key update'));
    const changes = changesOf(stored, edit);
    if (Object.keys(changes).length > 0) await tx.update(clubs).set(changes).where(eq(clubs.id, clubId));
  });
}
