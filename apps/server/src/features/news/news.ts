import type { Edit, NewsPost } from '@poker/contract';
import { NOTICE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { and, desc, eq, isNotNull, isNull, lt, type Placeholder, type SQL } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { pageOf } from '../../db/paging';
import { prepared, type Slots } from '../../db/prepared';
import { players } from '../../db/schema/clubs';
import { houseRules, newsPosts } from '../../db/schema/news';
import { changesOf, deletedMeanwhile } from '../../edits';
import { conflict, notFound } from '../../refused';
import { notifyMembers, withdrawNotices } from '../notifications';

const PAGE = 20;

function selectPosts(db: Db, where: SQL | undefined, order: SQL) {
  const { id, seq, authorId, body, createdAt, editedAt, pinnedAt } = newsPosts;
  return db
    .select({ id, seq, authorId, body, createdAt, editedAt, pinnedAt, authorName: players.name })
    .from(newsPosts)
    .innerJoin(players, eq(players.id, newsPosts.authorId))
    .where(where)
    .orderBy(order)
    .limit(PAGE + 1);
}

const pinnedIn = (clubId: string | Placeholder): SQL | undefined =>
  and(eq(newsPosts.clubId, clubId), isNotNull(newsPosts.pinnedAt));

const selectPinned = prepared((db, { clubId }: Slots<'clubId'>) =>
  selectPosts(db, pinnedIn(clubId), desc(newsPosts.pinnedAt)),
);

const selectPage = prepared((db, { clubId, cursor }: Slots<'clubId' | 'cursor'>) =>
  selectPosts(
    db,
    and(eq(newsPosts.clubId, clubId), isNull(newsPosts.pinnedAt), lt(newsPosts.seq, cursor)),
    desc(newsPosts.seq),
  ),
);

export async function listNews(
  db: Db,
  clubId: string,
  cursor?: number,
): Promise<{ items: NewsPost[]; nextCursor: number | null }> {
  const [pinned, rows] = await Promise.all([
    cursor === undefined ? selectPinned(db, { clubId }) : [],
    selectPage(db, { clubId, cursor: cursor ?? Number.MAX_SAFE_INTEGER }),
  ]);
  const { items, nextCursor } = pageOf(rows, PAGE, (last) => last.seq);
  return {
    nextCursor,
    items: [...pinned, ...items].map((row) => ({
      ...row,
      createdAt: row.createdAt.toISOString(),
      editedAt: row.editedAt?.toISOString() ?? null,
      pinnedAt: row.pinnedAt?.toISOString() ?? null,
    })),
  };
}

type Writing = Edit<{ body: string }>;

export function savePost(db: Db, staff: Member, id: string, writing: Writing): Promise<void> {
  const { clubId, playerId } = staff;
  const isPost = and(eq(newsPosts.id, id), eq(newsPosts.clubId, clubId));
  return db.transaction(async (tx) => {
    if (!writing.was) {
      const post = { id, clubId, authorId: playerId, body: writing.body };
      const [added] = await tx.insert(newsPosts).values(post).onConflictDoNothing().returning();
      if (added) await notifyMembers(tx, staff, { type: 'posted', postId: id });
    }
    const [stored] = await tx.select().from(newsPosts).where(isPost).for('no key update');
    if (!stored)
      throw writing.was
        ? deletedMeanwhile(() => t('Someone deleted this post while you were editing. Publish again to bring it back.'))
        : notFound('post');
    const { body } = changesOf(stored, writing);
    if (body !== undefined) await tx.update(newsPosts).set({ body, editedAt: new Date() }).where(isPost);
  });
}

export function pinPost(db: Db, clubId: string, id: string, isPinned: boolean): Promise<void> {
  const isPost = and(eq(newsPosts.id, id), eq(newsPosts.clubId, clubId));
  return db.transaction(async (tx) => {
    const [stored] = await tx.select().from(newsPosts).where(isPost).for('no key update');
    if (!stored) throw notFound('post');
    if (isPinned === (stored.pinnedAt !== null)) return;
    const most = NOTICE_LIMITS.pinnedPosts;
    if (isPinned && (await tx.$count(newsPosts, pinnedIn(clubId))) >= most)
      throw conflict('too-many-pinned', () =>
        t('Up to {most, number} posts can be pinned. Unpin one first.', { most }),
      );
    await tx
      .update(newsPosts)
      .set({ pinnedAt: isPinned ? new Date() : null })
      .where(isPost);
  });
}

export function deletePost(db: Db, clubId: string, id: string): Promise<void> {
  return db.transaction(async (tx) => {
    const [gone] = await tx
      .delete(newsPosts)
      .where(and(eq(newsPosts.id, id), eq(newsPosts.clubId, clubId)))
      .returning();
    if (gone) await withdrawNotices(tx, clubId, { postId: id });
  });
}

export async function loadRules(db: Db, clubId: string): Promise<{ body: string }> {
  const [rules] = await db.select().from(houseRules).where(eq(houseRules.clubId, clubId));
  return rules ?? { body: '' };
}

export function saveRules(db: Db, staff: Member, writing: Writing): Promise<void> {
  const { clubId } = staff;
  const isOurs = eq(houseRules.clubId, clubId);
  return db.transaction(async (tx) => {
    await tx.insert(houseRules).values({ clubId, body: '' }).onConflictDoNothing();
    const { body } = changesOf(only(await tx.select().from(houseRules).where(isOurs).for('no key update')), writing);
    if (body === undefined) return;
    await tx.update(houseRules).set({ body }).where(isOurs);
    await notifyMembers(tx, staff, { type: 'rulesChanged' });
  });
}
