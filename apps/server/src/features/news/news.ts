import type { Edit, NewsPost } from '@poker/contract';
import { t } from '@poker/words';
import { and, desc, eq, lt } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { pageOf } from '../../db/paging';
import { prepared, type Slots } from '../../db/prepared';
import { players } from '../../db/schema/clubs';
import { houseRules, newsPosts } from '../../db/schema/news';
import { changesOf, deletedMeanwhile } from '../../edits';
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

type Writing = Edit<{ body: string }>;

export function savePost(db: Db, { clubId, playerId }: Member, id: string, writing: Writing): Promise<void> {
  const isPost = and(eq(newsPosts.id, id), eq(newsPosts.clubId, clubId));
  return db.transaction(async (tx) => {
    if (!writing.was)
      await tx.insert(newsPosts).values({ id, clubId, authorId: playerId, body: writing.body }).onConflictDoNothing();
    const [stored] = await tx.select().from(newsPosts).where(isPost).for('no key update');
    if (!stored)
      throw writing.was
        ? deletedMeanwhile(() => t('Someone deleted this post while you were editing. Publish again to bring it back.'))
        : notFound('post');
    const { body } = changesOf(stored, writing);
    if (body !== undefined) await tx.update(newsPosts).set({ body }).where(isPost);
  });
}

export async function deletePost(db: Db, clubId: string, id: string): Promise<void> {
  await db.delete(newsPosts).where(and(eq(newsPosts.id, id), eq(newsPosts.clubId, clubId)));
}

export async function loadRules(db: Db, clubId: string): Promise<{ body: string }> {
  const [rules] = await db.select().from(houseRules).where(eq(houseRules.clubId, clubId));
  return rules ?? { body: '' };
}

export function saveRules(db: Db, clubId: string, writing: Writing): Promise<void> {
  const isOurs = eq(houseRules.clubId, clubId);
  return db.transaction(async (tx) => {
    await tx.insert(houseRules).values({ clubId, body: '' }).onConflictDoNothing();
    const { body } = changesOf(only(await tx.select().from(houseRules).where(isOurs).for('no key update')), writing);
    if (body !== undefined) await tx.update(houseRules).set({ body }).where(isOurs);
  });
}
