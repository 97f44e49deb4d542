import { and, eq, type SQL, sql } from 'drizzle-orm';
import { sha256 } from '../../auth/codes';
import type { Db } from '../../db/database';
import { pictures } from '../../db/schema/pictures';
import { notFound } from '../../refused';

type Picture = typeof pictures.$inferSelect;
type Subject = Pick<Picture, 'clubId' | 'subjectId'>;

const isOf = ({ clubId, subjectId }: Subject): SQL | undefined =>
  and(eq(pictures.clubId, clubId), eq(pictures.subjectId, subjectId));

/** Someone who has left could no longer take their picture down, so it is hidden until they return. */
const isShownIn = (clubId: string): SQL | undefined =>
  and(
    eq(pictures.clubId, clubId),
    sql`not exists (select from players where players.id = pictures.subject_id and status <> 'active')`,
  );

export function listPictures(db: Db, clubId: string): Promise<Pick<Picture, 'id' | 'subjectId'>[]> {
  const { id, subjectId } = pictures;
  return db.select({ id, subjectId }).from(pictures).where(isShownIn(clubId)).orderBy(subjectId);
}

export async function loadPicture(db: Db, clubId: string, pictureId: string): Promise<Pick<Picture, 'uri'>> {
  const [picture] = await db
    .select({ uri: pictures.uri })
    .from(pictures)
    .where(and(isShownIn(clubId), eq(pictures.id, pictureId)));
  if (!picture) throw notFound('picture');
  return picture;
}

export async function savePicture(db: Db, subject: Subject & { userId?: string }, uri: string): Promise<void> {
  const id = sha256(uri, 'hex').slice(0, 32);
  await db
    .insert(pictures)
    .values({ ...subject, id, uri })
    .onConflictDoUpdate({ target: [pictures.clubId, pictures.subjectId], set: { id, uri } });
}

export async function removePicture(db: Db, subject: Subject): Promise<void> {
  await db.delete(pictures).where(isOf(subject));
}
