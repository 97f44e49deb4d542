import type { Room } from '@poker/rules';
import { and, eq, inArray, or } from 'drizzle-orm';
import type { FastifyInstance } from 'fastify';
import type { Db } from '../../db/database';
import { pictures } from '../../db/schema/pictures';
import { notFound } from '../../refused';

/** The subject under which every club keeps its sponsor's picture. */
export const SPONSOR_ID = '00000000-0000-4000-8000-000000000001';

export async function loadEmblems(db: Db, clubId: string): Promise<Pick<Room, 'logo' | 'sponsor'>> {
  const stored = await db
    .select({ id: pictures.id, subjectId: pictures.subjectId })
    .from(pictures)
    .where(and(eq(pictures.clubId, clubId), inArray(pictures.subjectId, [clubId, SPONSOR_ID])));
  const pathOf = (subjectId: string): string | null => {
    const picture = stored.find((one) => one.subjectId === subjectId);
    return picture ? `/emblems/${picture.id.replaceAll('-', '')}` : null;
  };
  return { logo: pathOf(clubId), sponsor: pathOf(SPONSOR_ID) };
}

/** A logo or a sponsor, never a face. Its id is its digest, which only someone who was shown it can know. */
export function serveEmblems(app: FastifyInstance, db: Db): void {
  app.get<{ Params: { digest: string } }>('/emblems/:digest', { schema: { hide: true } }, async ({ params }, reply) => {
    if (!/^[0-9a-f]{32}$/.test(params.digest)) throw notFound('picture');
    const isEmblem = or(eq(pictures.subjectId, pictures.clubId), eq(pictures.subjectId, SPONSOR_ID));
    const [picture] = await db
      .select()
      .from(pictures)
      .where(and(eq(pictures.id, params.digest), isEmblem))
      .limit(1);
    if (!picture) throw notFound('picture');
    const [, type = '', base64 = ''] = picture.uri.split(/:|;base64,/);
    // The app may be served from another host.
    reply
      .header('cross-origin-resource-policy', 'cross-origin')
      .header('cache-control', 'private, max-age=31536000, immutable');
    return reply.type(type).send(Buffer.from(base64, 'base64'));
  });
}
