import type { NewsPost } from '@poker/contract';
import { and, desc, eq, lt } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { pageOf } from '../../db/paging';
import { prepared, type Slots } from '../../db/prepared';
import { players } from '../../db/schema/clubs';
import { houseRules, newsPosts } from '../../db/schema/news';
import { notFound } from '../../refused';

const PAGE = 20;

const selectPage = prepared((db, { clubId, cursor }: Slots<'clubId' | 'cursor'>) => {
  const { id, seq, body, createdAt } = newsPosts;
  return db
    .select({ id, seq, body, createdAt, authorName: players.name })
    .from(newsPosts)
    .innerJoin(players, eq(players.id, newsPosts.authorId))
    .where(and(eq(newsPosts.clubId, clubId), lt(seq, cursor)))
    .orderBy(desc(seq))
    .limit(PAGE + 1);
});

export async function listNews(
  db: Db,
  clubId: string,
  cursor = Number.MAX_SAFE_INTEGER,
): Promise<{ items: NewsPost[]; nextCursor: number | null }> {
  const rows = await selectPage(db, { clubId, cursor });
  return pageOf(
    rows.map((row) => ({ ...row, createdAt: row.createdAt.toISOString() })),
    PAGE,
    (last) => last.seq,
  );
}

export async function savePost(db: Db, { clubId, playerId }: Member, id: string, body: string): Promise<void> {
  const saved = await db
    .insert(newsPosts)
    .values({ id, clubId, authorId: playerId, body })
    .onConflictDoUpdate({ target: newsPosts.id, set: { body }, setWhere: eq(newsPosts.clubId, clubId) })
    .returning({ id: newsPosts.id });
  if (saved.length === 0) throw notFound('post');
}

export async function deletePost(db: Db, clubId: string, id: string): Promise<void> {
  await db.delete(newsPosts).where(and(eq(newsPosts.id, id), eq(newsPosts.clubId, clubId)));
}

export async function loadRules(db: Db, clubId: string): Promise<{ body: string }> {
  const [rules] = await db.select().from(houseRules).where(eq(houseRules.clubId, clubId));
  return rules ?? { body: '' };
}

export async function saveRules(db: Db, clubId: string, body: string): Promise<void> {
  await db.insert(houseRules).values({ clubId, body }).onConflictDoUpdate({ target: houseRules.clubId, set: { body } });
}
