import { NOTICE_LIMITS } from '@poker/rules';
import { z } from 'zod';
import type { Endpoints } from './endpoint';
import { id, instant, itemsOf, paragraphs, was } from './fields';

const post = z.object({
  id,
  body: z.string(),
  authorId: id,
  authorName: z.string(),
  createdAt: instant,
  editedAt: instant.nullable(),
  pinnedAt: instant.nullable(),
});
export type NewsPost = z.infer<typeof post>;

export const newsEndpoints = {
  'GET /clubs/:clubId/news': {
    summary: 'A page of the club’s news: what is pinned, and then the latest first',
    access: 'member',
    query: z.object({ cursor: z.coerce.number().int().min(0).optional() }),
    reply: itemsOf(post).extend({ nextCursor: z.int().nullable() }),
  },
  'PUT /clubs/:clubId/news/:postId': {
    summary: 'Post news under an id that you choose, or edit it',
    access: 'staff',
    body: z.object({ body: paragraphs(NOTICE_LIMITS.news), was }),
  },
  'PATCH /clubs/:clubId/news/:postId': {
    summary: 'Pin or unpin a post',
    access: 'staff',
    body: z.object({ isPinned: z.boolean() }),
  },
  'DELETE /clubs/:clubId/news/:postId': { summary: 'Delete a post', access: 'staff' },
  'GET /clubs/:clubId/rules': { summary: 'The house rules', access: 'member', reply: z.object({ body: z.string() }) },
  'PUT /clubs/:clubId/rules': {
    summary: 'Write the house rules',
    access: 'staff',
    body: z.object({ body: paragraphs(NOTICE_LIMITS.rules), was }),
  },
} satisfies Endpoints;
